import { aboveBaselineCmH2O, HOLD_KINDS, isReading, type HoldKind } from '../engine/hold';
import { effortDurationS } from '../engine/muscles';
import type { Observation } from '../monitor/observation';
import { asDisplayed, formatReading, READINGS, volumePerKg, type ReadingKey } from '../monitor/readings';
import { sumOf, type Stack } from '../monitor/stack';
import { formatFixed, roundTo, type VolumeUnit } from '../settings/field-text';
import { keysOf } from '../settings/fields';
import type { FieldKey, Settings } from '../settings/settings';
import { findDanger, isWithin, type Range, type SafeRanges } from './safety';

type PressureKey = 'pplatCmH2O' | 'drivingPressureCmH2O' | 'autoPeepCmH2O';

/** Without a hold, these are judged on the last stack. */
interface PressureAim {
  readonly kind: 'pressure';
  readonly max: Partial<Record<PressureKey, number>>;
  readonly hold?: HoldKind;
}

export type Aim =
  | ({ readonly kind: 'volumePerKg' | 'minuteVent' } & Required<Range>)
  | PressureAim
  | { readonly kind: 'oneBreathPerEffort' | 'breathLastsHalfTheEffort' };

/** What a scenario asks of the learner. */
export interface Task {
  /** The patient, and the settings that the learner is asked to improve. */
  readonly settings: Settings;
  /** Its own. "Safe in every other way" follows them, within `safeRanges`. */
  readonly aims: readonly Aim[];
  readonly safeRanges: SafeRanges;
}

interface Verdict {
  readonly isMet: boolean;
  /** Its present value, or why it has none. */
  readonly value: string;
}

export interface AimStatus extends Verdict {
  readonly text: string;
}

const unmet = (value: string): Verdict => ({ isMet: false, value });

/** Judged on settled readings, as they are displayed. Null for any patient but the scenario's own. */
export function judgeAims(
  task: Task,
  settings: Settings,
  observation: Observation,
  volumeUnit: VolumeUnit = 'mL',
): AimStatus[] | null {
  if (changedPatientKeys(task, settings).length > 0) return null;
  const own = task.aims.map((aim) => ({ text: describe(aim), ...judge(aim, settings, observation) }));
  const judgeSafety = (): Verdict => {
    if (observation.settledStacks === null) return unsettled(observation);
    const danger = findDanger(task.safeRanges, settings, observation.settledStacks, observation.alarms, volumeUnit);
    return { isMet: danger === null, value: danger ?? 'yes' };
  };
  // Until the others are met, a danger that it named could give their answer away.
  const safety = own.every(({ isMet }) => isMet) ? judgeSafety() : unmet('checked last');
  return [...own, { text: 'Safe in every other way', ...safety }];
}

export function changedPatientKeys(task: Task, settings: Settings): FieldKey[] {
  return keysOf('lung', 'effort').filter((key) => settings[key] !== task.settings[key]);
}

export function holdsNeededBy({ aims }: Task): HoldKind[] {
  return HOLD_KINDS.filter((kind) => aims.some((aim) => aim.kind === 'pressure' && aim.hold === kind));
}

function describe(aim: Aim): string {
  switch (aim.kind) {
    case 'volumePerKg':
      return `Breaths of ${aim.min} to ${aim.max} mL/kg`;
    case 'minuteVent':
      return `Minute ventilation ${aim.min} to ${aim.max} L/min`;
    case 'pressure':
      return `${limitsOf(aim)
        .map(([key, max]) => `${READINGS[key].label} ≤\u00a0${max}`)
        .join(', ')} cmH₂O`;
    case 'oneBreathPerEffort':
      return 'One breath per effort';
    case 'breathLastsHalfTheEffort':
      return 'Breath lasts half the effort or more';
  }
}

function judge(aim: Aim, settings: Settings, observation: Observation): Verdict {
  if (aim.kind === 'pressure' && aim.hold) return judgeHold(aim, aim.hold, observation);
  const { settledStacks: stacks } = observation;
  if (stacks === null) return unsettled(observation);
  switch (aim.kind) {
    case 'volumePerKg':
      return judgeVolumes(aim, stacks, settings.ibwKg);
    case 'minuteVent':
      return judgeReading(aim, 'minuteVentLpm', observation.readings.minuteVentLpm);
    case 'pressure':
      return judgePressures(aim, stacks[stacks.length - 1]);
    case 'oneBreathPerEffort':
      return judgeSynchrony(stacks);
    case 'breathLastsHalfTheEffort':
      return judgeInspTimes(stacks, effortDurationS(settings));
  }
}

function unsettled({ isApnoea }: Observation): Verdict {
  return unmet(isApnoea ? 'no breaths' : 'measuring');
}

function limitsOf({ max }: PressureAim): [PressureKey, number][] {
  return Object.entries(max) as [PressureKey, number][];
}

function judgeReading(range: Range, key: ReadingKey, value: number | null): Verdict {
  return { isMet: value !== null && isWithin(range, asDisplayed(key, value)), value: formatReading(key, value) };
}

function judgePressures(aim: PressureAim, pressures: Readonly<Record<PressureKey, number>>): Verdict {
  const verdicts = limitsOf(aim).map(([key, max]) => judgeReading({ max }, key, pressures[key]));
  return { isMet: verdicts.every(({ isMet }) => isMet), value: verdicts.map(({ value }) => value).join(', ') };
}

function judgeHold(aim: PressureAim, kind: HoldKind, observation: Observation): Verdict {
  const { result, isOld } = observation[kind];
  if (result === 'cutBreath' && !isOld) return unmet('no reading: breath was cut');
  if (isOld || !isReading(result)) return unmet(`needs an ${kind} hold`);
  const rise = aboveBaselineCmH2O(result);
  return judgePressures(aim, { pplatCmH2O: result.pressureCmH2O, drivingPressureCmH2O: rise, autoPeepCmH2O: rise });
}

/** Every stack counts, so that large breaths cannot hide small ones. */
function judgeVolumes(range: Range, stacks: readonly Stack[], ibwKg: number): Verdict {
  const perKg = stacks.map(({ vteMl }) => volumePerKg(vteMl, ibwKg));
  const ends = new Set([Math.min(...perKg), Math.max(...perKg)]);
  const value = Array.from(ends, (end) => end.toFixed(1)).join(' to ');
  return { isMet: perKg.every((one) => isWithin(range, one)), value };
}

function judgeSynchrony(stacks: readonly Stack[]): Verdict {
  const faults = [
    sumOf(stacks, (stack) => stack.unansweredEffortCount) > 0 ? 'missed efforts' : '',
    sumOf(stacks, (stack) => stack.extraBreathCount) > 0 ? 'extra breaths' : '',
  ].filter(Boolean);
  return { isMet: faults.length === 0, value: faults.join(', ') || 'yes' };
}

function judgeInspTimes(stacks: readonly Stack[], effortS: number): Verdict {
  const shortestS = roundTo(Math.min(...stacks.map((stack) => stack.shortestInspirationS)), 2);
  return {
    isMet: shortestS >= roundTo(effortS / 2, 2),
    value: `Ti ${shortestS.toFixed(2)} s of ${formatFixed(effortS, 2)}`,
  };
}
