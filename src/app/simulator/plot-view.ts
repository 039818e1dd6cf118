import {
  afterRenderEffect,
  ChangeDetectionStrategy,
  Component,
  computed,
  DestroyRef,
  ElementRef,
  inject,
  input,
  linkedSignal,
  signal,
  untracked,
  viewChild,
  viewChildren,
} from '@angular/core';
import { LOOPS, Loops } from '../../plot/loops';
import { COLOURS, measureLayout } from '../../plot/plot';
import { CHANNELS, ScaleTracker, shareOf, type Channel } from '../../plot/scales';
import { Waveforms } from '../../plot/waveforms';
import { SWEEPS_S } from '../../storage/records';
import { UserData } from '../services/user-data';
import type { LiveSimulation } from '../session/live-simulation';
import { keepAwakeWhile } from './keep-awake';

interface Axis {
  readonly name: string;
  readonly unit: string;
  readonly colour: string;
  /** A tick's kind decides how tall its graph must be to show it. */
  readonly ticks: readonly { readonly label: string; readonly percent: number; readonly kind: string }[];
}

const NAMES: Readonly<Record<Channel, string>> = {
  pressureCmH2O: 'Pressure',
  flowLpm: 'Flow',
  volumeMl: 'Lung volume',
};

/** The axes, which change seldom and are plain elements, over the canvases that change on every frame. */
@Component({
  selector: 'app-plot-view',
  templateUrl: './plot-view.html',
  styleUrl: './plot-view.css',
  host: { '[class.loops]': 'showsLoops()' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class PlotView {
  readonly live = input.required<LiveSimulation>();
  readonly showsLoops = input.required<boolean>();

  private readonly data = inject(UserData);
  private readonly canvasHost = viewChild.required<ElementRef<HTMLElement>>('canvases');
  private readonly areas = viewChildren<ElementRef<HTMLElement>>('area');
  private readonly size = signal('');
  /** A browser that is short of memory can take a canvas's pixels and pen, and gives it back blank. */
  private readonly lastRestoration = signal<Event | null>(null);
  private readonly tracker = computed(() => new ScaleTracker(this.live().samples));
  private readonly scales = linkedSignal(() => this.tracker().update());

  protected readonly sweepS = computed(() => this.data.preferences().sweepS);
  protected readonly lanes = computed(() => CHANNELS.map((channel) => this.axisOf(channel)));
  protected readonly loops = computed(() => LOOPS.map(({ x, y }) => ({ x: this.axisOf(x), y: this.axisOf(y) })));
  /** PEEP + V/C from the foot of the pressure-volume graph to its top, as shares of the graph's width. */
  protected readonly complianceLine = computed(() => {
    const { peepCmH2O, complianceMlPerCmH2O } = this.live().settings();
    const { pressureCmH2O, volumeMl } = this.scales();
    const [foot, top] = [volumeMl.min, volumeMl.max].map((ml) =>
      shareOf(pressureCmH2O, peepCmH2O + ml / complianceMlPerCmH2O),
    );
    return { foot, top };
  });
  /** The last loop would otherwise pass for a breath that is still being taken. */
  protected readonly isFaded = computed(() => this.showsLoops() && this.live().alarms().includes('apnoea'));
  /** The legend names a mark only while one is in view. */
  protected readonly showsTriggered = signal(false);
  protected readonly showsMissed = signal(false);

  constructor() {
    keepAwakeWhile(() => this.live().isRunning());

    const observer = new ResizeObserver(([{ contentRect }]) => {
      // A page that Ionic has hidden has no size, and nothing to draw.
      this.size.set(contentRect.width > 0 ? `${contentRect.width}x${contentRect.height}` : '');
    });
    const host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
    observer.observe(host);
    const onRestored = (event: Event): void => {
      this.lastRestoration.set(event);
    };
    // It does not bubble.
    host.addEventListener('contextrestored', onRestored, { capture: true });
    inject(DestroyRef).onDestroy(() => {
      observer.disconnect();
    });

    afterRenderEffect((onCleanup) => {
      this.lastRestoration();
      if (!this.size()) return;
      const [live, tracker, scales] = [this.live(), this.tracker(), this.scales()];
      const areas = this.areas().map((area) => area.nativeElement);
      const layout = measureLayout(this.canvasHost().nativeElement, areas, scales);
      const plot = this.showsLoops()
        ? new Loops(live.samples, layout)
        : new Waveforms(live.samples, layout, this.sweepS());

      const draw = (): void => {
        const { lastTriggerS, missedEffortsS } = live.samples;
        const leftEdgeS = live.timeS - this.sweepS();
        this.showsTriggered.set(lastTriggerS > leftEdgeS);
        this.showsMissed.set((missedEffortsS.at(-1) ?? -Infinity) > leftEdgeS);
        const needed = tracker.update();
        // New scales bring this effect round again, with new axes and a new plot.
        if (needed !== scales) this.scales.set(needed);
        else plot.draw(live.displayTimeS, live.isRunning());
      };
      untracked(draw);
      live.loop.restMs = plot.restMs;
      live.frameListeners.add(draw);
      onCleanup(() => live.frameListeners.delete(draw));
    });
  }

  protected async nextSweep(): Promise<void> {
    const sweepS = SWEEPS_S[(SWEEPS_S.indexOf(this.sweepS()) + 1) % SWEEPS_S.length];
    await this.data.updatePreferences({ sweepS });
  }

  private axisOf(channel: Channel): Axis {
    const scale = this.scales()[channel];
    const unit = { pressureCmH2O: 'cmH₂O', flowLpm: 'L/min', volumeMl: this.data.volumeUnit() }[channel];
    const { min, max } = scale;
    const isSymmetric = min === -max;
    const values = isSymmetric ? [min, min / 2, 0, max / 2, max] : [...new Set([min, 0, max / 2, max])];
    const ticks = values.map((value) => ({
      label: String(unit === 'L' ? value / 1000 : value).replace('-', '−'),
      percent: 100 * shareOf(scale, value),
      kind: value === 0 ? 'zero' : Math.abs(value) === max ? 'end' : isSymmetric || value < 0 ? 'quarter' : 'inner',
    }));
    return { name: NAMES[channel], unit, colour: COLOURS[channel], ticks };
  }
}
