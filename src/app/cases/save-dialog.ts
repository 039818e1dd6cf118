import { ChangeDetectionStrategy, Component, inject, Injectable, input, signal, type OnInit } from '@angular/core';
import { FormControl, FormGroup, ReactiveFormsModule } from '@angular/forms';
import { IonModalToken } from '@ionic/angular/ion-modal-token';
import { ModalController } from '@ionic/angular/modal-controller';
import {
  checkedText,
  lengthOf,
  MAX_NOTES_LENGTH,
  nameProblem,
  notesProblem,
  type CaseText,
} from '../../storage/case-text';
import { Dialogs, FORCED } from '../services/dialogs';
import { InlineError } from '../widgets/inline-error';
import { problemOf, ruleValidator } from '../forms/rule-validator';

/** The role with which the dialog closes once the case is stored. */
const SAVED = 'saved';

export interface SaveRequest {
  readonly title: string;
  readonly text: CaseText;
  /** Rejects with an error that can be shown. */
  readonly save: (text: CaseText) => Promise<void>;
  /** Where `save` would replace a case, the way to keep that case and add another. */
  readonly saveAsNew?: (text: CaseText) => Promise<void>;
  /** Whether closing the app would lose the settings. It reads signals, so the dialog follows it. */
  readonly isKeptNowhere?: () => boolean;
}

/** Asks for a name and notes, and stays open with them until they are stored. */
@Component({
  selector: 'app-save-dialog',
  imports: [InlineError, ReactiveFormsModule],
  templateUrl: './save-dialog.html',
  styleUrl: './save-dialog.css',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SaveDialog implements OnInit {
  readonly request = input.required<SaveRequest>();

  private readonly dialogs = inject(Dialogs);
  protected readonly host = inject(IonModalToken);
  protected readonly form = new FormGroup({
    name: new FormControl('', { nonNullable: true, validators: ruleValidator(nameProblem) }),
    notes: new FormControl('', { nonNullable: true, validators: ruleValidator(notesProblem) }),
  });
  protected readonly wasSubmitted = signal(false);
  protected readonly isSaving = signal(false);
  protected readonly failure = signal<string | null>(null);
  protected readonly problemOf = problemOf;
  protected readonly lengthOf = lengthOf;
  protected readonly maxNotesLength = MAX_NOTES_LENGTH;

  ngOnInit(): void {
    const { name, notes } = this.request().text;
    this.form.setValue({ name, notes });
    this.host.canDismiss = (_, role): Promise<boolean> => this.mayClose(role);
  }

  /** A new name most likely means a new case, so then Enter must not replace the old one. */
  protected get isNewByDefault(): boolean {
    const { saveAsNew, text } = this.request();
    return saveAsNew !== undefined && this.form.controls.name.value.trim() !== text.name;
  }

  protected async submit(isAsNew: boolean): Promise<void> {
    this.wasSubmitted.set(true);
    if (this.form.invalid || this.isSaving()) return;
    this.isSaving.set(true);
    this.failure.set(null);
    const { save, saveAsNew } = this.request();
    try {
      await (isAsNew && saveAsNew ? saveAsNew : save)(checkedText(this.form.getRawValue()));
    } catch (error) {
      this.failure.set(`Not saved. ${(error as Error).message}`);
      this.isSaving.set(false);
      return;
    }
    await this.host.dismiss(undefined, SAVED);
  }

  private async mayClose(role?: string): Promise<boolean> {
    if (role === SAVED || role === FORCED) return true;
    if (this.isSaving()) return false;
    const { name, notes } = this.request().text;
    if (this.form.value.name === name && this.form.value.notes === notes) return true;
    const options = [{ answer: 'discard', text: 'Discard', isDestructive: true } as const];
    return (await this.dialogs.ask('Discard what you typed?', 'It has not been saved.', options)) !== null;
  }
}

@Injectable({ providedIn: 'root' })
export class SaveDialogOpener {
  private readonly modals = inject(ModalController);
  private readonly dialogs = inject(Dialogs);

  /** Resolves to whether the case was saved. */
  async open(request: SaveRequest): Promise<boolean> {
    const { role } = await this.dialogs.show(() => this.create(request));
    return role === SAVED;
  }

  private async create(request: SaveRequest): Promise<HTMLIonModalElement> {
    const modal = await this.modals.create({
      component: SaveDialog,
      componentProps: { request },
      cssClass: 'dialog',
      htmlAttributes: { 'aria-label': request.title },
    });
    modal.addEventListener('ionModalDidPresent', () => {
      if (!modal.querySelector(':focus')) modal.querySelector('input')?.focus();
    });
    return modal;
  }
}
