import { isBreathing } from '../engine/muscles';
import { SIMV_WINDOW } from '../engine/rate-timer';
import { ALARMS, DRIVING_PRESSURE_LIMIT_CMH2O, hasTone, type AlarmId } from '../monitor/alarms';
import { asDisplayed, formatReading, isInverse, type ReadingKey } from '../monitor/readings';
import type { Stack } from '../monitor/stack';
import { averagesOf } from '../monitor/window';
import { formatNumber, formatQuantity, roundTo, type VolumeUnit } from '../settings/field-text';
import { FIELDS } from '../settings/fields';
import { MODES } from '../settings/modes';
import type { Settings } from '../settings/settings';

export const MAX_PPLAT_CMH2O = 30;
export const MAX_AUTO_PEEP_CMH2O = 3;
/** Below this height above PEEP, the patient is pulling harder than the ventilator delivers. */
const MIN_ABOVE_PEEP_CMH2O = 3;
const MIN_INSPIRATION_S = 0.25;

export interface Range {
  readonly min?: number;
  readonly max?: number;
}

/** A list of dangers is never complete, but that of settings is. The aim in mL/kg bounds the breath's size. */
const USUAL_SETTINGS = {
  peepCmH2O: { min: 4, max: 12 },
  fio2: { min: 0.3, max: 0.6 },
  setRate: { min: 8, max: 35 },
  peakFlowLpm: { min: 30, max: 80 },
  inspTimeS: { min: 0.5, max: 1.5 },
  pressureSupportCmH2O: { max: 20 },
  cycleOffPercent: { min: 10, max: 70 },
  triggerSensitivityLpm: { max: 3 },
  highPressureCmH2O: { max: 50 },
  lowVteMl: { min: 130 },
  highRr: { max: 45 },
  lowMinuteVentLpm: { min: 2 },
};

type RangedKey = keyof typeof USUAL_SETTINGS;

/** What suits one patient. These are this project's teaching choices, not a guideline's. */
export interface SafeRanges extends Readonly<Record<RangedKey, Range>> {
  readonly maxRrTotal: number;
  readonly maxInspToExpRatio: number;
}

export const USUAL_RANGES: SafeRanges = { ...USUAL_SETTINGS, maxRrTotal: 35, maxInspToExpRatio: 1 };

export function isWithin({ min = -Infinity, max = Infinity }: Range, value: number): boolean {
  return value >= min && value <= max;
}

/**
 * Aims that name only the lesson can be met by harming the patient in some other way. This names the first such harm
 * in a settled window, and what to aim for. Every stack counts, so that a harmless breath cannot hide a harmful one.
 */
export function findDanger(
  ranges: SafeRanges,
  settings: Settings,
  stacks: readonly Stack[],
  alarms: readonly AlarmId[],
  volumeUnit: VolumeUnit,
): string | null {
  return (
    findAlarm(settings, stacks, alarms) ??
    findUnsuited(ranges, settings, volumeUnit) ??
    findStretch(settings, stacks) ??
    findShortExpiration(ranges, stacks) ??
    findPoorInspiration(settings, stacks) ??
    findRaceWithEfforts(settings)
  );
}

function findAlarm(
  { highPressureCmH2O }: Settings,
  stacks: readonly Stack[],
  alarms: readonly AlarmId[],
): string | null {
  if (stacks.some(({ wasCut }) => wasCut)) return `Breaths are cut at the pressure limit of ${highPressureCmH2O}`;
  const id = alarms.find(hasTone);
  return id ? `An alarm is on: ${ALARMS[id].label}` : null;
}

function findStretch(settings: Settings, stacks: readonly Stack[]): string | null {
  // Effort adds to both, and no reading on screen shows that part.
  const effort = isBreathing(settings) ? " with the patient's effort: give smaller breaths" : '';
  const pplat = shownIfAbove(MAX_PPLAT_CMH2O, 'pplatCmH2O', highest('pplatCmH2O', stacks));
  if (pplat) return `Pplat ${pplat} is above ${MAX_PPLAT_CMH2O}${effort}`;
  const key = 'drivingPressureCmH2O';
  const driving = shownIfAbove(DRIVING_PRESSURE_LIMIT_CMH2O, key, highest(key, stacks));
  return driving && `Driving pressure ${driving} is above ${DRIVING_PRESSURE_LIMIT_CMH2O}${effort}`;
}

