import {
  afterRenderEffect,
  ChangeDetectionStrategy,
  Component,
  computed,
  effect,
  ElementRef,
  input,
  linkedSignal,
  output,
  viewChild,
} from '@angular/core';
import { FormControl, ReactiveFormsModule } from '@angular/forms';
import { plainText } from '../../auth/plain-text';
import {
  formatNumber,
  formatQuantity,
  parseTyped,
  stepFrom,
  unitOf,
  type TypedNumber,
  type VolumeUnit,
} from '../../sim/settings/field-text';
import type { Quantity } from '../../sim/settings/fields';
import { Keypad } from './keypad';
import { closeOnAndroidBack } from './on-top';
import { RepeatOnHold } from './repeat-on-hold';
import { Slider } from './slider';
import { onTurningAway } from './turning-away';

/** A number as its owner has it. Taps can come faster than Angular updates an input, so the editor asks afresh. */
export interface EditedNumber {
  readonly quantity: Quantity;
  read(): number;
  /** Returns null, or the reason that the owner refuses the value. */
  write(value: number): string | null;
}

let nextId = 0;

/** Sets a number by stepper or slider, which act at once, or by typing, which is a marked draft until Set. */
@Component({
  selector: 'app-number-editor',
  imports: [Keypad, ReactiveFormsModule, RepeatOnHold, Slider],
  templateUrl: './number-editor.html',
  styleUrl: './number-editor.css',
  host: { '[class.typing]': 'isTyping()' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class NumberEditor {
  readonly number = input.required<EditedNumber>();
  readonly volumeUnit = input<VolumeUnit>('mL');
  /** A few words beside the label. */
  readonly hint = input('');
  /** What becomes of a typed number when the user turns away. Either way, the field then shows the one in force. */
  readonly whenLeft = input<'cancel' | 'set'>('cancel');
  /** How the latest edit ended: the reason that it was refused, or null if it was taken or cancelled. */
  readonly refusalChange = output<string | null>();

  private readonly keypad = viewChild<Keypad, ElementRef<HTMLElement>>(Keypad, { read: ElementRef });
  private readonly slider = viewChild<Slider, ElementRef<HTMLElement>>(Slider, { read: ElementRef });

  protected readonly id = `number-${nextId++}`;
  protected readonly text = new FormControl('', { nonNullable: true });
  protected readonly draft = linkedSignal<EditedNumber, string | null>({
    source: this.number,
    computation: () => null,
  });

  protected readonly isTyping = computed(() => this.draft() !== null);
  protected readonly quantity = computed(() => this.number().quantity);
  protected readonly value = computed(() => this.number().read());
  protected readonly valueText = computed(() => this.format(this.value()));
  protected readonly unit = computed(() => unitOf(this.quantity(), this.volumeUnit()));
  protected readonly spoken = computed(() => formatQuantity(this.quantity(), this.value(), this.volumeUnit()));
  protected readonly range = computed(
    () => `${this.format(this.quantity().min)} to ${this.format(this.quantity().max)}`,
  );

  private readonly typed = computed<TypedNumber | null>(() => {
    const draft = this.draft();
    return draft ? parseTyped(this.quantity(), plainText(draft), this.volumeUnit()) : null;
  });

  /** The number that stands in the field, set or only typed; null while that is no valid number. */
  readonly shown = computed(() => {
    const typed = this.typed() ?? { value: this.value() };
    return 'value' in typed ? typed.value : null;
  });

  constructor() {
    effect(() => {
      this.showText();
    });
    let hasTyped = false;
    afterRenderEffect(() => {
      this.keypad()?.nativeElement.scrollIntoView({ block: 'nearest' });
      // The slider takes the place of Set and Cancel, and so the focus that they had.
      if (hasTyped && document.activeElement === document.body)
        this.slider()?.nativeElement.focus({ preventScroll: true });
      hasTyped = this.isTyping();
    });
    const leave = (): void => {
      if (this.isTyping()) this[this.whenLeft()]();
    };
    onTurningAway(leave);
    closeOnAndroidBack(() => (this.isTyping() ? this.keypad()?.nativeElement : undefined), leave);
  }

  /** The field empties instead of selecting its text, since WebKit ignores one made on a tap or in `beforeinput`. */
  protected startTyping(): void {
    this.draft.update((draft) => draft ?? '');
    // At once, since a key or a paste can come before the next frame.
    this.showText();
  }

  protected type(key: string): void {
    this.draft.update((draft) => (draft ?? '') + key);
  }

  protected erase(): void {
    this.draft.update((draft) => (draft ?? '').slice(0, -1));
  }

  protected cancel(): void {
    this.endDraft(null);
  }

  /** Says whether the field now holds what was typed, as it does if nothing was. */
  protected set(): boolean {
    const typed = this.typed();
    const refusal = typed && ('error' in typed ? typed.error : this.write(typed.value));
    this.endDraft(refusal);
    return refusal === null;
  }

  protected step(direction: 1 | -1, key: RepeatOnHold): void {
    if (this.set()) this.moveTowards(stepFrom(this.quantity(), this.value(), direction));
    else key.release();
  }

  /** Goes as far as the owner allows, so that a fast drag ends where a slow one does. */
  protected moveTowards(target: number): void {
    const direction = target > this.value() ? 1 : -1;
    let refusal: string | null = null;
    for (let value = target; (value - this.value()) * direction > 0;) {
      const reason = this.write(value);
      if (reason === null) break;
      refusal = reason;
      value = stepFrom(this.quantity(), value, direction === 1 ? -1 : 1);
    }
    this.refusalChange.emit(refusal);
  }

  private write(value: number): string | null {
    return value === this.value() ? null : this.number().write(value);
  }

  private endDraft(refusal: string | null): void {
    this.draft.set(null);
    this.showText();
    this.refusalChange.emit(refusal);
  }

  private format(value: number): string {
    return formatNumber(this.quantity(), value, this.volumeUnit());
  }

  private showText(): void {
    const text = this.draft() ?? this.valueText();
    // Writing what is already there would move the caret.
    if (text !== this.text.value) this.text.setValue(text);
  }
}
