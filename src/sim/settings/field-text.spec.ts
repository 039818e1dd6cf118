import { expect, it } from 'vitest';
import { HEIGHT, idealBodyWeightKg } from './body-weight';
import { formatNumber, formatSetting, parseTyped, snapToStep, stepFrom } from './field-text';
import { FIELD_KEYS, FIELDS, isChoiceKey } from './fields';

it.each([
  ['tidalVolumeMl', 'mL', [' 500 ', '500.0', '500,0', '500 ML', '５００', '\u00a0500', '+500', '0.5 L'], 500],
  ['tidalVolumeMl', 'mL', ['1,000', '1 000', '1000'], 1000],
  ['tidalVolumeMl', 'L', ['0.45', '0,450', '.45', '0.45l', '450 mL'], 450],
  ['tidalVolumeMl', 'L', ['0.4555', '0.4564', '455.5 mL'], 456],
  ['inspTimeS', 'mL', ['0,8', '0.80', ',8', '0.8 s'], 0.8],
  ['fio2', 'mL', ['0.4', '40', '40%', ' 40 % ', '0,40'], 0.4],
  ['fio2', 'mL', ['1', '100', '1.0'], 1],
  ['fio2', 'mL', ['21', '21%', '0.21'], 0.21],
  ['inspTimeFraction', 'mL', ['0.33', '33', '33%', '0,33 of cycle'], 0.33],
  ['peepCmH2O', 'mL', ['8 cmH2O', '08', '8.'], 8],
])('reads %s in %s as people type it', (key, unit, texts, value) => {
  for (const text of texts) expect(parseTyped(FIELDS[key], text, unit), text).toEqual({ value });
});

it.each([
  [
    'tidalVolumeMl',
    'mL',
    ['', ' ', 'abc', '199', '1001', '5e2', '0x1f4', '5 00', '0.5', '9'.repeat(1e6)],
    '200 to 1000 mL',
  ],
  ['tidalVolumeMl', 'L', ['500', '0.1', '0.1999', '1.0001'], 'be a number from 0.200 to 1.000 L.'],
  ['peepCmH2O', 'mL', ['', '-1', '5.5', '25', '5 mL'], 'whole number from 0 to 24 cmH₂O.'],
  ['fio2', 'mL', ['0.2', '20', '101', '0.4%', '1.5'], '0.21 to 1.00 (21 to 100%)'],
])('refuses a bad %s in %s and names the range', (key, unit, texts, range) => {
  for (const text of texts) expect(parseTyped(FIELDS[key], text, unit).error, text.slice(0, 9)).toContain(range);
});

it('reads a number of 40 characters, and refuses a longer one', () => {
  const typed = (length) => parseTyped(FIELDS.peepCmH2O, '8'.padStart(length, '0'), 'mL');
  expect([typed(40), typed(41)]).toEqual([{ value: 8 }, { error: expect.stringContaining('0 to 24') }]);
});

it.each(FIELD_KEYS.filter((key) => !isChoiceKey(key)))('%s reads back its own corners, and steps clamp', (key) => {
  const field = FIELDS[key];
  for (const unit of ['mL', 'L']) {
    for (const value of [field.min, field.initial, field.max]) {
      expect(parseTyped(field, formatNumber(field, value, unit), unit)).toEqual({ value });
    }
  }
  expect(stepFrom(field, field.min, -1)).toBe(field.min);
  expect(stepFrom(field, field.max, 1)).toBe(field.max);
  expect(stepFrom(field, field.min, 1)).toBeCloseTo(field.min + field.step, 9);
});

it('steps from between notches to the nearest one', () => {
  expect([1, -1].map((direction) => stepFrom(FIELDS.tidalVolumeMl, 205, direction))).toEqual([210, 200]);
});

it('snaps a drag to the nearest notch in range', () => {
  expect([-50, 504, 506, 2000].map((value) => snapToStep(FIELDS.tidalVolumeMl, value))).toEqual([200, 500, 510, 1000]);
  expect(snapToStep(FIELDS.fio2, 0.567)).toBe(0.57);
});

it('words settings', () => {
  expect(formatSetting('mode', 'PC_CMV', 'mL')).toBe('PC-CMV');
  expect(formatSetting('tidalVolumeMl', '450', 'L')).toBe('0.450 L');
  expect(formatSetting('inspTimeS', 1.25, 'mL')).toBe('1.25 s');
});

it('keeps ideal body weight within the model for every allowed height', () => {
  expect(idealBodyWeightKg(180, 'male')).toBeCloseTo(75.116, 9);
  expect(idealBodyWeightKg(160, 'female')).toBeCloseTo(52.416, 9);
  expect(idealBodyWeightKg(HEIGHT.min, 'female')).toBeGreaterThan(FIELDS.ibwKg.min);
  expect(idealBodyWeightKg(HEIGHT.max, 'male')).toBeLessThan(FIELDS.ibwKg.max);
});
