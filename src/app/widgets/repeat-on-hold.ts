import { DestroyRef, Directive, ElementRef, inject, output } from '@angular/core';
import { isOnTop } from './on-top';

const FIRST_REPEAT_MS = 450;
const REPEAT_MS = 80;

/** A button that acts once on a tap, and again and again while it is held. */
@Directive({
  selector: 'button[appRepeatOnHold]',
  host: {
    '(pointerdown)': 'press()',
    '(pointerup)': 'release()',
    '(pointercancel)': 'release()',
    '(pointerleave)': 'release()',
    '(click)': 'click($event)',
    // Android would answer a long press with a menu, and end the touch.
    '(contextmenu)': '$event.preventDefault()',
  },
})
export class RepeatOnHold {
  /** Gives itself, so that a step that is refused can `release` it. */
  readonly appRepeatOnHold = output<RepeatOnHold>();

  private readonly button = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private timer?: ReturnType<typeof setTimeout>;
  private hasRepeated = false;

  constructor() {
    inject(DestroyRef).onDestroy(() => {
      this.release();
    });
  }

  protected press(): void {
    this.release();
    this.hasRepeated = false;
    this.repeatAfter(FIRST_REPEAT_MS);
  }

  release(): void {
    clearTimeout(this.timer);
  }

  protected click({ detail: pressCount }: MouseEvent): void {
    // Another thumb's landing clicks it too, and may go on to choose another setting.
    this.release();
    // The click that ends a hold is no further step. A key's click follows no press.
    if (!this.hasRepeated || pressCount === 0) this.appRepeatOnHold.emit(this);
  }

  private repeatAfter(delayMs: number): void {
    this.timer = setTimeout(() => {
      this.hasRepeated = true;
      // Back can raise a question under the finger.
      if (!isOnTop(this.button)) return;
      this.repeatAfter(REPEAT_MS);
      this.appRepeatOnHold.emit(this);
    }, delayMs);
  }
}
