import { BreathCycle, NonFiniteError } from './engine/breath-cycle';
import type { BreathObserver } from './engine/breath-observer';
import { HOLD_KINDS, isReading, type HoldKind, type HoldStatus } from './engine/hold';
import { isBreathing } from './engine/muscles';
import type { Phase } from './engine/phase';
import type { SampleRing } from './engine/sample-ring';
import { AlarmEpisodes } from './monitor/alarm-episodes';
import { AlarmRules } from './monitor/alarm-rules';
import type { AlarmId } from './monitor/alarms';
import { Monitor } from './monitor/monitor';
import { observe, type Observation, type ObservationSources } from './monitor/observation';
import type { Readings } from './monitor/readings';
import { Revisions } from './revisions';
import { alarmEvent, holdEvent, settingEvents, type SessionEvent } from './session-event';
import { proposeChange } from './settings/conflicts';
import { FIELD_KEYS, FIELDS, isSameSettings } from './settings/fields';
import { hasSetRate, MODES } from './settings/modes';
import type { Change, FieldKey, Settings } from './settings/settings';
import { SAME_INSTANT_S, SAME_PRESSURE_CMH2O } from './tolerances';

const APNOEA_AFTER_S = 20;

/** A patient on a ventilator, from rest. It has no clock: time passes only in `advance`. */
export class Simulation {
  private readonly revisions = new Revisions();
  private readonly monitor = new Monitor();
  private readonly alarms = new AlarmEpisodes((id) => {
    this.onEvent(alarmEvent(this.timeS, id));
  });
  private readonly rules: AlarmRules;
  private readonly cycle: BreathCycle;
  private apnoeaDueS = APNOEA_AFTER_S;
  /** The settings that the last step ran on. A change reaches the breaths only as time passes. */
  private acting: Settings;
  private cached: { sources: ObservationSources; observation: Observation } | null = null;

  constructor(
    private current: Settings,
    private readonly onEvent: (event: SessionEvent) => void = () => undefined,
  ) {
    this.acting = current;
    this.rules = new AlarmRules(this.alarms, this.revisions, current);
    this.cycle = new BreathCycle(current, this.revisions, this.breathObserver());
  }

  get settings(): Settings {
    return this.current;
  }

  get timeS(): number {
    return this.cycle.timeS;
  }

  get phase(): Phase {
    return this.cycle.phase;
  }

  get samples(): SampleRing {
    return this.cycle.samples;
  }

  /** Highest priority first. The same list until it changes. */
  get activeAlarms(): readonly AlarmId[] {
    return this.alarms.active;
  }

  /** Whole seconds until the tone comes back; 0 when it is not silenced. */
  get silenceLeftS(): number {
    return this.alarms.silenceLeftS(this.timeS);
  }

  /** The same object until something in it changes. */
  get observation(): Observation {
    const { measurement } = this.monitor;
    const sources: ObservationSources = {
      measurement,
      isOld: this.revisions.isOld(measurement),
      inspiratory: this.hold('inspiratory'),
      expiratory: this.hold('expiratory'),
      alarms: this.alarms.active,
    };
    if (!this.cached || !isSame(this.cached.sources, sources)) this.cached = { sources, observation: observe(sources) };
    return this.cached.observation;
  }

  get readings(): Readings {
    return this.observation.readings;
  }

  hold(kind: HoldKind): HoldStatus {
    return this.cycle.holds[kind].status;
  }

  /** Runs 10 ms steps. Returns false if the model gave a non-finite value and stayed at its last valid state. */
  advance(steps: number): boolean {
    try {
      for (let step = 0; step < steps; step++) {
        if (this.acting !== this.current) this.applyChanges();
        this.cycle.step();
        this.watchForApnoea();
        this.alarms.clearExpired(this.timeS);
      }
      return true;
    } catch (error) {
      if (!(error instanceof NonFiniteError)) throw error;
      this.cycle.recover();
      this.revisions.setPending(true);
      this.revisions.commit();
      return false;
    }
  }

