import { aboveBaselineCmH2O, isReading, type HoldKind, type HoldStatus } from '../engine/hold';
import { isBreathing } from '../engine/muscles';
import { hasSetRate, setInspToExpRatio } from '../settings/modes';
import type { Settings } from '../settings/settings';
import type { AlarmId } from './alarms';
import type { Measurement } from './monitor';
import { AVERAGE_KEYS, formatReading, isInverse, READING_KEYS, type ReadingKey, type Readings } from './readings';
import type { Stack } from './stack';
import { averagesOf } from './window';

/** All that the monitor shows. */
export interface Observation extends Readonly<Record<HoldKind, HoldStatus>> {
  /** The breaths' readings, with those of the last inspiratory hold. */
  readonly readings: Readings;
  /** Readings from before a change, and averages that have not settled. */
  readonly dimmed: readonly ReadingKey[];
  /** What aims are judged on: the window, once it has settled on the present settings. */
  readonly settledStacks: readonly Stack[] | null;
  /** The latest window that settled, on whatever settings. */
  readonly lastSettled: readonly Stack[];
  readonly isApnoea: boolean;
  readonly alarms: readonly AlarmId[];
}

export interface ObservationSources extends Pick<Observation, HoldKind | 'alarms'> {
  readonly measurement: Measurement;
  /** The measurement is from before a change. */
  readonly isOld: boolean;
}

export function observe({ measurement, isOld, ...shown }: ObservationSources): Observation {
  const { isApnoea, lastSettled } = measurement;
  const { result, isOld: isHoldOld } = shown.inspiratory;
  const held = {
    pplatCmH2O: isReading(result) ? result.pressureCmH2O : null,
    drivingPressureCmH2O: isReading(result) ? aboveBaselineCmH2O(result) : null,
  };
  const readings = { ...measurement.readings, ...held };
  const isSettled = measurement.isSettled && !isOld;
  const isDimmed = (key: ReadingKey): boolean => {
    if (key in held) return isHoldOld;
    return AVERAGE_KEYS.includes(key) ? !isSettled && !isApnoea : isOld;
  };
  const dimmed = READING_KEYS.filter((key) => readings[key] !== null && isDimmed(key));
  return { ...shown, readings, dimmed, settledStacks: isSettled ? lastSettled : null, lastSettled, isApnoea };
}

/**
 * I:E in words if it is inverse, otherwise null. A patient who triggers sets the rate, so a settled reading comes
 * first, and for them the last one stands through a change.
 */
export function inverseRatioText(settings: Settings, { settledStacks, lastSettled }: Observation): string | null {
  const ifInverse = (ratio: number | null, prefix = ''): string | null =>
    ratio !== null && isInverse(ratio) ? prefix + formatReading('inspToExpRatio', ratio) : null;
  const measured = averagesOf(lastSettled).inspToExpRatio;
  if (settledStacks) return ifInverse(measured);
  const asSet = hasSetRate(settings.mode) ? ifInverse(setInspToExpRatio(settings)) : null;
  return asSet ?? (isBreathing(settings) ? ifInverse(measured, 'last read ') : null);
}
