import {
  afterRenderEffect,
  ChangeDetectionStrategy,
  Component,
  computed,
  input,
  model,
  signal,
  viewChild,
  type ElementRef,
} from '@angular/core';
import { onDrag, type Drag } from '../widgets/drag';
import { closeOnAndroidBack } from '../widgets/on-top';
import { TwoThumbs } from '../widgets/two-thumbs';
import type { ScreenLayout } from './screen-layout';

/** Lowest first. Tucked shows the tabs alone, working the controls, and raised the case's text. */
const STOPS = ['tucked', 'working', 'raised'] as const;
export type SheetStop = (typeof STOPS)[number];

/** A drag this quick goes on to the next stop, however short it is. */
const FLICK_MS = 200;
const RAISED_OVER_WORKING = 1.8;

/**
 * The bottom sheet, dragged by any `.grip` in it. It is not an ion-modal, whose stops are shares of the screen
 * where this must be exactly as tall as its controls, and which counts a drag twice in choosing a stop.
 * On a wide screen it is a column beside the traces, with nowhere to be dragged.
 */
@Component({
  selector: 'app-control-sheet',
  template: `
    <div
      #frame
      class="surface"
      [class.tucked]="isTucked()"
      [class.covered]="isRaised()"
      [style.height.px]="pull()?.heightPx"
      [style.margin-top.px]="pull()?.marginPx"
    >
      <div #controls class="controls"><ng-content /></div>
    </div>
    <div
      #text
      class="surface text"
      [class.raised]="isRaised()"
      [hidden]="!showsText()"
      [style.height.px]="dragged()?.heightPx"
    >
      <ng-content select="app-case-brief" />
    </div>
  `,
  styleUrl: './control-sheet.css',
  hostDirectives: [TwoThumbs],
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ControlSheet {
  readonly stop = model.required<SheetStop>();
  readonly layout = input.required<ScreenLayout>();

  private readonly frame = viewChild.required<ElementRef<HTMLElement>>('frame');
  private readonly controls = viewChild.required<ElementRef<HTMLElement>>('controls');
  private readonly text = viewChild.required<ElementRef<HTMLElement>>('text');
  protected readonly dragged = signal<{ heightPx: number; workingPx: number; restingPx: number } | null>(null);

  readonly isTucked = computed(() => this.stop() === 'tucked' && this.layout() === 'upright' && !this.dragged());
  readonly isRaised = computed(() => {
    const dragged = this.dragged();
    return this.stop() === 'raised' || (dragged !== null && dragged.heightPx > dragged.workingPx);
  });
  readonly showsText = computed(() => this.isRaised() || this.layout() === 'tablet');

  /** The sheet keeps its room in the page during a drag, so that the traces are laid out only once, at its end. */
  protected readonly pull = computed(() => {
    const dragged = this.dragged();
    if (!dragged) return null;
    const heightPx = Math.min(dragged.heightPx, dragged.workingPx);
    return { heightPx, marginPx: dragged.restingPx - heightPx };
  });

  constructor() {
    onDrag('y', () => (this.layout() === 'upright' ? this.startDrag() : null), '.grip');
    closeOnAndroidBack(
      () => (this.isRaised() ? this.text().nativeElement : undefined),
      () => {
        this.stop.set('working');
      },
    );

    // The button that raises or lowers the text is hidden by that, and would leave a screen reader nowhere.
    let wasRaised: boolean | undefined;
    afterRenderEffect(() => {
      const isRaised = this.isRaised();
      const shown = (isRaised ? this.text() : this.controls()).nativeElement;
      if (wasRaised === !isRaised) shown.querySelector<HTMLElement>('[role="region"]')?.focus({ preventScroll: true });
      wasRaised = isRaised;
    });
  }

  private startDrag(): Drag {
    const from = STOPS.indexOf(this.stop());
    const controls = this.controls().nativeElement;
    const [restingPx, workingPx] = [this.frame().nativeElement.offsetHeight, controls.offsetHeight];
    const tuckedPx = controls.querySelector<HTMLElement>('.grip')?.offsetHeight ?? 0;
    const raisedPx = this.text().nativeElement.offsetHeight || RAISED_OVER_WORKING * workingPx;
    const stopsPx = [from === 0 ? restingPx : tuckedPx, workingPx, raisedPx];
    const heightAfter = (downPx: number): number => Math.min(raisedPx, Math.max(stopsPx[0], stopsPx[from] - downPx));
    return {
      move: (downPx): void => {
        this.dragged.set({ heightPx: heightAfter(downPx), workingPx, restingPx });
      },
      end: (downPx, durationMs): void => {
        const gapsPx = stopsPx.map((stopPx) => Math.abs(stopPx - heightAfter(downPx)));
        const nearest = gapsPx.indexOf(Math.min(...gapsPx));
        const to = nearest === from && durationMs < FLICK_MS ? from - Math.sign(downPx) : nearest;
        this.dragged.set(null);
        this.stop.set(STOPS[Math.min(STOPS.length - 1, Math.max(0, to))]);
      },
    };
  }
}
