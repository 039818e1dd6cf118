import { SAME_INSTANT_S } from '../tolerances';
import { LOCKOUT_S } from './time';
import type { VentilatorPlan } from './ventilator-plan';

/** SIMV waits this share of each period for a trigger before it delivers the mandatory breath itself. */
export const SIMV_WINDOW = 0.6;

/** Decides when timed breaths start. Its times are on the ventilator's clock, which stops during holds. */
export class RateTimer {
  /** When the next timed breath starts, if no trigger comes first. */
  dueS = Infinity;
  /** The first instant at which a trigger counts again. */
  lockoutEndS = 0;

  private breathStartS = -Infinity;
  private inspirationEndS = -Infinity;
  /** SIMV only: the start of the first period that has not had its mandatory breath. */
  private openPeriodS = 0;

  constructor(private plan: VentilatorPlan) {
    this.openPeriodS = -SIMV_WINDOW * plan.periodS;
    this.schedule();
  }

  configure(plan: VentilatorPlan, clockS: number): void {
    const rescaledS = clockS + ((this.openPeriodS - clockS) * plan.periodS) / this.plan.periodS;
    // On entering SIMV the last breath stands for a timed one, so that the switch stacks no breath on it.
    const resumedS = Math.max(this.breathStartS + plan.periodS, clockS) - SIMV_WINDOW * plan.periodS;
    this.openPeriodS = this.plan.schedule === 'intermittent' ? rescaledS : resumedS;
    this.plan = plan;
    this.schedule();
  }

  /** Records a breath's start, and says whether that breath is a mandatory one. */
  startBreath(clockS: number): boolean {
    const { schedule, periodS } = this.plan;
    this.breathStartS = clockS;
    if (schedule !== 'intermittent') return schedule === 'continuous';
    const periodsOpened = Math.floor((clockS - this.openPeriodS + SAME_INSTANT_S) / periodS) + 1;
    if (periodsOpened < 1) return false;
    // A period that passed without its breath is not made up.
    this.openPeriodS += periodsOpened * periodS;
    return true;
  }

  endInspiration(clockS: number): void {
    this.inspirationEndS = clockS;
    this.lockoutEndS = clockS + LOCKOUT_S;
    this.schedule();
  }

  private schedule(): void {
    const { schedule, periodS } = this.plan;
    let dueS = Infinity;
    if (schedule === 'continuous') dueS = Math.max(0, this.breathStartS + periodS);
    if (schedule === 'intermittent') dueS = this.openPeriodS + SIMV_WINDOW * periodS;
    this.dueS = dueS <= this.inspirationEndS + SAME_INSTANT_S ? this.lockoutEndS : dueS;
  }
}
