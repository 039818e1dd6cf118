import { NO_REVISION, type Revisions } from '../revisions';
import { SAME_INSTANT_S } from '../tolerances';

export const HOLD_S = 0.5;
const LAPSE_AFTER_S = 20;

export const HOLD_KINDS = ['inspiratory', 'expiratory'] as const;
export type HoldKind = (typeof HOLD_KINDS)[number];

/** An inspiratory hold reads Pplat over total PEEP. An expiratory hold reads total PEEP over set PEEP. */
export interface HoldReading {
  readonly pressureCmH2O: number;
  readonly baselineCmH2O: number;
}

/** Why a hold gave no reading. */
export const HOLD_FAILURES = ['patientEffort', 'cutBreath', 'noBreath'] as const;
export type HoldFailure = (typeof HOLD_FAILURES)[number];

export type HoldResult = HoldReading | HoldFailure;

export interface HoldStatus {
  /** `lapsed` is idle after a wait in which no breath came. */
  readonly state: 'idle' | 'waiting' | 'holding' | 'lapsed';
  /** It stays until the next hold of its kind that takes place. */
  readonly result: HoldResult | null;
  /** The result is from before a change that could move it, or the breaths have moved away from it. */
  readonly isOld: boolean;
}

export function isReading(result: HoldResult | null): result is HoldReading {
  return result !== null && typeof result !== 'string';
}

/** The driving pressure of an inspiratory hold, and the auto-PEEP of an expiratory one. */
export function aboveBaselineCmH2O({ pressureCmH2O, baselineCmH2O }: HoldReading): number {
  return pressureCmH2O - baselineCmH2O;
}

export function isUnderWay({ state }: HoldStatus): boolean {
  return state === 'waiting' || state === 'holding';
}

/** One kind of hold: the request for it, and its last result. */
export class Hold {
  private shown: HoldStatus = { state: 'idle', result: null, isOld: false };
  private lastTaken = { revision: NO_REVISION };
  private lapseS = 0;

  constructor(private readonly revisions: Revisions) {}

  /** The same object until something in it changes. */
  get status(): HoldStatus {
    const isOld = this.shown.result !== null && this.revisions.isOld(this.lastTaken);
    if (isOld !== this.shown.isOld) this.shown = { ...this.shown, isOld };
    return this.shown;
  }

  get isWaiting(): boolean {
    return this.shown.state === 'waiting';
  }

  /** Asks for the hold, or cancels it while it is still waiting. */
  toggle(timeS: number): void {
    if (this.isWaiting) this.enter('idle');
    else if (this.shown.state !== 'holding') this.wait(timeS);
  }

  wait(timeS: number): void {
    this.lapseS = timeS + LAPSE_AFTER_S;
    this.enter('waiting');
  }

  isOverdue(timeS: number): boolean {
    return this.isWaiting && timeS >= this.lapseS - SAME_INSTANT_S;
  }

  /** Once a breath has come, saying that none did would be false. */
  forgetLapse(): void {
    if (this.shown.state === 'lapsed') this.enter('idle');
  }

  /** Makes a reading old, for good, once the breaths no longer bear it out. */
  check(isBorneOut: (reading: HoldReading) => boolean): void {
    const { result } = this.shown;
    if (isReading(result) && !isBorneOut(result)) this.lastTaken = { revision: NO_REVISION };
  }

  enter(state: HoldStatus['state']): void {
    this.shown = { ...this.shown, state };
  }

  finish(result: HoldResult): void {
    this.lastTaken = { revision: this.revisions.current };
    this.shown = { state: 'idle', result, isOld: false };
  }
}
