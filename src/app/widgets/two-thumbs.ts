import { Directive, ElementRef, inject } from '@angular/core';

/**
 * Makes taps on the controls inside count while they overlap, when a browser sends no click for either.
 * As on a phone's own keyboard, a key that is still down counts as the next one lands.
 */
@Directive({
  selector: '[appTwoThumbs]',
  host: {
    // Two thumbs would otherwise be taken for a pinch.
    style: 'touch-action: pan-y',
    '(window:pointerdown)': 'land($event)',
    '(pointerup)': 'lift($event)',
    '(pointercancel)': 'pressed = null',
    '(gotpointercapture)': 'dropIfDragged($event)',
    '(touchend)': 'preventOwnClick($event)',
  },
})
export class TwoThumbs {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private isOverlapping = false;
  protected pressed: PointerEvent | null = null;

  protected land(event: PointerEvent): void {
    this.isOverlapping = !event.isPrimary;
    if (this.isOverlapping) this.clickPressed();
    this.pressed = this.host.contains(event.target as Node) ? event : null;
  }

  protected lift({ pointerId }: PointerEvent): void {
    if (pointerId !== this.pressed?.pointerId) return;
    if (this.isOverlapping) this.clickPressed();
    this.pressed = null;
  }

  /** A drag takes its pointer from the control that it landed on, and is no tap. */
  protected dropIfDragged({ pointerId, target }: PointerEvent): void {
    if (pointerId === this.pressed?.pointerId && target !== this.pressed.target) this.pressed = null;
  }

  protected preventOwnClick(event: TouchEvent): void {
    if (this.isOverlapping && event.cancelable) event.preventDefault();
  }

  private clickPressed(): void {
    if (!this.pressed) return;
    const { target, clientX, clientY } = this.pressed;
    target?.dispatchEvent(new MouseEvent('click', { bubbles: true, detail: 1, clientX, clientY }));
  }
}
