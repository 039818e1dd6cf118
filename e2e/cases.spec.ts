import { App } from './support/app';
import { expect, test } from './support/fixtures';

test.beforeEach(({ app }) => app.startSignedIn());

test('saving a scenario makes a case, saving a case updates it, and the newest comes first', async ({ app }) => {
  await app.openRow('ARDS');
  await app.cases.saveAs('Mine');
  await app.cases.saveAs('Mine', 'Saved twice');
  await app.back();
  await app.cases.saveNewCase('Other');
  await expect(app.cases.caseNames()).toHaveText(['Other', 'Mine']);

  await app.openRow('Mine');
  await app.set('Ventilator', { PEEP: 14 });
  await app.cases.saveAs('Mine');
  await app.back();
  await app.cases.caseAction('Other', 'Duplicate');
  await expect(app.cases.caseNames()).toHaveText(['Other (copy)', 'Mine', 'Other']);
  const mine = (await app.cases.table('savedCases')).find(({ name }) => name === 'Mine');
  expect(mine).toMatchObject({ notes: 'Saved twice', sourceScenarioId: 'ards', vent: { peepCmH2O: 14 } });

  await app.cases.caseAction('Mine', 'Duplicate');
  await expect(app.cases.caseNames().first()).toHaveText('Mine (copy)');
  const copy = (await app.cases.table('savedCases')).find(({ name }) => name === 'Mine (copy)');
  expect(copy).toMatchObject({ notes: 'Saved twice', sourceScenarioId: 'ards', vent: mine.vent });
});

test('a deleted case is kept until the next start, then purged', async ({ app, page }) => {
  await app.cases.saveNewCase('Gone');
  await app.cases.caseAction('Gone', 'Delete');
  await app.answer('Delete');
  await expect(app.text('No saved cases yet')).toBeVisible();
  expect(await app.cases.table('savedCases')).toMatchObject([{ deleted: 1 }]);
  await page.reload();
  await expect.poll(() => app.cases.table('savedCases')).toEqual([]);
});

test('the dialog checks its limits, and asks before dropping typed text', async ({ app, page }) => {
  await app.openNewCase();
  await app.tap('Save');
  await app.type('Name', '   ');
  await expect(app.text('Enter a name of 1 to 60 characters')).toBeVisible();
  await app.type('Name', 'x'.repeat(61));
  await expect(app.text('The name has 61 characters; the limit is 60')).toBeVisible();
  await app.field('Notes').fill('x'.repeat(501));
  await expect(app.text('The notes have 501 characters; the limit is 500')).toBeVisible();
  await app.settled();

  for (const leave of [() => app.tap(app.cases.dialogButton('Cancel')), () => page.goBack(), app.androidBack]) {
    await leave();
    await expect(app.text('Discard what you typed?')).toBeVisible();
    await app.answer('Cancel');
    await expect(app.field('Name')).toHaveValue('x'.repeat(61));
  }
  await app.cases.submitDialog(`  ${'🫁'.repeat(60)} `, 'x'.repeat(500));
  expect(await app.cases.table('savedCases')).toMatchObject([{ name: '🫁'.repeat(60) }]);
});

test('Cancel asks before dropping a typed name or typed notes, and not when nothing was typed', async ({ app }) => {
  await app.openRow('ARDS');
  for (const field of ['Name', 'Notes', null]) {
    await app.tap('Save');
    await expect(app.field('Name')).toHaveValue('ARDS');
    await app.settled();
    if (field) await app.field(field).fill('Typed');
    await app.tap(app.cases.dialogButton('Cancel'));
    if (field) await app.answer('Discard');
    await expect(app.cases.dialog()).toHaveCount(0);
  }
});

test('markup and any script stay text everywhere', async ({ app, page }) => {
  const name = '<img src=x onerror=alert(1)><b>喘息</b> ربو &amp;';
  await app.cases.saveNewCase(name, '<i>notes</i>');
  await expect(app.text('<i>notes</i>')).toBeVisible();
  await app.tap(`Actions for ${name}`);
  await expect(page.locator('ion-action-sheet')).toContainText(name);
  await app.tap('Delete');
  await expect(page.getByRole('alertdialog')).toContainText(name);
  await app.answer('Cancel');
  await app.openRow('喘息');
  await expect(app.heading(name)).toBeVisible();
  await app.openSummary();
  await expect(app.heading(name)).toBeVisible();
  await expect(page.locator('img')).toHaveCount(0);
});

