import { ChangeDetectionStrategy, Component, inject } from '@angular/core';
import { Account } from '../services/account';
import { Dialogs } from '../services/dialogs';
import { PrivacyNote } from '../widgets/privacy-note';
import { AccountDeletion } from './account-deletion';

@Component({
  selector: 'app-account-section',
  imports: [PrivacyNote],
  template: `
    <h2 class="section-title">Account</h2>
    @if (account.user(); as user) {
      <p class="note">Signed in as {{ user.email }}.</p>
      <button type="button" class="pill outlined" (click)="offerSignOut()">Sign out</button>
      <button type="button" class="pill destructive" (click)="deletion.offer(user)">Delete account</button>
      @if (account.earlierAccounts().length > 0) {
        <p class="note">
          This address had another account before. Whatever that one saved is still on this device, and cannot be
          opened.
        </p>
        <button type="button" class="pill destructive" (click)="deletion.offerRemoval(user)">
          Remove the old data
        </button>
      }
    }
    <app-privacy-note />
  `,
  styles: `
    :host {
      display: grid;
      gap: 10px;
      overflow-wrap: anywhere;
    }
    .section-title {
      margin: 0;
    }
    .destructive {
      color: var(--danger);
    }
  `,
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class AccountSection {
  protected readonly account = inject(Account);
  protected readonly deletion = inject(AccountDeletion);
  private readonly dialogs = inject(Dialogs);

  protected async offerSignOut(): Promise<void> {
    const answer = await this.dialogs.ask(
      'Sign out?',
      'Your cases stay on this device. To sign in again you need a network and a new code by mail.',
      [{ answer: 'signOut', text: 'Sign out' }],
    );
    if (answer) this.account.authenticator.signOut();
  }
}
