import type { InspirationEnd } from '../engine/breath-observer';
import { aboveBaselineCmH2O, type HoldReading } from '../engine/hold';
import type { Revisions } from '../revisions';
import type { AlarmLimits, FieldKey } from '../settings/settings';
import { SAME_INSTANT_S } from '../tolerances';
import { isRecent, type AlarmEpisodes, type Cause } from './alarm-episodes';
import { DRIVING_PRESSURE_LIMIT_CMH2O, type AlarmId } from './alarms';
import type { Measurement } from './monitor';
import { asDisplayed, type BreathReadings } from './readings';

/** Two low stacks this close together raise low Vte. */
const LOW_VTE_PAIR_S = 20;

const AVERAGE_ALARMS = [
  {
    id: 'lowMinuteVent',
    limit: 'lowMinuteVentLpm',
    isBeyond: ({ minuteVentLpm }: BreathReadings, limits: AlarmLimits): boolean =>
      minuteVentLpm !== null && asDisplayed('minuteVentLpm', minuteVentLpm) < limits.lowMinuteVentLpm,
  },
  {
    id: 'highRate',
    limit: 'highRr',
    isBeyond: ({ rrTotal }: BreathReadings, limits: AlarmLimits): boolean =>
      rrTotal !== null && asDisplayed('rrTotal', rrTotal) > limits.highRr,
  },
] as const;

function isHighDriving(drivingPressureCmH2O: number): boolean {
  return asDisplayed('drivingPressureCmH2O', drivingPressureCmH2O) > DRIVING_PRESSURE_LIMIT_CMH2O;
}

/** What causes each alarm. Limits are compared with values as they are displayed. */
export class AlarmRules {
  /** The last readings that were fit to judge. */
  private judged: Measurement | null = null;
  private exhalations: readonly (Cause & { readonly vteMl: number })[] = [];
  private cuts: readonly (Cause & { readonly neededCmH2O: number })[] = [];

  constructor(
    private readonly episodes: AlarmEpisodes,
    private readonly revisions: Revisions,
    private limits: AlarmLimits,
  ) {}

  apnoeaStarted(measurement: Measurement): void {
    this.judged = measurement;
    this.episodes.clear('highRate');
    for (const id of ['apnoea', 'lowMinuteVent'] as const) this.episodes.raise(id, this.lastingCause);
  }

  breathStarted(): void {
    this.episodes.clear('apnoea');
  }

  inspirationEnded(timeS: number, { revision, neededCmH2O }: InspirationEnd): void {
    if (neededCmH2O === null) return;
    const cut = { endS: timeS, revision, neededCmH2O };
    this.cuts = [...this.cuts.filter((other) => isRecent(other, timeS)), cut];
    // A breath under way keeps its old limit, but is no cause once the limit has been raised clear of it.
    if (this.wouldBeCut(cut)) this.episodes.raise('highPressure', cut);
  }

  stackMeasured(timeS: number, measurement: Measurement): void {
    const { readings, revision, isSettled, lastSettled } = measurement;
    const kept = this.exhalations.filter((other) => isRecent(other, timeS - LOW_VTE_PAIR_S));
    this.exhalations = [...kept, { endS: timeS, revision, vteMl: asDisplayed('vteMl', readings.vteMl ?? 0) }];
    this.judgeVte(timeS);
    if (!isSettled || this.revisions.isOld(measurement)) return;
    this.judged = measurement;
    for (const { id, isBeyond } of AVERAGE_ALARMS) {
      if (isBeyond(readings, this.limits)) this.episodes.raise(id, this.lastingCause);
      else this.episodes.subside(id, timeS);
    }
    // A patient who pulls may allow no other hold, so the breaths answer for it. A cut one would falsely reassure.
    const mayBeHigh = lastSettled.some((stack) => stack.wasCut || isHighDriving(stack.drivingPressureCmH2O));
    // Their cause has not come back since the change.
    this.episodes.clearWhere((cause, id) => this.revisions.isOld(cause) && !(id === 'drivingPressure' && mayBeHigh));
  }

  plateauRead(reading: HoldReading): void {
    if (isHighDriving(aboveBaselineCmH2O(reading))) this.episodes.raise('drivingPressure', this.lastingCause);
    else this.episodes.clear('drivingPressure');
  }

  /** Judges each alarm again whose limit the user has just moved. */
  setLimits(timeS: number, limits: AlarmLimits, moved: readonly FieldKey[]): void {
    this.limits = limits;
    if (moved.includes('lowVteMl') && !this.judgeVte(timeS)) this.episodes.clear('lowVte');
    if (moved.includes('highPressureCmH2O')) {
      const cut = this.cuts.filter((other) => isRecent(other, timeS) && this.wouldBeCut(other)).at(-1);
      this.rejudge('highPressure', cut);
    }
    const { judged } = this;
    for (const { id, limit, isBeyond } of AVERAGE_ALARMS) {
      if (!moved.includes(limit) || judged === null) continue;
      this.rejudge(id, isBeyond(judged.readings, limits) ? { endS: Infinity, revision: judged.revision } : undefined);
    }
  }

  private get lastingCause(): Cause {
    return { endS: Infinity, revision: this.revisions.current };
  }

  /** A cause from before a change can keep an alarm on, but raises none. */
  private rejudge(id: AlarmId, cause: Cause | undefined): void {
    if (!cause) this.episodes.clear(id);
    else if (!this.revisions.isOld(cause)) this.episodes.raise(id, cause);
  }

  private wouldBeCut({ neededCmH2O }: { readonly neededCmH2O: number }): boolean {
    return neededCmH2O > this.limits.highPressureCmH2O;
  }

  /** Two low stacks since the last change raise it, and any one keeps it. Says whether a recent stack is low. */
  private judgeVte(timeS: number): boolean {
    const low = this.exhalations.filter(({ vteMl }) => vteMl < this.limits.lowVteMl);
    const [before, last] = [low.at(-2), low.at(-1)];
    if (!last || !isRecent(last, timeS)) return false;
    const isPair =
      before && !this.revisions.isOld(before) && last.endS - before.endS <= LOW_VTE_PAIR_S + SAME_INSTANT_S;
    if (isPair || this.episodes.isOn('lowVte')) this.episodes.raise('lowVte', last);
    return true;
  }
}
