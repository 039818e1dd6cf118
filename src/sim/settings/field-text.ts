import { choicesOf, FIELDS, isChoiceKey, type Quantity } from './fields';
import { MODES } from './modes';
import type { FieldKey, Mode } from './settings';

export type VolumeUnit = 'mL' | 'L';

export type TypedNumber = { readonly value: number } | { readonly error: string };

const ML_PER_L = 1000;
const MAX_TYPED_LENGTH = 40;
/** A value within this share of a last digit of a tie, such as 11.25, rounds up whatever the noise in its sum. */
const TIE_WIDTH_DIGITS = 0.001;

export function roundTo(value: number, decimals: number): number {
  const scale = 10 ** decimals;
  // Adding zero turns -0 into 0.
  return Math.round(value * scale + TIE_WIDTH_DIGITS) / scale + 0;
}

export function formatFixed(value: number, decimals: number): string {
  return roundTo(value, decimals).toFixed(decimals);
}

export function formatVolume(volumeMl: number, volumeUnit: VolumeUnit): string {
  const wholeMl = roundTo(volumeMl, 0);
  return volumeUnit === 'L' ? (wholeMl / ML_PER_L).toFixed(3) : String(wholeMl);
}

export function unitOf({ unit }: Pick<Quantity, 'unit'>, volumeUnit: VolumeUnit): string {
  return unit === 'mL' ? volumeUnit : unit;
}

/** Shows as many decimals as the step has, and more only when the value needs them. */
export function formatNumber(quantity: Quantity, value: number, volumeUnit: VolumeUnit): string {
  if (quantity.unit === 'mL') return formatVolume(value, volumeUnit);
  const decimalsOf = (n: number): number => String(roundTo(n, quantity.decimals)).split('.')[1]?.length ?? 0;
  return value.toFixed(Math.max(decimalsOf(quantity.step), decimalsOf(value)));
}

export function formatQuantity(quantity: Quantity, value: number, volumeUnit: VolumeUnit): string {
  const unit = unitOf(quantity, volumeUnit);
  return formatNumber(quantity, value, volumeUnit) + (/^[a-z]/i.test(unit) ? ' ' : '') + unit;
}

/** A setting's value in the screen's words, such as "500 mL" or "PC-CMV". */
export function formatSetting(key: FieldKey, value: number | string, volumeUnit: VolumeUnit): string {
  if (!isChoiceKey(key)) return formatQuantity(FIELDS[key], Number(value), volumeUnit);
  return choicesOf(key).find((choice) => choice.value === value)?.label ?? String(value);
}

export function modeLabel(mode: Mode): string {
  return MODES[mode].label;
}

/** A number that is shown with decimals is rounded when it is typed with more. A whole one is refused. */
function isWhole(quantity: Quantity, volumeUnit: VolumeUnit): boolean {
  return quantity.decimals === 0 && unitOf(quantity, volumeUnit) !== 'L';
}

function rangeMessage(quantity: Quantity, volumeUnit: VolumeUnit): string {
  const { label, min, max, isFraction } = quantity;
  const range = `${formatNumber(quantity, min, volumeUnit)} to ${formatQuantity(quantity, max, volumeUnit)}`;
  const asPercent = isFraction ? ` (${roundTo(min * 100, 0)} to ${roundTo(max * 100, 0)}%)` : '';
  return `${label} must be a ${isWhole(quantity, volumeUnit) ? 'whole ' : ''}number from ${range}${asPercent}.`;
}

/** Reads a number as people type it: spaces, a decimal comma, full-width digits, its unit, a percentage. */
export function parseTyped(quantity: Quantity, text: string, volumeUnit: VolumeUnit): TypedNumber {
  const value = text.length > MAX_TYPED_LENGTH ? NaN : readNumber(quantity, text, volumeUnit);
  const rounded = roundTo(value, quantity.decimals);
  const isValid =
    value >= quantity.min && value <= quantity.max && (rounded === value || !isWhole(quantity, volumeUnit));
  return isValid ? { value: rounded } : { error: rangeMessage(quantity, volumeUnit) };
}

function readNumber(quantity: Quantity, text: string, volumeUnit: VolumeUnit): number {
  const normalise = (raw: string): string => raw.normalize('NFKC').trim().toLowerCase();
  const match = /^\+?(1 000|\d+[.,]?\d*|[.,]\d+)\s*(.*)$/.exec(normalise(text));
  if (!match) return NaN;
  const [, digits = '', suffix = ''] = match;
  const number = Number(digits.replace(',', '.').replace(' ', ''));
  const unit = suffix || normalise(unitOf(quantity, volumeUnit));

  if (quantity.isFraction && (unit === '%' || (suffix === '' && number > 1))) return number / 100;
  // "1,000" mL is a thousands separator, which scales exactly as litres do.
  const isLitres = unit === 'l' || (unit === 'ml' && /^1[.,]000$/.test(digits));
  if (quantity.unit === 'mL' && isLitres) return roundTo(number * ML_PER_L, 6);
  return unit === normalise(quantity.unit) ? number : NaN;
}

/** The next notch up or down from a value, which may lie between notches, clamped to the range. */
export function stepFrom(quantity: Quantity, value: number, direction: 1 | -1): number {
  const notch = roundTo(value / quantity.step, 6);
  const next = (direction === 1 ? Math.floor(notch) : Math.ceil(notch)) + direction;
  return snapToStep(quantity, next * quantity.step);
}

/** The nearest notch, clamped to the range. */
export function snapToStep({ min, max, step, decimals }: Quantity, value: number): number {
  return Math.min(max, Math.max(min, roundTo(Math.round(value / step) * step, decimals)));
}
