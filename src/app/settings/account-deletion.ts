import { inject, Injectable } from '@angular/core';
import { AlertController } from '@ionic/angular/alert-controller';
import { Platform } from '@ionic/angular/platform';
import type { User } from '../../auth/auth-client';
import { deleteAccount, eraseAccounts, type EraseData } from '../../auth/delete-account';
import { Account } from '../services/account';
import { Dialogs } from '../services/dialogs';
import { UserData } from '../services/user-data';

/** Above the app's own handling of Android's Back, and Ionic's for dialogs. */
const COVER_PRIORITY = 101;

/** The questions before anything is erased, and the answers after. A change of account closes an open question. */
@Injectable({ providedIn: 'root' })
export class AccountDeletion {
  private readonly account = inject(Account);
  private readonly authenticator = this.account.authenticator;
  private readonly alerts = inject(AlertController);
  private readonly backButton = inject(Platform).backButton;
  private readonly data = inject(UserData);
  private readonly dialogs = inject(Dialogs);
  private readonly eraseData: EraseData = (userId) => this.data.erase(userId);

  isRunning = false;

  async offer(user: User): Promise<void> {
    const old = this.account.earlierAccounts().length > 0 ? ', with the old data' : '';
    const answer = await this.dialogs.ask(
      'Delete account?',
      `This deletes the account ${user.email}, and its cases, logs and settings on this device${old}. Its cases on other devices can never be opened again. It cannot be undone.`,
      [{ answer: 'delete', text: 'Delete', isDestructive: true }],
    );
    if (answer) await this.delete(user);
  }

  async offerRemoval({ email }: User): Promise<void> {
    const accounts = this.account.earlierAccounts();
    const answer = await this.dialogs.ask(
      'Remove this data?',
      `This removes from this device the cases, logs and settings of the earlier account of ${email}. It cannot be undone, and it deletes no account.`,
      [{ answer: 'remove', text: 'Remove', isDestructive: true }],
    );
    if (!answer) return;
    try {
      await this.underCover('Removing data…', () => eraseAccounts(this.authenticator, accounts, this.eraseData));
      await this.dialogs.toast('The data is removed from this device.');
    } catch (error) {
      await this.dialogs.tell('Data still on this device', (error as Error).message);
    }
  }

  private async delete(user: User, wasInDoubt = false): Promise<void> {
    const end = await this.underCover('Deleting account…', () =>
      deleteAccount(this.authenticator, user, this.eraseData, wasInDoubt),
    );
    const { header, message, isInDoubt } = end;
    if (this.account.user()?.id !== user.id) {
      this.account.deletionReport.set(end);
    } else if (isInDoubt) {
      const retry = { answer: 'retry', text: 'Try again', isDestructive: true } as const;
      // "Cancel" would promise to take the deletion back.
      if (await this.dialogs.ask(header, message, [retry], 'Close')) await this.delete(user, true);
    } else {
      await this.dialogs.tell(header, message);
    }
  }

  /** Covers the app, so that no new work is begun that would outlive the account. */
  private async underCover<Result>(header: string, work: () => Promise<Result>): Promise<Result> {
    this.isRunning = true;
    const ignoringBack = this.backButton.subscribeWithPriority(COVER_PRIORITY, () => undefined);
    const cover = await this.alerts.create({ header, backdropDismiss: false });
    try {
      await cover.present();
      return await work();
    } finally {
      await cover.dismiss();
      ignoringBack.unsubscribe();
      this.isRunning = false;
    }
  }
}
