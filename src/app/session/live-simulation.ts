import { computed, signal, type Signal } from '@angular/core';
import type { HoldKind } from '../../sim/engine/hold';
import type { SampleRing } from '../../sim/engine/sample-ring';
import { inverseRatioText } from '../../sim/monitor/observation';
import type { SessionEvent } from '../../sim/session-event';
import type { Change, Settings } from '../../sim/settings/settings';
import { Simulation } from '../../sim/simulation';
import { FrameLoop } from './frame-loop';

export type RunState = 'running' | 'paused' | 'reset';

export interface RunObserver {
  eventLogged(event: SessionEvent): void;
  /** Called on every frame. */
  timePassed(): void;
  /** It was paused, or has left the screen. */
  stopped(): void;
}

/** A simulation that runs in real time while it is on screen, and shows its state as signals. */
export class LiveSimulation {
  /** The plots' hooks. Samples go straight from the ring to the canvas, past Angular. */
  readonly frameListeners = new Set<() => void>();
  readonly loop = new FrameLoop((steps) => {
    this.advance(steps);
  });

  private readonly simulation: Simulation;
  private readonly mirrors: (() => void)[] = [];
  private readonly state = signal<RunState>('running');
  /** On quick Back and Forward, Ionic has two pages on one session, and lets them come and go out of order. */
  private readonly pagesOnScreen = signal<readonly object[]>([]);

  readonly runState = this.state.asReadonly();
  readonly isRunning = computed(() => this.pagesOnScreen().length > 0 && this.state() === 'running');

  readonly settings = this.mirror((simulation) => simulation.settings);
  readonly observation = this.mirror((simulation) => simulation.observation);
  readonly silenceLeftS = this.mirror((simulation) => simulation.silenceLeftS);
  readonly alarms = computed(() => this.observation().alarms);
  readonly inverseRatioText = computed(() => inverseRatioText(this.settings(), this.observation()));
  readonly holds = {
    inspiratory: computed(() => this.observation().inspiratory),
    expiratory: computed(() => this.observation().expiratory),
  };

  constructor(
    settings: Settings,
    private readonly observer: RunObserver,
  ) {
    this.simulation = new Simulation(settings, (event) => {
      observer.eventLogged(event);
    });
    this.publish();
  }

  get samples(): SampleRing {
    return this.simulation.samples;
  }

  get timeS(): number {
    return this.simulation.timeS;
  }

  /** Simulated time, with the real time that has run past it, for smooth scrolling. */
  get displayTimeS(): number {
    return this.simulation.timeS + this.loop.aheadS;
  }

  isShownBy(page: object): boolean {
    return this.pagesOnScreen().includes(page);
  }

  setOnScreen(page: object, isOnScreen: boolean): void {
    const others = this.pagesOnScreen().filter((other) => other !== page);
    this.pagesOnScreen.set(isOnScreen ? [...others, page] : others);
    this.startOrStop();
  }

  setRunState(state: RunState): void {
    this.state.set(state);
    this.startOrStop();
  }

  /** Returns null, or the reason that the change was refused. */
  change(change: Change): string | null {
    const refusal = this.simulation.change(change);
    this.publish();
    return refusal;
  }

  toggleHold(kind: HoldKind): void {
    this.simulation.toggleHold(kind);
    this.publish();
  }

  toggleSilence(): void {
    this.simulation.toggleSilence();
    this.publish();
  }

  private advance(steps: number): void {
    if (!this.simulation.advance(steps)) this.setRunState('reset');
    this.observer.timePassed();
    this.publish();
    this.redraw();
  }

  private startOrStop(): void {
    if (this.isRunning()) {
      this.loop.start();
    } else {
      this.loop.stop();
      // One more frame, to stop the scrolling.
      this.redraw();
      this.observer.stopped();
    }
  }

  private redraw(): void {
    for (const listener of this.frameListeners) listener();
  }

  /** A signal that follows the simulation, and wakes Angular only when its value has changed. */
  private mirror<Value>(read: (simulation: Simulation) => Value): Signal<Value> {
    const published = signal<Value | undefined>(undefined);
    this.mirrors.push(() => {
      published.set(read(this.simulation));
    });
    return published as Signal<Value>;
  }

  private publish(): void {
    for (const update of this.mirrors) update();
  }
}
