@let nameError = wasSubmitted() ? problemOf(form.controls.name) : null;
@let notesError = problemOf(form.controls.notes);
<div class="bar">
  <h1>{{ isSaving() ? 'Saving…' : request().title }}</h1>
  <button type="button" class="pill cancel" (click)="host.dismiss(undefined, 'cancel')">Cancel</button>
  @if (request().saveAsNew) {
    <div class="ways">
      @for (isAsNew of [false, true]; track isAsNew) {
        <button
          type="button"
          class="pill outlined"
          [class.filled]="isAsNew === isNewByDefault"
          [attr.aria-disabled]="isSaving()"
          (click)="submit(isAsNew)"
        >
          {{ isAsNew ? 'Save as new' : 'Update' }}
        </button>
      }
    </div>
  } @else {
    <button type="button" class="pill filled" [attr.aria-disabled]="isSaving()" (click)="submit(false)">Save</button>
  }
</div>
<div class="body">
  <form class="column" [formGroup]="form" (ngSubmit)="submit(isNewByDefault)">
    @if (failure(); as message) {
      @let risk = ' Your latest changes are not stored anywhere yet, and are lost if the app closes.';
      <app-inline-error [message]="message + (request().isKeptNowhere?.() ? risk : '')" />
    }
    <div class="field">
      <label for="case-name">Name</label>
      <input
        id="case-name"
        type="text"
        dir="auto"
        autocomplete="off"
        enterkeyhint="done"
        aria-required="true"
        formControlName="name"
        [attr.aria-invalid]="nameError !== null"
      />
      @if (nameError) {
        <app-inline-error [message]="nameError" />
      } @else if (request().saveAsNew) {
        <p class="note">
          Update replaces “<bdi>{{ request().text.name }}</bdi
          >”. Save as new keeps it.
        </p>
      }
    </div>
    <div class="field">
      <label for="case-notes">Notes</label>
      <textarea
        id="case-notes"
        rows="5"
        dir="auto"
        formControlName="notes"
        [attr.aria-invalid]="notesError !== null"
      ></textarea>
      @if (notesError) {
        <app-inline-error [message]="notesError" />
      } @else {
        <p class="note count">Optional · {{ lengthOf(form.controls.notes.value) }} of {{ maxNotesLength }}</p>
      }
    </div>
  </form>
</div>
