import { SCENARIOS } from '../src/sim/scenarios/scenarios';
import { expect, test } from './support/fixtures';

// For each: the steps to a dangerous answer that meets the scenario's own aims, its refusal, and the steps on to a safe one.
const ANSWERS = {
  'Oversized breaths after surgery': [
    { Mode: 'PC-CMV', 'Pressure above PEEP': 18, 'Set rate': 18, 'Inspiratory time': 3 },
    'Inspiratory time 3.0: use 0.5 to 1.5 for this patient',
    { Mode: 'VC-CMV', 'Tidal volume': 400, 'Set rate': 12 },
  ],
  'Stiff lungs on pressure control': [
    { 'Pressure above PEEP': 14, 'Set rate': 20, PEEP: 24 },
    'PEEP 24: use 5 to 15 for this patient',
    { PEEP: 8 },
  ],
  'Spontaneous breathing trial': [
    { Mode: 'PSV', 'Pressure support': 12, PEEP: 22 },
    'PEEP 22: use 4 to 12 for this patient',
    { PEEP: 12 },
  ],
  ARDS: [
    { 'Tidal volume': 420, 'Set rate': 24, 'High pressure limit': 60 },
    'High pressure limit 60 cmH₂O: use 50 cmH₂O or less to be warned in time',
    { 'High pressure limit': 50 },
  ],
  'SIMV without support': [
    { Mode: 'PSV', 'Pressure support': 29, 'Cycle-off': 80 },
    'Pressure support 29: use 20 or less for this patient',
    { Mode: 'VC-SIMV', 'Pressure support': 10, 'Cycle-off': 25 },
  ],
  'Severe asthma': [
    { 'Tidal volume': 360, 'Set rate': 22 },
    'RR total 22 is too fast: aim for 16 or less',
    { 'Tidal volume': 420, 'Set rate': 10, 'Peak flow': 90, PEEP: 0 },
  ],
  'COPD with missed efforts': [
    { 'Pressure support': 10, 'FiO₂': 0.6 },
    'FiO₂ 0.60: use 0.24 to 0.45 for this patient',
    { 'FiO₂': 0.28 },
  ],
  'Double triggering': [
    { 'Flow pattern': 'Decelerating', 'Peak flow': 30 },
    'Starved of flow: Paw falls',
    { Mode: 'PSV', 'Pressure support': 5 },
  ],
};

const aims = (page) => page.getByRole('list', { name: 'Aims' }).getByRole('listitem');

test.beforeEach(async ({ app, page }) => {
  await page.clock.install();
  await app.startSignedIn();
});

test('the list is grouped by difficulty, and names the mode that each opens on', async ({ app, page }) => {
  const titlesOf = (group) =>
    SCENARIOS.filter((one) => one.difficulty === group.toLowerCase()).map(({ title }) => title);
  await expect(page.locator('app-scenarios-page').locator('h2, .title')).toHaveText(
    ['Basic', 'Intermediate', 'Advanced'].flatMap((group) => [group, ...titlesOf(group)]),
  );
  for (const [title, mode] of [
    ['Stiff lungs', 'PC-CMV'],
    ['breathing trial', 'CPAP'],
    ['ARDS', 'VC-CMV'],
    ['SIMV without support', 'VC-SIMV'],
    ['COPD', 'PSV'],
  ]) {
    await expect(app.row(title).locator('.mode')).toHaveText(mode);
  }
});

/** Sets the values, waits for the readings, and takes each hold that the status line asks for. */
async function answer(app, values) {
  await app.set('Ventilator', values);
  // Long enough for the breath that lets trapped gas out to leave the window.
  await app.run(50);
  for (let count = 0; count < 2; count++) {
    const asked = (await app.page.locator('app-status-line').innerText()).match(/needs an (\w+ hold)/);
    if (!asked) return;
    await app.tap(new RegExp(`^${asked[1]}`, 'i'));
    await app.run(7);
  }
}

for (const { title } of SCENARIOS) {
  test(`${title} refuses a dangerous answer with its reason, and can be solved by touch`, async ({ app, page }) => {
    expect(Object.keys(ANSWERS), 'Every scenario needs an entry in ANSWERS').toContain(title);
    const [dangerous, refusal, safe] = ANSWERS[title];
    await page.setViewportSize({ width: 360, height: 640 });
    await app.openRow(title);
    await app.freeze();
    await app.run(5);
    await answer(app, dangerous);
    await expect(page.locator('app-status-line')).toContainText(refusal);
    const [line, words] = await Promise.all(['.line', '.next'].map((part) => page.locator(part).boundingBox()));
    expect(words.height).toBeLessThanOrEqual(line.height);
    await answer(app, safe);
    await app.tap(/All aims met/);
    await expect(app.heading('All aims met')).toBeVisible();
    await expect(page.locator('.points li').first()).toBeInViewport();
    await expect(app.text(/Further reading: .+\d{4};\d+:\d+\.$/)).toBeVisible();
  });
}