test('a full disk keeps the dialog and its text, and a double-tapped retry saves once', async ({ app, page }) => {
  await app.openNewCase();
  await page.evaluate(() => {
    const { add } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.add = () => {
      IDBObjectStore.prototype.add = add;
      throw new DOMException('Full', 'QuotaExceededError');
    };
  });
  await app.tap('Save');
  await app.field('Notes').fill('Long notes');
  await app.type('Name', 'Precious');
  await expect(app.text("Not saved. This device's storage is full")).toBeVisible();
  await expect(app.field('Notes')).toHaveValue('Long notes');
  await app.cases.dialogButton('Save').dblclick();
  await expect(app.cases.dialog()).toHaveCount(0);
  expect(await app.cases.table('savedCases')).toMatchObject([{ name: 'Precious', notes: 'Long notes' }]);
});

test('a blocked database says so, and a retry saves once', async ({ app }) => {
  await app.openNewCase();
  const release = await app.cases.blockDatabase();
  await app.tap('Save');
  await app.type('Name', 'Patient');
  await expect(app.text('storage is blocked or busy')).toBeVisible();
  await release();
  await app.cases.submitDialog('Patient');
  await app.back();
  await expect(app.cases.caseNames()).toHaveText(['Patient']);
});

test('a database that cannot open is named in the list and the dialog, and both recover', async ({
  app,
  page,
  context,
}) => {
  // A deletion that waits for another tab's connection holds up every later open.
  const other = await context.newPage();
  await other.goto(`${app.release.appUrl}icon.svg`);
  await page.goto('about:blank');
  await other.evaluate(async () => {
    const opening = indexedDB.open('ventilator-simulation');
    await new Promise((resolve) => (opening.onsuccess = resolve));
    window.connection = opening.result;
    await new Promise((resolve) => (indexedDB.deleteDatabase('ventilator-simulation').onblocked = resolve));
  });
  await page.bringToFront();
  await app.goto('home/cases');
  await expect(app.text('Your cases could not be read')).toBeVisible();
  await app.openNewCase();
  await app.tap('Save');
  await app.type('Name', 'Patient');
  await expect(app.text('Not saved')).toBeVisible();
  await other.close();
  await app.cases.submitDialog('Patient');
  await app.back();
  await expect(app.cases.caseNames()).toHaveText(['Patient']);
});

test('a damaged record is listed apart, and a long list is all within reach', async ({ app, page }) => {
  await app.cases.saveNewCase('Sound');
  const [sound] = await app.cases.table('savedCases');
  const older = Array.from({ length: 70 }, (_, n) => ({ ...sound, id: `id${n}`, name: `Old ${n}`, updatedAt: n }));
  await app.cases.table('savedCases', [...older, { ...sound, id: 'bad', name: 'Broken', vent: null, updatedAt: 100 }]);
  await page.reload();
  await expect(app.cases.caseNames().nth(1)).toHaveText('Broken');
  await expect(app.text('damaged and cannot be opened')).toHaveCount(1);
  await app.cases.caseAction('Broken', 'Delete');
  await app.answer('Delete');
  await expect(async () => {
    await app.cases.caseNames().last().scrollIntoViewIfNeeded();
    await expect(app.cases.caseNames()).toHaveCount(71, { timeout: 300 });
  }).toPass();
});

