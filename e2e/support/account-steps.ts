import { expect } from '@playwright/test';
import { MOCK_CODE } from './mock-supabase';
import { sessionKey } from './release';

/** Signing in and out, and deleting the account. */
export class AccountSteps {
  constructor(app) {
    this.app = app;
  }

  async signIn(email, code = MOCK_CODE) {
    await this.app.type('E-mail', email);
    await this.app.type('Code', code);
    await expect(this.app.heading('Scenarios')).toBeVisible();
  }

  async signOut() {
    await this.choose('Sign out', 'Sign out');
    await expect(this.app.field('E-mail')).toBeVisible();
    await expect(this.app.page.locator('ion-alert')).toHaveCount(0);
    await this.app.settled();
  }

  /** Taps a button in Settings, and answers its question. */
  async choose(button, answer) {
    await this.app.tab('Settings');
    await this.app.tap(button);
    await this.answer(`${button}?`, answer);
  }

  /** Answers the dialog that is up, where another may follow it at once. */
  async answer(expectedText, answer) {
    await expect(this.dialog()).toContainText(expectedText);
    await this.app.settled();
    const dialog = await this.app.page.locator('ion-alert').elementHandle();
    await this.app.tap(this.dialog().getByRole('button', { name: answer }));
    await dialog.waitForElementState('hidden');
  }

  /** All that the browser holds for the app, in web storage and in every table of every database. */
  everythingStored = () =>
    this.app.page.evaluate(async () => {
      const result = (request) => new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
      const stored = Object.entries(localStorage);
      for (const { name } of await indexedDB.databases()) {
        const db = await result(indexedDB.open(name));
        for (const table of db.objectStoreNames)
          stored.push(await result(db.transaction(table).objectStore(table).getAll()));
        db.close();
      }
      return JSON.stringify(stored);
    });

  /** Closes the app, and starts it as it would be found once the access token's hour is over. */
  async restartExpired() {
    await this.app.cases.killApp();
    await this.app.page.evaluate(
      (key) => (localStorage[key] = JSON.stringify({ ...JSON.parse(localStorage[key]), expires_at: 1 })),
      sessionKey(this.app.release.mockUrl),
    );
    await this.app.goto();
  }

  dialog = () => this.app.page.getByRole('alertdialog');

  storedSession = () =>
    this.app.page.evaluate((key) => JSON.parse(localStorage.getItem(key)), sessionKey(this.app.release.mockUrl));

  storedUserId = async () => (await this.storedSession())?.user.id;
}