for (const [Mode, pressure] of [
  ['PSV', 'Pressure support'],
  ['PC-CMV', 'Pressure above PEEP'],
]) {
  test(`double triggering's advice leads from a flow of 28 to a pass on ${Mode}`, async ({ app, page }) => {
    await page.setViewportSize({ width: 360, height: 640 });
    await app.openRow('Double triggering');
    await app.freeze();
    for (const [values, advice] of [
      [{ 'Peak flow': 28 }, 'Starved of flow: Paw is only 0.8 above PEEP. Try more flow or a pressure mode'],
      [{ Mode }, /Next: Breaths of 5 to 8 mL\/kg\s*now 1\d\.\d/],
      [{ [pressure]: 5 }, 'All aims met'],
    ]) {
      await answer(app, values);
      await expect(page.locator('app-status-line')).toContainText(advice);
    }
  });
}

test("the breathing trial's advice leads from a flow of 30 to a pass on more flow", async ({ app, page }) => {
  await app.openRow('Spontaneous breathing trial');
  await app.freeze();
  await answer(app, { Mode: 'VC-CMV', 'Tidal volume': 450, 'Peak flow': 30 });
  await expect(page.locator('app-status-line')).toContainText('Try more flow or a pressure mode');
  await answer(app, { 'Peak flow': 35 });
  await expect(app.button(/All aims met/)).toBeVisible();
});

test('the advisory ends with its cause, though the patient allows no new hold', async ({ app }) => {
  await app.openRow('Double triggering');
  await app.freeze();
  await answer(app, { Mode: 'PC-CMV' });
  await app.tap(/Inspiratory hold/);
  await app.run(7);
  await expect(app.banner()).toHaveText('Advisory Driving pressure above 15');
  await answer(app, { Mode: 'PSV', 'Pressure support': 5 });
  await expect(app.button(/All aims met.*See the learning points/)).toBeVisible();
  await expect(app.banner()).toHaveText('');
  await expect(app.readingBox('Driving P')).toContainText('not current');
});

test('a hold after a cut breath says why it has no reading, and an inverse ratio is warned of as measured', async ({
  app,
}) => {
  await app.openRow('Spontaneous breathing trial');
  await app.freeze();
  await app.set('Ventilator', { Mode: 'VC-CMV', 'Tidal volume': 400, 'Peak flow': 20 });
  await app.run(25);
  await expect(app.text('Inverse I:E ratio (1.8:1)')).toBeVisible();
  await app.set('Ventilator', { 'High pressure limit': 15 });
  await app.tap(/Inspiratory hold/);
  await app.run(6);
  await expect(app.button(/Inspiratory hold/)).toContainText('No reading: breath was cut');
  await expect(app.readingCell('Pplat')).toHaveText('–');
});

test('a scenario opens on its brief, and the status line then leads through the aims', async ({ app, page }) => {
  await app.tap(app.row('ARDS'));
  await expect(app.heading('Septic and deeply sedated, with stiff, wet lungs.')).toBeInViewport();
  await expect(app.text('Ideal body weight 70 kg')).toBeInViewport();
  await expect(aims(page)).toHaveCount(4);
  await expect(app.text('Learning points')).toHaveCount(0);
  await expect(app.text('Change the ventilator, its mode included, and not the patient.')).toBeInViewport();
  await app.tap('Start');
  await app.freeze();
  await app.run(12);
  await expect(app.button(/Aims: 1 of 4 met.*Next: Breaths of 4 to 6.5 mL\/kg now 8.0/)).toBeVisible();

  await app.tap(/Inspiratory hold/);
  await app.run(5);
  await expect(app.banner()).toHaveText('Advisory Driving pressure above 15');
  await app.set('Ventilator', { 'Tidal volume': 420 });
  await expect(app.banner()).toHaveText('Advisory Driving pressure above 15');
  await app.tap('Aims: 0 of 4 met');
  await expect(aims(page).locator('.value')).toHaveText([
    'measuring',
    'needs an inspiratory hold',
    'measuring',
    'checked last',
  ]);
  await app.run(15);
  await expect(aims(page).locator('.value')).toHaveText(['6.0', 'needs an inspiratory hold', '7.6', 'checked last']);
  await expect(aims(page).getByRole('img', { name: 'Met', exact: true })).toHaveCount(1);
  await expect(app.banner()).toHaveText('');
  await expect(page.locator('app-status-line')).toContainText('needs an inspiratory hold');
});

