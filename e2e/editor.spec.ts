import { centreOf } from './support/finger';
import { expect, test } from './support/fixtures';

const VT = 'Tidal volume';
const THUMB_PX = 26;

/** Where the thumb is drawn, as a share of its track. */
async function thumbShare(page) {
  const [track, thumb] = await Promise.all(['.track', '.thumb'].map((part) => page.locator(part).boundingBox()));
  return (thumb.x - track.x) / track.width;
}

async function pxPerUnit(app, span) {
  return ((await app.slider().boundingBox()).width - THUMB_PX) / span;
}

test.describe('on the Simulator', () => {
  test.beforeEach(async ({ app, page }) => {
    await page.clock.install();
    await app.startSignedIn();
    await app.openNewCase();
  });

  test('a typed number is a marked draft until Set, and covers neither traces nor itself', async ({ app, page }) => {
    const plot = await page.locator('app-plot-view').boundingBox();
    const field = await app.field(VT).boundingBox();
    await app.key(VT, 4200);
    await app.tap('Erase');
    await expect(app.field(VT)).toHaveValue('420');
    await expect(app.field(VT)).toHaveAttribute('inputmode', 'none');
    await expect(app.field(VT)).toHaveCSS('outline-style', 'dashed');
    await expect(app.text('200 to 1000, now 500')).toBeVisible();
    expect([await page.locator('app-plot-view').boundingBox(), await app.field(VT).boundingBox()]).toEqual([
      plot,
      field,
    ]);
    await app.tap('Cancel');
    await expect(app.field(VT)).toHaveValue('500');
    await app.expectSet(VT, '500');

    await app.set('Ventilator', { [VT]: 420 });
    await expect(app.text('6.0 mL/kg IBW')).toBeVisible();
    await app.run(13);
    await expect(app.readingCell('Vte')).toHaveText('420');
  });

  test("the mL/kg beside VT, and beside Vte, are for this patient's weight", async ({ app }) => {
    await app.set('Patient', { 'Ideal body weight': 40 });
    await app.tab('Ventilator');
    await app.run(9);
    await expect(app.text('12.5 mL/kg IBW')).toBeVisible();
    await expect(app.readingBox('Vte')).toContainText('12.5 mL/kg');
  });

  test('a stepper goes on from a typed number, and not from a refused one', async ({ app }) => {
    await app.key(VT, 400);
    await app.tap(`Increase ${VT}`);
    await app.expectSet(VT, '410');
    await app.key(VT, 1500);
    await app.tap(`Increase ${VT}`);
    await expect(app.text('from 200 to 1000 mL')).toBeInViewport();
    await app.expectSet(VT, '410');
  });

  for (const [what, values, text] of [
    ['number', { PEEP: 70 }, 'PEEP must be a whole number from 0 to 24'],
    ['mode', { Mode: 'PC-CMV' }, 'Inspiratory time too long'],
  ]) {
    test(`a refused ${what} stays while the user watches, and gives way to the warning on anything else`, async ({
      app,
      page,
    }) => {
      const [refusal, warning] = [app.text(text), app.text('Inverse I:E ratio')];
      const closeMenu = async () => {
        await app.settled();
        await app.tap('Cancel');
        await expect(page.locator('ion-action-sheet')).toHaveCount(0);
      };
      await app.set('Ventilator', { Mode: 'PC-CMV', 'Inspiratory time': 3 });
      await app.set('Ventilator', { Mode: 'VC-CMV', 'Peak flow': 20, 'Set rate': 25 });
      for (const [moveOn, comeBack] of [
        [() => app.tap(/Inspiratory hold/)],
        [() => app.tap('Loops')],
        [() => app.tap('Pause'), () => app.tap('Resume')],
        [() => app.tap(page.locator('app-monitor-strip'))],
        [() => page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')))],
        [async () => app.finger.drag(await centreOf(app.button('Hide the controls')), 0, 150, 1500)],
        [() => app.tap('Menu'), closeMenu],
        [() => app.androidBack(), () => app.answer('Cancel')],
        [() => app.select('FiO₂')],
        [() => app.tap('Alarm limits')],
        [() => app.tab('Patient')],
      ]) {
        await app.set('Ventilator', values);
        await app.run(3);
        await expect(refusal).toBeInViewport();
        await expect(warning).toHaveCount(0);
        await moveOn();
        await expect(refusal, String(moveOn)).toHaveCount(0);
        await comeBack?.();
        await expect(warning).toBeInViewport();
      }
    });
  }

  test('a refusal goes with the next edit of its setting', async ({ app }) => {
    const refusal = app.text('Tidal volume must be a whole number from 200 to 1000 mL');
    for (const edit of [
      () => app.tap(`Increase ${VT}`),
      async () => (await app.key(VT, 4), app.tap('Cancel')),
      async () => (await app.key(VT, 520), app.tap('Set')),
    ]) {
      await app.set('Ventilator', { [VT]: 1500 });
      await expect(refusal).toBeInViewport();
      await edit();
      await expect(refusal).toHaveCount(0);
    }
  });

  test("Set and the steppers take a typed number where a tap focuses no button, as in Apple's WebKit", async ({
    app,
    page,
  }) => {
    await page.evaluate(() =>
      addEventListener('mousedown', (event) => {
        if (event.defaultPrevented || !event.target.closest('button')) return;
        event.preventDefault();
        event.target.closest('[tabindex]')?.focus();
      }),
    );
    await app.set('Ventilator', { [VT]: 420 });
    await app.expectSet(VT, '420');
    await app.key(VT, 300);
    await app.tap(`Increase ${VT}`);
    await app.expectSet(VT, '310');
  });

  test('with two thumbs, every key counts once and in order, Set and the steppers too', async ({ app }) => {
    const roll = async (names, liftsLastFirst) =>
      app.finger.roll(await Promise.all(names.map((name) => centreOf(app.button(name)))), liftsLastFirst);
    await app.tab('Patient');
    await app.tap(app.field('Compliance'));
    await roll(['1', '2']);
    await app.tap('5');
    await expect(app.field('Compliance')).toHaveValue('125');
    await roll(['Erase', '7', 'Decimal point', '5'], true);
    await expect(app.field('Compliance')).toHaveValue('127.5');
    await roll(['Erase', '8', 'Set']);
    await app.expectSet('Compliance', '127.8');
    await app.freeze();
    await roll(['Increase Compliance', 'Increase Compliance', 'Decrease Compliance', 'Increase Compliance']);
    await app.thaw();
    await app.expectSet('Compliance', '129');
  });

  for (const isResting of [false, true]) {
    test(`a tile counts under two thumbs${isResting ? ', while a third rests on the traces' : ''}`, async ({
      app,
      page,
    }) => {
      const points = [app.tile('Set rate'), app.button(`Increase ${VT}`)];
      if (isResting) points.unshift(page.locator('app-plot-view'));
      const taps = await Promise.all(points.map(centreOf));
      await app.freeze();
      await app.finger.roll(taps, isResting);
      await app.thaw();
      await app.expectSet('Set rate', '16');
      await app.expectSet(VT, '500');
    });
  }

  test('the tabs, the mode, the number and Close count while a thumb rests, and a drag is no tap', async ({
    app,
    page,
  }) => {
    const rest = await centreOf(page.locator('app-plot-view .area').first());
    const tap = async (target) => (await app.lookAtScreen(), app.finger.roll([rest, await centreOf(target)], true));
    const patient = page.getByRole('tab', { name: 'Patient' });
    for (const target of [app.tile('Mode'), app.button('PSV'), patient, app.button('Notes'), app.button('Close')])
      await tap(target);
    for (const target of [app.field('Compliance'), app.button('7'), app.button('Set')]) await tap(target);
    await app.expectSet('Compliance', '7');
    await expect(app.button('Mode PSV')).toBeVisible();

    await app.finger.down(await centreOf(page.getByRole('tab', { name: 'Ventilator' })));
    await app.finger.moveBy(0, 150);
    await app.finger.tapWithAnother(rest);
    await app.finger.up();
    await expect(app.button('Show the controls')).toBeVisible();
    await expect(patient).toHaveAttribute('aria-selected', 'true');
  });

  test('neither a drag nor a held stepper carries on into the setting that another finger chooses', async ({ app }) => {
    await app.finger.down(await centreOf(app.slider()));
    await app.finger.moveBy(100 * (await pxPerUnit(app, 800)), 0);
    await app.expectSet(VT, '600');
    await app.finger.tapWithAnother(await centreOf(app.tile('PEEP')));
    await expect(app.field('PEEP')).toBeVisible();
    await app.finger.moveBy(40, 0);
    await app.finger.up(Date.now() + 500);
    await app.expectSet('PEEP', '5');

    await app.freeze();
    await app.finger.down(await centreOf(app.button('Increase PEEP')));
    await app.finger.tapWithAnother(await centreOf(app.tile('Set rate')));
    await app.run(2);
    await app.finger.up();
    await app.thaw();
    for (const [name, value] of [
      [VT, '600'],
      ['PEEP', '6'],
      ['Set rate', '15'],
    ])
      await app.expectSet(name, value);
  });

  test('a held stepper stops at a refused number, and the refusal stays', async ({ app }) => {
    await app.key(VT, 1200);
    await app.freeze();
    await app.finger.down(await centreOf(app.button(`Increase ${VT}`)));
    await app.run(2);
    await app.finger.up();
    await app.thaw();
    await expect(app.text('from 200 to 1000 mL')).toBeInViewport();
    await app.expectSet(VT, '500');
  });

  test('whatever the user turns to drops a typed number, and the field shows the value in force', async ({
    app,
    page,
  }) => {
    await app.set('Ventilator', { [VT]: 560 });
    const closeDialog = async () => {
      await app.settled();
      await app.androidBack();
      await expect(page.locator('ion-alert, ion-action-sheet')).toHaveCount(0);
    };
    for (const [leave, comeBack] of [
      [() => app.tap('Loops')],
      [() => app.tap('Pause')],
      [() => app.tap(/Inspiratory hold/)],
      [() => app.tab('Ventilator')],
      [() => page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')))],
      [
        async () => app.finger.drag(await centreOf(app.button('Hide the controls')), 0, 150, 1500),
        () => app.tab('Ventilator'),
      ],
      [() => app.tap('Menu'), closeDialog],
      [() => page.evaluate(() => history.back()), () => app.answer('Cancel')],
      [() => app.tap('Save'), () => app.cases.submitDialog('Mine')],
    ]) {
      await app.key(VT, 400);
      await expect(page.locator('app-simulator-page .entry')).toHaveValue('400');
      await leave();
      await expect(page.locator('app-simulator-page .entry'), String(leave)).toHaveValue('560');
      await comeBack?.();
    }
    expect(await app.cases.table('savedCases')).toMatchObject([{ vent: { tidalVolumeMl: 560 } }]);
  });

  test('a held stepper and a drag both stop when Back raises a question', async ({ app, page }) => {
    const askToLeave = async () => {
      await app.androidBack();
      await expect(page.getByRole('alertdialog')).toBeVisible();
      await app.settled();
      return page.locator('.entry').inputValue();
    };
    const expectStill = async (value) => {
      await app.finger.moveBy(40, 0);
      // Late, so that it is no fling.
      await app.finger.up(Date.now() + 500);
      await app.answer('Cancel');
      await app.expectSet('FiO₂', value);
    };
    await app.set('Ventilator', { 'FiO₂': 21 });
    await app.finger.down(await centreOf(app.button('Increase FiO₂')));
    const held = await askToLeave();
    await app.run(3);
    await expectStill(held);

    await app.set('Ventilator', { 'FiO₂': 21 });
    await app.finger.down(await centreOf(app.slider()));
    await app.finger.moveBy(10 * (await pxPerUnit(app, 79)), 0);
    await app.expectSet('FiO₂', '0.31');
    await askToLeave();
    await expectStill('0.31');
  });

  test("Android's Back lowers the sheet and closes the keypad, and only then asks to leave", async ({ app, page }) => {
    await app.set('Patient', { Compliance: 40 });
    await app.tap('Notes');
    await expect(app.button('Close')).toBeVisible();
    await app.androidBack();
    await expect(app.button('Close')).toHaveCount(0);
    await app.key('Compliance', 7);
    await app.androidBack();
    await expect(app.field('Compliance')).toHaveValue('40');
    await expect(page.locator('ion-alert')).toHaveCount(0);

    // Under the summary, the sheet leaves Back alone.
    await app.tap('Notes');
    await app.openSummary();
    await app.settled();
    await app.androidBack();
    await expect(page.locator('app-summary-page')).toHaveCount(0);
    await expect(app.button('Close')).toBeVisible();
    await app.androidBack();
    await expect(app.tile('Compliance')).toBeVisible();
    await app.androidBack();
    await expect(page.getByRole('alertdialog')).toBeVisible();
  });

  test('a drag of any speed, and the End key, stop at the last value that is allowed', async ({ app, page }) => {
    // A breath of 3 s fits 19 times in a minute, and 20 times leaves no expiration.
    await app.set('Ventilator', { Mode: 'PC-CMV', 'Inspiratory time': 3 });
    for (const moves of [1, 30, 0]) {
      await app.set('Ventilator', { 'Set rate': 15 });
      if (moves === 0) {
        await app.slider().press('End');
      } else {
        await app.finger.down(await centreOf(app.slider()));
        await app.finger.moveBy(80, 0, moves);
        await app.finger.up();
      }
      await app.expectSet('Set rate', '19');
      await expect(app.text('at 20/min')).toBeInViewport();
    }

    await app.set('Ventilator', { PEEP: 20, 'High pressure limit': 60 });
    const { x, y, width } = await app.slider().boundingBox();
    await app.finger.down({ x: x + width - 5, y: y + 22 });
    await app.finger.moveBy(-width, 0, 1);
    await app.finger.up();
    await app.expectSet('High pressure limit', '21');
    await expect(page.locator('.refusal')).toContainText('PEEP (20 cmH₂O)');
  });

  test('a draft does not follow the selection to another setting', async ({ app }) => {
    await app.key(VT, 40);
    await app.tab('Patient');
    await expect(app.field('Compliance')).toHaveValue('50');
    await app.tab('Ventilator');
    await expect(app.field(VT)).toHaveValue('500');
  });

  test('a drag is followed at once, and the thumb stays where it was let go', async ({ app, page }) => {
    await app.finger.down(await centreOf(app.slider()));
    await app.finger.moveBy(410 * (await pxPerUnit(app, 800)), 25);
    await app.expectSet(VT, '910');
    await expect(app.text('13.0 mL/kg IBW')).toBeVisible();
    await app.finger.up();
    await app.openSummary();
    await expect(app.cases.summaryRows().filter({ hasText: VT })).toHaveText([/500 mL → 910 mL/]);
    await app.back();
    await app.expectSimulator();
    expect(await thumbShare(page)).toBeCloseTo(710 / 800, 2);
  });

  test('a tap, a wobble or a swipe across the track sets nothing', async ({ app }) => {
    const { x, y, width } = await app.slider().boundingBox();
    const nearEnd = { x: x + width - 16, y: y + 22 };
    await app.finger.drag(nearEnd, 0, 0, 50);
    await app.finger.drag(nearEnd, -5, 2, 80);
    await app.finger.drag(nearEnd, -12, -90);
    await app.tap(`Increase ${VT}`);
    await app.expectSet(VT, '510');
  });

  test('a held stepper repeats, stops with the finger, and clamps', async ({ app }) => {
    await app.freeze();
    await app.finger.down(await centreOf(app.button(`Decrease ${VT}`)));
    await app.run(0.4);
    await app.expectSet(VT, '500');
    await app.run(0.8);
    await app.finger.up();
    await app.run(2);
    await app.expectSet(VT, '400');
    await app.finger.down(await centreOf(app.button(`Decrease ${VT}`)));
    await app.run(5);
    await app.finger.up();
    await app.expectSet(VT, '200');
  });

  test('two taps in one frame are two steps', async ({ app }) => {
    await app.freeze();
    await app.finger.doubleTap(app.button(`Increase ${VT}`));
    await app.thaw();
    await app.expectSet(VT, '520');
  });

  test('a drag stops short of a conflict, and a refused mode names a way that works', async ({ app, page }) => {
    await app.set('Ventilator', { Mode: 'PC-CMV', 'Inspiratory time': 2.5 });
    await expect(app.text('Inverse I:E ratio (1.7:1)')).toBeInViewport();
    await app.select('Set rate');
    await expect(app.field('Set rate')).toBeVisible();
    const stepPx = await pxPerUnit(app, 36);
    await app.finger.down(await centreOf(app.slider()));
    await app.finger.moveBy(8 * stepPx, 0);
    await app.expectSet('Set rate', '23');
    await app.finger.moveBy(8 * stepPx, 0);
    await app.finger.up();
    await expect(app.text('Inspiratory time too long')).toBeInViewport();
    await expect(app.field('Set rate')).toHaveValue('23');
    expect(await thumbShare(page)).toBeCloseTo(19 / 36, 2);

    await app.set('Ventilator', { Mode: 'VC-CMV', 'Set rate': 30 });
    await app.set('Ventilator', { Mode: 'PC-CMV' });
    await expect(app.text('Lower the rate to 23/min or less')).toBeInViewport();
    await expect(app.button('VC-CMV')).toHaveAttribute('aria-pressed', 'true');
    await app.set('Ventilator', { 'Set rate': 23, Mode: 'PC-CMV' });
    await expect(app.button('Mode PC-CMV')).toBeVisible();
  });

  test('what is typed replaces the greyed value, also once a draft has been erased', async ({ app, page }) => {
    const field = app.field(VT);
    await expect(app.button('Erase')).toHaveCount(0);
    await app.tap(field);
    await app.tap('7');
    await expect(field).toHaveValue('7');
    await app.tap('Erase');
    await expect(field).toHaveValue('');
    await page.keyboard.type('6');
    await expect(field).toHaveValue('6');
    await page.keyboard.press('Backspace');
    await page.keyboard.press('Backspace');
    await page.keyboard.type('35');
    await app.tap('0');
    await app.tap('Set');
    await app.expectSet(VT, '350');
    await app.tap(field);
    await page.keyboard.press('Backspace');
    await app.tap('Set');
    await app.expectSet(VT, '350');
    await expect(field).toHaveValue('350');
  });

  test('paste and hardware keys work, in the forms that people type', async ({ app, page }) => {
    for (const [name, pasted, shown] of [
      [VT, ' 450 mL ', '450'],
      [VT, '0,42 L', '420'],
      ['FiO₂', '0,8', '0.80'],
      ['FiO₂', '45%', '0.45'],
      ['FiO₂', '６０', '0.60'],
      ['FiO₂', '۴۵', '0.45'],
      ['FiO₂', '٠٫٧', '0.70'],
      ['FiO₂', '\u200f٨٠٪', '0.80'],
    ]) {
      await app.select(name);
      await app.tap(app.field(name));
      await page.keyboard.insertText(pasted);
      await app.tap('Set');
      await app.expectSet(name, shown);
    }
    await app.tap(app.field('FiO₂'));
    await page.keyboard.type('50\n');
    await app.expectSet('FiO₂', '0.50');
    await page.keyboard.type('7');
    await expect(app.field('FiO₂')).toHaveValue('7');
    await page.keyboard.press('Escape');
    await expect(app.field('FiO₂')).toHaveValue('0.50');
  });
});

test('in Settings, the weight is always that of the height beside it', async ({ app, page }) => {
  const weight = page.getByRole('status', { name: 'Ideal body weight' });
  await app.startSignedIn();
  await app.tab('Settings');
  await expect(weight).toHaveText('66.0 kg');
  await app.key('Height', 16);
  await expect(weight).toHaveText('– kg');
  await app.tap('5');
  await expect(weight).toHaveText('61.5 kg');
  await expect(weight).toBeInViewport();
  await app.tap('Cancel');
  await expect(weight).toHaveText('66.0 kg');

  await app.finger.down(await centreOf(app.slider()));
  await app.finger.moveBy(-10 * (await pxPerUnit(app, 93)), 0);
  await expect(app.field('Height')).toHaveValue('160');
  await expect(weight).toHaveText('56.9 kg');
  await app.finger.up();
  await app.key('Height', 300);
  await app.tap('Set');
  await expect(app.text('from 136 to 229 cm')).toBeVisible();
  await expect(app.field('Height')).toHaveValue('160');
  await app.key('Height', 1);
  await app.tap('Cancel');
  await expect(app.text('from 136 to 229 cm')).toHaveCount(0);

  await app.tap(app.field('Height'));
  await app.finger.roll(await Promise.all(['1', '8', '0'].map((name) => centreOf(app.button(name)))));
  await expect(app.field('Height')).toHaveValue('180');
  await app.tap('Cancel');

  await app.key('Height', 300);
  await app.tap('Set');
  await app.tab('Scenarios');
  await expect(app.heading('Scenarios')).toBeVisible();
  await app.tab('Settings');
  await expect(app.field('Height')).toBeVisible();
  await expect(app.text('from 136 to 229 cm')).toHaveCount(0);
});

test('in Settings, height and sex give one weight in either order, with or without Set', async ({ app, page }) => {
  const weight = page.getByRole('status', { name: 'Ideal body weight' });
  const [height, female] = [() => app.key('Height', 165), () => app.tap('Female')];
  await app.startSignedIn();
  await app.tab('Settings');
  for (const steps of [
    [height, female],
    [female, height],
    [height, () => app.tap('Set'), female],
    [height, () => app.androidBack(), female],
    [height, () => app.tap('6 s'), female],
    [female, height, () => app.tab('Scenarios'), () => app.tab('Settings')],
  ]) {
    await app.tap('Male');
    await app.key('Height', 170);
    await app.tap('Set');
    for (const step of steps) await step();
    await expect(app.field('Height')).toHaveValue('165');
    // 45.5 + 0.91 × 12.6
    await expect(weight).toHaveText('57.0 kg');
  }
  await expect.poll(() => app.cases.table('preferences')).toMatchObject([{ heightCm: 165, sex: 'female' }]);

  await app.key('Height', 16);
  await app.tap('Male');
  await expect(app.text('from 136 to 229 cm')).toBeVisible();
  await expect(app.field('Height')).toHaveValue('165');
  await expect(weight).toHaveText('61.5 kg');
});
