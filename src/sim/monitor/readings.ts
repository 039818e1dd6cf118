import { formatFixed, formatVolume, roundTo, type VolumeUnit } from '../settings/field-text';

/** Taken over the window. Like all readings they are unrounded, and null until measured. */
export interface Averages {
  readonly meanPawCmH2O: number | null;
  readonly rrTotal: number | null;
  readonly minuteVentLpm: number | null;
  readonly inspToExpRatio: number | null;
}

/** With those of the last stack. */
export interface BreathReadings extends Averages {
  readonly pipCmH2O: number | null;
  readonly vteMl: number | null;
  readonly autoPeepCmH2O: number | null;
  readonly peepTotalCmH2O: number | null;
}

export interface Readings extends BreathReadings {
  readonly pplatCmH2O: number | null;
  readonly drivingPressureCmH2O: number | null;
}

export type ReadingKey = keyof Readings;

const NO_AVERAGES: Averages = { meanPawCmH2O: null, rrTotal: null, minuteVentLpm: null, inspToExpRatio: null };

export const AVERAGE_KEYS = Object.keys(NO_AVERAGES) as readonly ReadingKey[];

export const UNMEASURED: BreathReadings = {
  pipCmH2O: null,
  vteMl: null,
  autoPeepCmH2O: null,
  peepTotalCmH2O: null,
  ...NO_AVERAGES,
};

const AUTO_PEEP_SHOWN_ABOVE_CMH2O = 1;
const MAX_SHOWN_RATIO = 99;

interface ReadingDisplay {
  readonly label: string;
  readonly unit: string;
  readonly decimals: number;
}

/** In the order of the monitor strip. */
export const READINGS: Readonly<Record<ReadingKey, ReadingDisplay>> = {
  pipCmH2O: { label: 'PIP', unit: 'cmH₂O', decimals: 1 },
  pplatCmH2O: { label: 'Pplat', unit: 'cmH₂O', decimals: 1 },
  drivingPressureCmH2O: { label: 'Driving P', unit: 'cmH₂O', decimals: 1 },
  peepTotalCmH2O: { label: 'PEEP total', unit: 'cmH₂O', decimals: 1 },
  autoPeepCmH2O: { label: 'Auto-PEEP', unit: 'cmH₂O', decimals: 1 },
  vteMl: { label: 'Vte', unit: 'mL', decimals: 0 },
  rrTotal: { label: 'RR total', unit: '/min', decimals: 0 },
  minuteVentLpm: { label: 'Min. vent.', unit: 'L/min', decimals: 1 },
  meanPawCmH2O: { label: 'Mean Paw', unit: 'cmH₂O', decimals: 1 },
  inspToExpRatio: { label: 'I:E', unit: '', decimals: 1 },
};

export const READING_KEYS = Object.keys(READINGS) as readonly ReadingKey[];

/** Limits are compared with this, so that an alarm never contradicts the number on screen. */
export function asDisplayed(key: ReadingKey, value: number): number {
  const { decimals } = READINGS[key];
  const rounded = roundTo(value, decimals);
  // Up to 1:1, it is the expiratory side that is shown, and so rounded.
  return key === 'inspToExpRatio' && rounded <= 1 ? 1 / roundTo(1 / value, decimals) : rounded;
}

/** In mL/kg of ideal body weight, as it is displayed. */
export function volumePerKg(volumeMl: number, ibwKg: number): number {
  return roundTo(volumeMl / ibwKg, 1);
}

export function isInverse(inspToExpRatio: number): boolean {
  return asDisplayed('inspToExpRatio', inspToExpRatio) > 1;
}

export function formatReading(key: ReadingKey, value: number | null, volumeUnit: VolumeUnit = 'mL'): string {
  if (value === null) return '–';
  if (key === 'vteMl') return formatVolume(value, volumeUnit);
  if (key === 'inspToExpRatio') return formatRatio(value);
  const shown = asDisplayed(key, value);
  if (key === 'autoPeepCmH2O' && shown <= AUTO_PEEP_SHOWN_ABOVE_CMH2O) return `≤${AUTO_PEEP_SHOWN_ABOVE_CMH2O}`;
  return shown.toFixed(READINGS[key].decimals);
}

function formatRatio(inspToExp: number): string {
  const side = (ratio: number): string =>
    roundTo(ratio, 1) < MAX_SHOWN_RATIO ? formatFixed(ratio, 1) : String(MAX_SHOWN_RATIO);
  return isInverse(inspToExp) ? `${side(inspToExp)}:1` : `1:${side(1 / inspToExp)}`;
}