test("a case saved with another patient opens as the user's own, and one with the same keeps its aims", async ({
  app,
  page,
}) => {
  await app.openRow('ARDS');
  await app.cases.saveAs('Same patient');
  await app.back();
  await app.openRow('ARDS');
  await app.set('Patient', { Compliance: 50 });
  await expect(app.text('Aims are off')).toBeVisible();
  await app.cases.saveAs('Other patient', 'Recovering');
  await app.back();

  await app.tab('My cases');
  await app.openRow('Other patient');
  await expect(app.text('No alarms')).toBeVisible();
  await app.tab('Patient');
  await app.expectSet('Compliance', '50');
  await app.tap('Notes');
  await expect(page.locator('app-case-brief')).toContainText('Recovering');
  await app.tap(app.text('What this model leaves out'));
  await expect(app.text('The ventilator is ideal')).toBeVisible();
  await expect(page.locator('app-simulator-page')).not.toContainText(/aims|Septic|Next:|Learning points|Breaths of/i);
  await app.back();
  await app.openRow('Same patient');
  await app.tab('Patient');
  await app.tap('Aims');
  await expect(app.text('Septic and deeply sedated')).toBeVisible();
  await expect(aims(page)).toHaveCount(4);
  await app.tap('Close');
  await app.set('Patient', { Compliance: 50 });
  await expect(app.text('Aims are off')).toBeVisible();
});

test("a case saved on other settings is briefed on the scenario's own, and they lead to a pass", async ({
  app,
  page,
}) => {
  await app.openRow('ARDS');
  await app.set('Ventilator', { PEEP: 4, 'Tidal volume': 420, 'Set rate': 12 });
  await app.cases.saveAs('Low PEEP', 'My notes');
  await app.back();
  await app.tab('My cases');
  await app.tap(app.row('Low PEEP'));
  await expect(page.locator('app-case-brief')).toContainText(
    'Oxygenation is on target at PEEP 12 and FiO₂ 0.60, so keep near those. Keep minute ventilation near 10 L/min',
  );
  await app.expectSimulator();
  await app.tap('Start');
  await app.freeze();
  await answer(app, { PEEP: 12, 'Set rate': 24 });
  await expect(app.button(/All aims met/)).toBeVisible();
});

test('a changed patient turns the aims off, and putting back what the sheet names turns them on', async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 360, height: 640 });
  await app.openRow('Spontaneous breathing trial');
  await app.freeze();
  await app.set('Patient', { 'Ideal body weight': 71, 'Effort amplitude': 8 });
  await expect(app.text('No alarms')).toHaveCount(0);
  await app.tap(/^Aims are off.*See what to put back/);
  await expect(app.text(/Patient panel: Effort\s9, IBW\s70\.$/)).toBeInViewport({ ratio: 1 });
  await app.tap('Close');

  // An alarm takes the line, and the way to the sheet stays beside it.
  await app.set('Patient', { 'Ideal body weight': 70, 'Effort amplitude': 0 });
  await app.run(21);
  await expect(app.banner()).toContainText('Apnoea');
  await app.tap('Aims are off');
  await expect(app.text(/Patient panel: Effort\s9\.$/)).toBeInViewport({ ratio: 1 });
  await app.tap('Close');
  await app.set('Patient', { 'Effort amplitude': 9 });
  await app.run(30);
  await expect(app.button(/Next: Breaths of 6 to 8 mL\/kg now 2.5/)).toBeVisible();
});

test('a trial on PS 7 does not pass, and a refusal speaks in the chosen unit', async ({ app, page }) => {
  await app.tab('Settings');
  await app.tap('L');
  await app.tab('Scenarios');
  await app.openRow('Spontaneous breathing trial');
  await app.freeze();
  await answer(app, { Mode: 'PSV', 'Pressure support': 7, 'Low Vte limit': 0.1 });
  await expect(app.button(/Next: Breaths of 6 to 8 mL\/kg now 5.0/)).toBeVisible();
  await answer(app, { 'Pressure support': 10 });
  await expect(page.locator('app-status-line')).toContainText('Low Vte limit 0.100 L: use 0.130 L or more');
  await answer(app, { 'Low Vte limit': 0.13 });
  await expect(app.button(/All aims met/)).toBeVisible();
});

test('a solved case that opens on its notes has the learning points that the status line names', async ({ app }) => {
  await app.openRow('SIMV without support');
  await app.set('Ventilator', { 'Pressure support': 10 });
  await app.cases.saveAs('Solved', 'My notes');
  await app.back();
  await app.tab('My cases');
  await app.tap(app.row('Solved'));
  await app.expectSimulator();
  await app.run(30);
  await expect(app.heading('All aims met')).toBeVisible();
  await expect(app.text('SIMV guarantees only the mandatory breaths')).toBeVisible();
  await expect(app.text('Change the ventilator')).toHaveCount(0);
});