  /** Applies a change and returns null, or keeps the old settings and returns the reason. */
  change(change: Change): string | null {
    const before = this.current;
    const proposal = proposeChange(before, change);
    if ('refusal' in proposal) return proposal.refusal;
    if (isSameSettings(proposal.settings, before)) return null;

    const after = (this.current = proposal.settings);
    const changedKeys = FIELD_KEYS.filter((key) => key in change && after[key] !== before[key]);
    for (const event of settingEvents(this.timeS, changedKeys, before, after)) this.onEvent(event);
    this.revisions.setPending(FIELD_KEYS.some((key) => after[key] !== this.acting[key] && this.canMoveBreath(key)));
    this.rules.setLimits(this.timeS, after, changedKeys);
    return null;
  }

  /** Asks for a hold at its next moment, or cancels one that is still waiting. */
  toggleHold(kind: HoldKind): void {
    this.cycle.holds[kind].toggle(this.timeS);
  }

  toggleSilence(): void {
    this.alarms.toggleSilence(this.timeS);
  }

  private applyChanges(): void {
    this.acting = this.current;
    this.revisions.commit();
    this.cycle.configure(this.acting);
  }

  private breathObserver(): BreathObserver {
    const { monitor, rules } = this;
    return {
      moved: (from, to, phase): void => {
        monitor.stack?.addSpan(from, to, phase);
      },
      breathStarted: (breath): void => {
        this.apnoeaDueS = this.timeS + APNOEA_AFTER_S;
        rules.breathStarted();
        const isSimv = MODES[this.current.mode].schedule === 'intermittent';
        if (!monitor.startBreath(breath, isSimv)) return;
        rules.stackMeasured(this.timeS, monitor.measurement);
        this.checkHolds();
      },
      inspirationEnded: (end): void => {
        monitor.stack?.endInspiration(end);
        rules.inspirationEnded(this.timeS, end);
      },
      effortUnanswered: (): void => {
        if (monitor.stack) monitor.stack.unansweredEffortCount++;
      },
      holdStarted: (): void => {
        if (isBreathing(this.acting)) monitor.disturb(this.timeS);
      },
      holdEnded: (kind, result): void => {
        this.onEvent(holdEvent(this.timeS, kind, result));
        if (kind === 'inspiratory' && isReading(result)) rules.plateauRead(result);
      },
    };
  }

  /** A hold that was taken while trapped gas was building up or draining must not stand bright beside later breaths. */
  private checkHolds(): void {
    const { measurement } = this.monitor;
    if (!measurement.isSettled || this.revisions.isOld(measurement)) return;
    // A passive patient's breaths are all alike, so an earlier one would only vouch for where the gas has been.
    const stacks = measurement.lastSettled.slice(isBreathing(this.acting) ? 0 : -1);
    for (const kind of HOLD_KINDS) {
      this.cycle.holds[kind].check((reading) => stacks.some((stack) => stack.bearsOut(kind, reading)));
    }
  }

  private canMoveBreath(key: FieldKey): boolean {
    if (key !== 'highPressureCmH2O') return !FIELDS[key].isInert;
    // The inspiration under way keeps its old limit, so it counts for all that it has still to reach.
    const lowerCmH2O = Math.min(this.acting[key], this.current[key]) + SAME_PRESSURE_CMH2O;
    return this.monitor.hasReached(lowerCmH2O) || this.cycle.peakToComeCmH2O > lowerCmH2O;
  }

  private watchForApnoea(): void {
    if (this.timeS < this.apnoeaDueS - SAME_INSTANT_S) return;
    if (hasSetRate(this.current.mode) || this.phase !== 'expiration') return;
    this.apnoeaDueS = Infinity;
    this.monitor.showApnoea();
    this.rules.apnoeaStarted(this.monitor.measurement);
  }
}

function isSame(a: ObservationSources, b: ObservationSources): boolean {
  return (Object.keys(a) as (keyof ObservationSources)[]).every((key) => a[key] === b[key]);
}
