import { ElementRef, inject } from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { fromEvent, merge } from 'rxjs';

/** Tells the component that calls it whenever the user turns to anything outside it. */
export function onTurningAway(leave: () => void): void {
  const host = inject<ElementRef<Node>>(ElementRef).nativeElement;
  const events$ = merge(...['click', 'focusin', 'visibilitychange'].map((type) => fromEvent(document, type)));
  events$.pipe(takeUntilDestroyed()).subscribe(({ type, target }) => {
    // On a tap, Apple's WebKit focuses no button, but whatever can take the focus around it.
    const isAround = type === 'focusin' && (target as Node).contains(host);
    if (!isAround && !host.contains(target as Node)) leave();
  });
}
