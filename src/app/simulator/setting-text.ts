import { formatReading, volumePerKg } from '../../sim/monitor/readings';
import { formatFixed, formatNumber, formatSetting, unitOf, type VolumeUnit } from '../../sim/settings/field-text';
import { choicesOf, FIELDS, isChoiceKey } from '../../sim/settings/fields';
import { mandatoryInspTimeS, MODES, setInspToExpRatio } from '../../sim/settings/modes';
import type { FieldKey, Settings } from '../../sim/settings/settings';

export interface Tile {
  readonly key: FieldKey;
  readonly label: string;
  readonly value: string;
  readonly unit: string;
  readonly isWord: boolean;
  /** Its accessible name: the full label, the value and the unit. */
  readonly spoken: string;
}

export function tileOf(key: FieldKey, settings: Settings, volumeUnit: VolumeUnit): Tile {
  const { label, shortLabel } = FIELDS[key];
  const fullValue = formatSetting(key, settings[key], volumeUnit);
  const common = { key, label: shortLabel, spoken: `${label} ${fullValue}` };
  if (isChoiceKey(key)) {
    const choice = choicesOf(key).find(({ value }) => value === settings[key]);
    return { ...common, value: choice?.shortLabel ?? fullValue, unit: '', isWord: true };
  }
  const value = formatNumber(FIELDS[key], settings[key], volumeUnit);
  return { ...common, value, unit: unitOf(FIELDS[key], volumeUnit), isWord: false };
}

const setRatio = (settings: Settings): string =>
  `set I:E ${formatReading('inspToExpRatio', setInspToExpRatio(settings))}`;
const inspTime = (settings: Settings): string => `Ti ${formatFixed(mandatoryInspTimeS(settings), 2)} s`;

/** What follows from a setting, or what about it would surprise a physician in this model. */
const HINTS: Partial<Record<FieldKey, string | ((settings: Settings) => string)>> = {
  mode: ({ mode }) => MODES[mode].description,
  tidalVolumeMl: ({ tidalVolumeMl, ibwKg }) => `${volumePerKg(tidalVolumeMl, ibwKg).toFixed(1)} mL/kg IBW`,
  setRate: setRatio,
  inspTimeS: setRatio,
  peakFlowLpm: inspTime,
  flowPattern: inspTime,
  inspPressureCmH2O: 'reached at once in this model',
  pressureSupportCmH2O: 'reached at once in this model',
  cycleOffPercent: '% of peak flow that ends a breath',
  peepCmH2O: 'recruits no lung in this model',
  fio2: 'moves no trace, but a scenario judges it',
  triggerSensitivityLpm: 'patient flow that starts a breath',
  lowVteMl: ({ isLowVteEdited }) => (isLowVteEdited ? '' : 'automatic until you change it'),
  muscleAmplitudeCmH2O: '0 is a passive patient',
  patientRate: 'not slowed by support in this model',
  inspTimeFraction: 'share of the cycle spent inhaling',
};

export function hintFor(key: FieldKey, settings: Settings): string {
  const hint = HINTS[key] ?? '';
  return typeof hint === 'string' ? hint : hint(settings);
}