function findShortExpiration(ranges: SafeRanges, stacks: readonly Stack[]): string | null {
  const { inspToExpRatio, rrTotal } = averagesOf(stacks);
  const ratio = inspToExpRatio ?? Infinity;
  const shownRatio = shownIfAbove(ranges.maxInspToExpRatio, 'inspToExpRatio', ratio);
  const fault = isInverse(ratio) ? 'is inverse' : 'leaves too little time to exhale';
  if (shownRatio) return `I:E ${shownRatio} ${fault}: aim for 1:${roundTo(1 / ranges.maxInspToExpRatio, 1)} or longer`;
  const autoPeep = shownIfAbove(MAX_AUTO_PEEP_CMH2O, 'autoPeepCmH2O', highest('autoPeepCmH2O', stacks));
  if (autoPeep) return `Gas is trapped, to an auto-PEEP of ${autoPeep}: aim for ${MAX_AUTO_PEEP_CMH2O} or less`;
  const rate = shownIfAbove(ranges.maxRrTotal, 'rrTotal', rrTotal ?? 0);
  return rate && `RR total ${rate} is too fast: aim for ${ranges.maxRrTotal} or less`;
}

/** SIMV mixes volume breaths and supported ones, so the advice is for the breath that is at fault. */
function findPoorInspiration({ mode }: Settings, stacks: readonly Stack[]): string | null {
  const isVolume = (stack: Stack): boolean => stack.hasMandatoryBreath && MODES[mode].controlVariable === 'volume';
  const weakest = withLeast('lowestAbovePeepCmH2O', stacks);
  const lowestCmH2O = roundTo(weakest.lowestAbovePeepCmH2O, 1);
  if (lowestCmH2O < MIN_ABOVE_PEEP_CMH2O) {
    const height = lowestCmH2O < 0 ? `falls ${-lowestCmH2O} below` : `is only ${lowestCmH2O} above`;
    // There may be no flow that suits: one that is fast enough can end the breath too soon for the effort.
    if (isVolume(weakest)) return `Starved of flow: Paw ${height} PEEP. Try more flow or a pressure mode`;
    return `Too little support: Paw ${height} PEEP. Aim for ${MIN_ABOVE_PEEP_CMH2O} or more above it`;
  }
  const shortest = withLeast('shortestInspirationS', stacks);
  const inspTimeS = roundTo(shortest.shortestInspirationS, 2);
  if (inspTimeS >= MIN_INSPIRATION_S) return null;
  const cure = isVolume(shortest) ? 'flow' : 'cycle-off';
  return `Ti ${inspTimeS.toFixed(2)} s is too short: lower the ${cure} to reach ${MIN_INSPIRATION_S} s`;
}

function findRaceWithEfforts(settings: Settings): string | null {
  const [rate, max] = [settings.setRate, highestRateBehindEfforts(settings)];
  return rate > max ? `Set rate ${rate} can cut across efforts: use ${max} or less` : null;
}

/** A timed breath that can come before the effort may do so at any time, so the other verdicts might not last. */
function highestRateBehindEfforts(settings: Settings): number {
  const { mode, patientRate } = settings;
  const highest = { continuous: patientRate - 1, intermittent: Math.floor(SIMV_WINDOW * patientRate), none: Infinity };
  return isBreathing(settings) ? highest[MODES[mode].schedule] : Infinity;
}

function findUnsuited(ranges: SafeRanges, settings: Settings, volumeUnit: VolumeUnit): string | null {
  const isLimit = (key: RangedKey): boolean => FIELDS[key].group === 'alarmLimits';
  const key = (Object.keys(USUAL_SETTINGS) as RangedKey[])
    .filter((one) => isLimit(one) || MODES[settings.mode].controls.includes(one))
    .find((one) => !isWithin(ranges[one], settings[one]));
  if (!key) return null;
  const show = (value: number): string =>
    (isLimit(key) ? formatQuantity : formatNumber)(FIELDS[key], value, volumeUnit);
  const { min = -Infinity, max = Infinity } = ranges[key];
  // No rate is offered that would be refused next.
  const allowed = describeRange(min, key === 'setRate' ? Math.min(max, highestRateBehindEfforts(settings)) : max, show);
  const reason = isLimit(key) ? 'to be warned in time' : 'for this patient';
  return `${FIELDS[key].label} ${show(settings[key])}: use ${allowed} ${reason}`;
}

function describeRange(min: number, max: number, show: (value: number) => string): string {
  if (min === -Infinity) return `${show(max)} or less`;
  return max === Infinity ? `${show(min)} or more` : `${show(min)} to ${show(max)}`;
}

function withLeast(key: 'lowestAbovePeepCmH2O' | 'shortestInspirationS', stacks: readonly Stack[]): Stack {
  return stacks.reduce((least, stack) => (stack[key] < least[key] ? stack : least));
}

function highest(key: ReadingKey & keyof Stack, stacks: readonly Stack[]): number {
  return Math.max(...stacks.map((stack) => stack[key]));
}

function shownIfAbove(max: number, key: ReadingKey, value: number): string | null {
  return asDisplayed(key, value) > max ? formatReading(key, value) : null;
}
