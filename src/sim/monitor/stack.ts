import type { BreathStart, InspirationEnd } from '../engine/breath-observer';
import { aboveBaselineCmH2O, type HoldKind, type HoldReading } from '../engine/hold';
import type { PatientState } from '../engine/patient';
import type { Phase } from '../engine/phase';

const HOLD_AGREES_WITHIN_CMH2O = 0.5;

/** The totals of one breath and those stacked on it, until the next stack starts. Hold time is in none of them. */
export class Stack {
  breathCount = 0;
  hasMandatoryBreath = false;
  /** Breaths that were timed, or the second of their effort. */
  extraBreathCount = 0;
  unansweredEffortCount = 0;
  wasCut = false;
  /** A hold has put it out of step with the patient's efforts. */
  isDisturbed = false;

  inspirationS = 0;
  expirationS = 0;
  /** The area under the pressure trace. */
  pressureCmH2OS = 0;
  exhaledMl = 0;
  /** The part of `exhaledMl` that left after its last breath started. */
  vteMl = 0;
  peakCmH2O = -Infinity;
  /** The lowest that Paw stood above PEEP during an inspiration. */
  lowestAbovePeepCmH2O = Infinity;
  shortestInspirationS = Infinity;
  /** The highest that a hold on a passive patient would have read. */
  pplatCmH2O = -Infinity;
  drivingPressureCmH2O = -Infinity;
  /** What it left behind for the next stack. */
  autoPeepCmH2O = 0;

  private peepCmH2O = 0;

  constructor(readonly revision: number) {}

  get durationS(): number {
    return this.inspirationS + this.expirationS;
  }

  addBreath({ isMandatory, isExtra, peepCmH2O }: BreathStart): void {
    this.breathCount++;
    if (isExtra) this.extraBreathCount++;
    this.hasMandatoryBreath ||= isMandatory;
    this.peepCmH2O = peepCmH2O;
    this.vteMl = 0;
  }

  endInspiration({ durationS, plateau, neededCmH2O }: InspirationEnd): void {
    this.shortestInspirationS = Math.min(this.shortestInspirationS, durationS);
    this.pplatCmH2O = Math.max(this.pplatCmH2O, plateau.pressureCmH2O);
    this.drivingPressureCmH2O = Math.max(this.drivingPressureCmH2O, aboveBaselineCmH2O(plateau));
    this.wasCut ||= neededCmH2O !== null;
  }

  /** Whether a hold on this stack would have read much the same. */
  bearsOut(kind: HoldKind, reading: HoldReading): boolean {
    const agree = (a: number, b: number): boolean => Math.abs(a - b) <= HOLD_AGREES_WITHIN_CMH2O;
    const riseCmH2O = aboveBaselineCmH2O(reading);
    if (kind === 'expiratory') return agree(this.autoPeepCmH2O, riseCmH2O);
    return agree(this.pplatCmH2O, reading.pressureCmH2O) && agree(this.drivingPressureCmH2O, riseCmH2O);
  }

  addSpan(from: PatientState, to: PatientState, phase: Phase): void {
    const spanS = to.timeS - from.timeS;
    this.peakCmH2O = Math.max(this.peakCmH2O, to.airwayCmH2O);
    if (phase === 'inspiration') {
      this.inspirationS += spanS;
      this.lowestAbovePeepCmH2O = Math.min(this.lowestAbovePeepCmH2O, to.airwayCmH2O - this.peepCmH2O);
    } else if (phase === 'expiration') {
      this.expirationS += spanS;
    } else {
      return;
    }
    this.pressureCmH2OS += (spanS * (from.airwayCmH2O + to.airwayCmH2O)) / 2;
    const leftMl = Math.max(0, from.volumeMl - to.volumeMl);
    this.exhaledMl += leftMl;
    this.vteMl += leftMl;
  }
}

export function sumOf(stacks: readonly Stack[], part: (stack: Stack) => number): number {
  return stacks.reduce((sum, stack) => sum + part(stack), 0);
}
