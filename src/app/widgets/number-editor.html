@let field = quantity();
@if (isTyping()) {
  <app-keypad class="keys" (typed)="type($event)" (erased)="erase()" />
}
<div class="caption">
  <label [for]="id">{{ field.label }}</label>
  <span>{{ isTyping() ? range() + ', now ' + valueText() : hint() }}</span>
</div>
<div class="inputs">
  <div class="stepper">
    <button
      type="button"
      [attr.aria-label]="'Decrease ' + field.label"
      [attr.aria-disabled]="!isTyping() && value() <= field.min"
      (appRepeatOnHold)="step(-1, $event)"
    >
      −
    </button>
    <div class="value" [class.bare]="!unit()">
      <input
        #input
        class="entry"
        type="text"
        inputmode="none"
        autocomplete="off"
        [id]="id"
        [formControl]="text"
        [placeholder]="valueText()"
        [attr.aria-describedby]="id + '-unit'"
        (click)="startTyping()"
        (input)="draft.set(input.value)"
        (keydown.enter)="set(); input.select()"
        (keydown.escape)="cancel(); input.select()"
      />
      <span [id]="id + '-unit'">{{ unit() }}</span>
    </div>
    <button
      type="button"
      [attr.aria-label]="'Increase ' + field.label"
      [attr.aria-disabled]="!isTyping() && value() >= field.max"
      (appRepeatOnHold)="step(1, $event)"
    >
      +
    </button>
  </div>
  @if (isTyping()) {
    <div class="verdict">
      <button type="button" class="pill" (click)="cancel()">Cancel</button>
      <button type="button" class="pill filled" (click)="set()">Set</button>
    </div>
  } @else {
    <app-slider
      class="slider"
      [quantity]="field"
      [value]="value()"
      [attr.aria-label]="field.label + ' slider'"
      [attr.aria-valuetext]="spoken()"
      (moved)="moveTowards($event)"
    />
  }
</div>
