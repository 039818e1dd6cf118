import { Injectable, signal } from '@angular/core';
import type { User } from '../../auth/auth-client';
import { Authenticator } from '../../auth/authenticator';
import { BACKEND } from '../../auth/backend';
import type { DeletionEnd } from '../../auth/delete-account';

@Injectable({ providedIn: 'root' })
export class Account {
  private readonly current = signal<User | null>(null, { equal: (a, b) => a?.id === b?.id });

  readonly user = this.current.asReadonly();
  /** The address of a sign-in that has ended. */
  readonly endedEmail = signal<string | null>(null);
  /** Earlier accounts of the signed-in address, whose data is on this device and out of reach. */
  readonly earlierAccounts = signal<readonly User[]>([]);
  /** How Delete account ended, for Sign-in to say. */
  readonly deletionReport = signal<DeletionEnd | null>(null);
  readonly notice = BACKEND.notice;
  readonly authenticator = new Authenticator(BACKEND, localStorage, () => {
    this.refresh();
  });

  constructor() {
    this.refresh();
    // Another tab can change the account, also while this page sits in the browser's back-forward cache.
    for (const event of ['storage', 'pageshow']) {
      window.addEventListener(event, () => {
        this.refresh();
      });
    }
  }

  private refresh(): void {
    const { user, endedEmail, accounts } = this.authenticator;
    if (user && user.id !== this.current()?.id) this.deletionReport.set(null);
    this.current.set(user);
    this.endedEmail.set(endedEmail);
    this.earlierAccounts.set(user ? accounts.earlierThan(user) : []);
  }
}