test.describe('leaving with unsaved changes', () => {
  const WAYS_OUT = {
    'the back button': (app) => app.back(),
    'browser Back': (app) => app.page.goBack(),
    "Android's Back": (app) => app.androidBack(),
  };
  for (const [way, leave] of Object.entries(WAYS_OUT)) {
    test(`${way} asks: cancel, discard or save`, async ({ app, page }) => {
      await app.openRow('ARDS');
      await app.set('Ventilator', { PEEP: 14 });
      await app.openSummary();
      await leave(app);
      await app.expectSimulator();
      for (let round = 0; round < 2; round++) {
        await leave(app);
        await app.answer('Cancel');
        await expect(page).toHaveURL(/scenario\/ards$/);
        await app.expectSet('PEEP', '14');
      }
      await leave(app);
      await app.answer('Discard');
      await expect(app.heading('Scenarios')).toBeVisible();
      await expect(page.locator('ion-modal')).toHaveCount(0);

      await app.openRow('ARDS');
      await app.expectSet('PEEP', '12');
      await app.set('Ventilator', { PEEP: 16 });
      await leave(app);
      await app.answer('Save');
      await app.cases.submitDialog('Higher PEEP');
      await expect(app.heading('Scenarios')).toBeVisible();
      expect(await app.cases.table('savedCases')).toMatchObject([{ vent: { peepCmH2O: 16 } }]);
    });
  }

  test('going home straight from the summary asks too', async ({ app, page }) => {
    await app.openRow('ARDS');
    await app.set('Ventilator', { PEEP: 14 });
    await app.openSummary();
    await page.evaluate(() => history.go(-2));
    await app.answer('Cancel');
    await expect(app.heading('Session summary')).toBeVisible();
    await app.back();
    await app.expectSet('PEEP', '14');
  });

  test('double taps open one dialog and ask one question', async ({ app, page }) => {
    const doubleTap = (name) => app.button(name).evaluate((button) => (button.click(), button.click()));
    await app.openRow('ARDS');
    await doubleTap('Save');
    await expect(app.field('Name')).toBeFocused();
    await expect(app.cases.dialog()).toHaveCount(1);
    await app.cases.submitDialog('Once');
    await app.set('Ventilator', { PEEP: 14 });
    await doubleTap('Back');
    await app.answer('Discard');
    await expect(page).toHaveURL(/home\/scenarios$/);
  });

  test('a change that was undone does not ask', async ({ app }) => {
    await app.openRow('ARDS');
    await app.set('Ventilator', { PEEP: 14 });
    await app.set('Ventilator', { PEEP: 12 });
    await app.back();
    await expect(app.heading('Scenarios')).toBeVisible();
  });
});

test.describe('another account', () => {
  test('reaches no case or log by address bar or by Back', async ({ app, page }) => {
    await app.cases.saveNewCase('Secret');
    await app.openRow('Secret');
    const caseUrl = page.url();
    await app.set('Ventilator', { PEEP: 19 });
    await app.openSummary();
    const logId = page.url().split('/').at(-1);
    await app.goto('home/settings');
    await app.answer('Discard');
    await app.account.signOut();
    await app.account.signIn('b@example.com');

    await page.goto(caseUrl);
    await expect(app.text('not among your saved cases')).toBeVisible();
    await app.goto(`simulator/new/summary/${logId}`);
    await expect(app.text('You have no summary at this address')).toBeVisible();
    await page.evaluate(() => {
      const watch = () =>
        /Secret|19 cmH₂O/.test(document.body.innerText) && sessionStorage.setItem('leak', location.hash);
      new MutationObserver(watch).observe(document.body, { subtree: true, childList: true, characterData: true });
    });
    // Back to the first account's Simulator, wherever it lies in the history.
    const stepsBack = await page.evaluate(
      (url) => navigation.currentEntry.index - navigation.entries().findIndex((entry) => entry.url === url),
      caseUrl,
    );
    await page.evaluate((steps) => history.go(-steps), stepsBack);
    await expect(app.text('No saved cases yet')).toBeVisible();
    expect(await page.evaluate(() => sessionStorage.getItem('leak'))).toBeNull();
  });

  test('takes over a tab that was left open', async ({ app, page, context }) => {
    await app.cases.saveNewCase('Secret');
    await app.openRow('Secret');
    const other = new App(await context.newPage(), app.release);
    await other.goto();
    await other.account.signOut();
    await other.account.signIn('b@example.com');
    await expect(app.heading('Scenarios')).toBeVisible();
    await app.tab('My cases');
    await expect(app.text('No saved cases yet')).toBeVisible();
    await expect(page.locator('body')).not.toContainText('Secret');
  });
});
