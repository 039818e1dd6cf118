import { expect, mailedCode, release, test as base } from './support/fixtures';
import { ENTER, WebKit } from './support/webkit';

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  webkit: async ({}, use, testInfo) => {
    const webkit = new WebKit();
    try {
      await webkit.start(testInfo.outputPath('home'));
      await use(webkit);
      await webkit.photograph(testInfo.outputPath('last-screen.png'));
    } finally {
      webkit.stop();
    }
  },
});

test('in WebKit: sign in, set a number, hold, save and reload', async ({ webkit }) => {
  const email = 'webkit@example.com';
  await webkit.goto(release().appUrl);
  await webkit.click('input', 'E-mail');
  await webkit.type(email);
  await webkit.click('button', 'Send code');
  await webkit.click('input', 'Code');
  await webkit.type(await mailedCode(email));
  await webkit.click('button', 'Sign in');
  await webkit.click('ion-tab-button', 'My cases');
  await webkit.click('button', 'New case');

  // Typing after a tap replaces the number, from a keyboard and from the keypad.
  await webkit.click('button', 'Tidal volume 500 mL');
  await webkit.click('input', 'Tidal volume');
  await webkit.type('450');
  await expect.poll(() => webkit.value('Tidal volume')).toBe('450');
  await webkit.type(ENTER);
  await webkit.find('button', 'Tidal volume 450 mL');
  await webkit.click('input', 'Tidal volume');
  for (const key of '390') await webkit.click('app-keypad button', key);
  await expect.poll(() => webkit.value('Tidal volume')).toBe('390');
  await webkit.click('app-number-editor button', 'Set');
  await webkit.click('button', 'Increase Tidal volume');
  await webkit.find('button', 'Tidal volume 400 mL');

  // The breath under way keeps its old volume. Then PEEP 5 + 400 mL / 50 mL/cmH2O.
  await expect.poll(() => webkit.text('app-monitor-strip'), { timeout: 30_000 }).toMatch(/\b400/);
  await webkit.click('button', 'Inspiratory hold');
  await expect.poll(() => webkit.text('app-hold-bar'), { timeout: 30_000 }).toMatch(/Pplat 13\b/);

  await webkit.click('button', 'Save');
  await webkit.click('input', 'Name');
  await webkit.type('From WebKit');
  await webkit.click('app-save-dialog button', 'Save');
  await expect
    .poll(() => webkit.evaluate(() => document.querySelector('ion-toast')?.message))
    .toBe('Saved to My cases.');

  await webkit.click('button', 'Back');
  await webkit.find('button.row', 'From WebKit');
  await webkit.reload();
  await webkit.click('button.row', 'From WebKit');
  await webkit.find('button', 'Tidal volume 400 mL');
  await expect.poll(() => webkit.text('app-monitor-strip'), { timeout: 30_000 }).toMatch(/\b400/);

  // A low window opens on the controls, and must scroll to the top. WebKit does not, if a grid overflows upwards.
  await webkit.send('POST', '/window/rect', { width: 450, height: 470 });
  const topOfBar = () => document.querySelector('app-simulator-page .bar').getBoundingClientRect().top;
  await expect.poll(() => webkit.evaluate(topOfBar)).toBeLessThan(-50);
  // There an alarm stays in view.
  await webkit.click('button', 'Alarm limits');
  await webkit.click('button', 'Low Vte limit');
  await webkit.click('input', 'Low Vte limit');
  await webkit.type(`900${ENTER}`);
  await expect.poll(() => webkit.text('app-status-line'), { timeout: 30_000 }).toContain('Low Vte');
  expect(await webkit.evaluate(topOfBar)).toBeLessThan(-50);
  expect(await webkit.evaluate(() => document.querySelector('app-status-line').getBoundingClientRect().top)).toBe(0);
  await webkit.evaluate(() => document.querySelector('app-simulator-page').scrollBy(0, -1000));
  expect(Math.abs(await webkit.evaluate(topOfBar))).toBeLessThan(1);
  expect(await webkit.evaluate(() => document.querySelector('.area').offsetHeight)).toBeGreaterThanOrEqual(28);
});
