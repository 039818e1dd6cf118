import { ChangeDetectionStrategy, Component } from '@angular/core';

@Component({
  selector: 'app-privacy-note',
  template: `
    <details #details (toggle)="details.open && details.scrollIntoView({ block: 'nearest' })">
      <summary>Privacy</summary>
      <p class="note">
        Your e-mail address goes to the sign-in service, Supabase, which keeps it to mail you codes. The service also
        logs when, and from which network address, you sign in.
      </p>
      <p class="note">
        Your cases, session logs and settings stay on this device, though an iPhone's own backup may include them. The
        app has no analytics and no advertising.
      </p>
      <p class="note">
        Delete account, in Settings, removes your account and its sign-in history from the service's database, and its
        data from this device. Its cases on other devices stay there, but can never be opened again. The service's own
        logs and backups, and its mail sender, may keep your address for longer.
      </p>
      <p class="note">To clear a device of everyone's cases, remove the app, or in a browser its site data.</p>
    </details>
  `,
  styles: `
    details {
      scroll-margin: 16px;
    }
    summary {
      padding: 12px 0;
      color: var(--accent);
      font-weight: 650;
      cursor: pointer;
    }
    summary:active {
      opacity: 0.6;
    }
    p + p {
      margin-top: 8px;
    }
  `,
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class PrivacyNote {}
