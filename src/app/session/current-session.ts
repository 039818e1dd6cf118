import { Location } from '@angular/common';
import { effect, inject, Injectable, linkedSignal } from '@angular/core';
import { NavigationEnd, Router } from '@angular/router';
import type { Draft } from '../../storage/draft';
import { SaveDialogOpener } from '../cases/save-dialog';
import { isInSimulator, isInSimulatorOn } from '../paths';
import { Dialogs } from '../services/dialogs';
import { UserData } from '../services/user-data';
import { RetryingWriter } from './retrying-writer';
import type { Session } from './session';

/** In the state of a history entry: the case that its Simulator has been saved as. */
export const SAVED_AS = 'savedAs';

/** The session that the Simulator and the summary show, its stored draft, and the questions asked about it. */
@Injectable({ providedIn: 'root' })
export class CurrentSession {
  private readonly dialogs = inject(Dialogs);
  private readonly location = inject(Location);
  private readonly saveDialog = inject(SaveDialogOpener);
  /** One for all sessions, so that the retry of one that was left cannot overwrite the next one's draft. */
  private readonly draftWriter = new RetryingWriter();
  /** The log id of the session that stored a draft. Any other would end a draft that belongs to another tab. */
  private draftOwner: string | null = null;

  /** It ends with its account, which leaves its draft for the next sign-in. */
  readonly session = linkedSignal<unknown, Session | null>({ source: inject(UserData).store, computation: () => null });

  constructor() {
    // The system closes an app without warning, so each change is stored as it is made.
    effect(() => {
      const session = this.session();
      if (session) void this.storeDraft(session, session.draft());
    });
    effect(() => {
      this.noteCaseInHistory();
    });
    inject(Router).events.subscribe((event) => {
      if (!(event instanceof NavigationEnd)) return;
      if (isInSimulator(event.urlAfterRedirects)) this.noteCaseInHistory();
      else this.session.set(null);
    });
  }

  /** Resolves to whether it was saved. */
  async save(session: Session): Promise<boolean> {
    const isSaved = await this.saveDialog.open({
      title: 'Save case',
      text: session.offeredText,
      save: (text) => session.save(text),
      saveAsNew: session.caseId() !== null ? (text): Promise<void> => session.saveAsNew(text) : undefined,
      isKeptNowhere: () => session.hasUnsavedChanges() && this.draftWriter.failure() !== null,
    });
    if (isSaved) void this.dialogs.toast('Saved to My cases.');
    return isSaved;
  }

  /** Resolves to whether the user may leave, and if so ends the draft. */
  async confirmLeaving(): Promise<boolean> {
    const session = this.session();
    if (!session) return true;
    if (session.hasUnsavedChanges() && !(await this.saveOrDiscard(session))) return false;
    await this.storeDraft(session, null);
    return true;
  }

  private async saveOrDiscard(session: Session): Promise<boolean> {
    const answer = await this.dialogs.ask('Save your changes?', 'This case has unsaved changes.', [
      { answer: 'save', text: 'Save' },
      { answer: 'discard', text: 'Discard', isDestructive: true },
    ]);
    return answer === 'discard' || (answer === 'save' && (await this.save(session)));
  }

  /** A new address would end the session, so the address stays and its entry says which case a reload should open. */
  private noteCaseInHistory(): void {
    const session = this.session();
    const caseId = session?.caseId();
    const url = this.location.path();
    if (!session || !caseId || caseId === session.origin.id || !isInSimulatorOn(url, session.origin)) return;
    this.location.replaceState(url, '', { ...(this.location.getState() as object), [SAVED_AS]: caseId });
  }

  private async storeDraft(session: Session, draft: Draft | null): Promise<void> {
    if (draft) this.draftOwner = session.logId;
    if (this.draftOwner === session.logId) await this.draftWriter.write(() => session.store.setDraft(draft));
  }
}
