import { ChangeDetectionStrategy, Component, input, output, viewChildren, type ElementRef } from '@angular/core';
import type { Choice } from '../../sim/settings/fields';

/** Unlike ion-segment, it reports a tap on the chosen tab too, which here raises the sheet. */
@Component({
  selector: 'app-tab-list',
  template: `
    @for (tab of tabs(); track tab.value) {
      @let isChosen = tab.value === value();
      <button
        #button
        type="button"
        role="tab"
        [attr.aria-selected]="isChosen"
        [tabIndex]="isChosen ? 0 : -1"
        (click)="chosen.emit(tab.value)"
        (keydown.arrowleft)="moveTo($index - 1)"
        (keydown.arrowright)="moveTo($index + 1)"
      >
        {{ tab.label }}
      </button>
    }
  `,
  styles: `
    :host {
      display: flex;
    }
    button {
      min-width: 44px;
      padding: 0 1ch;
      color: var(--muted);
      font-weight: 700;
      outline-offset: -2px;
    }
    [aria-selected='true'] {
      background: linear-gradient(var(--accent), var(--accent)) 50% calc(100% - 6px) / calc(100% - 2ch) 3px no-repeat;
      color: var(--ink);
    }
  `,
  host: { role: 'tablist' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class TabList<Value extends string> {
  readonly tabs = input.required<readonly Choice<Value>[]>();
  readonly value = input.required<Value>();
  readonly chosen = output<Value>();

  private readonly buttons = viewChildren<ElementRef<HTMLElement>>('button');

  protected moveTo(position: number): void {
    const index = (position + this.tabs().length) % this.tabs().length;
    this.buttons()[index].nativeElement.focus();
    this.chosen.emit(this.tabs()[index].value);
  }
}
