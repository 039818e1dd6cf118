import { expect, test } from './support/fixtures';
import { findLabelsOnInk, readInk } from './support/ink';

test.beforeEach(async ({ app, page }) => {
  await page.addInitScript(() => {
    window.spy = { strokes: 0, tones: 0, wakeLocks: 0 };
    navigator.audioSession = { type: 'auto' };
    WakeLock.prototype.request = async () => (window.spy.wakeLocks++, { release: () => window.spy.wakeLocks-- });
    const count = (prototype, method, key, change) => {
      const original = prototype[method];
      prototype[method] = function (...args) {
        window.spy[key] += change;
        return original.apply(this, args);
      };
    };
    count(CanvasRenderingContext2D.prototype, 'stroke', 'strokes', 1);
    count(AudioScheduledSourceNode.prototype, 'start', 'tones', 1);
    count(AudioScheduledSourceNode.prototype, 'stop', 'tones', -1);
  });
  await page.clock.install();
  await app.startSignedIn();
  await app.openNewCase();
  await app.freeze();
});

const spied = (page, key) => page.evaluate((key) => window.spy[key], key);

async function strokesInOneBreath(app) {
  await app.run(0.2);
  const before = await spied(app.page, 'strokes');
  await app.run(4);
  return (await spied(app.page, 'strokes')) - before;
}

/** The highest value that the canvases show in one graph, read against that graph's own axis. */
async function highestDrawn(page, graph) {
  const area = page.locator('app-plot-view .area').nth(graph);
  const box = await area.boundingBox();
  const labels = await area.locator('.rule:not(.upright)').allTextContents();
  const ticks = labels.map((label) => Number(label.replace('−', '-')));
  const ink = await readInk(page, { belowY: box.y - 3 });
  const top = Math.min(...ink.filter(({ x }) => x >= box.x && x <= box.x + box.width).map(({ y }) => y));
  // The top of the line lies a pixel above its middle.
  return ticks[0] + ((box.y + box.height - top - 1) / box.height) * (ticks.at(-1) - ticks[0]);
}

test('the traces and loops agree with their axes, also after rotation', async ({ app, page }) => {
  const expectPeaks = async (peaks) => {
    for (const [graph, peak] of peaks.entries()) {
      await expect.poll(async () => Math.abs((await highestDrawn(page, graph)) / peak - 1)).toBeLessThan(0.05);
    }
  };
  await app.run(9);
  await expectPeaks([25, 60, 500]);
  await app.tap('Pause');
  await expectPeaks([25, 60, 500]);
  await page.setViewportSize({ width: 844, height: 390 });
  await app.thaw();
  await expect.poll(async () => (await app.slider().boundingBox()).x).toBeGreaterThan(500);
  await expectPeaks([25, 60, 500]);
  await app.tap('Loops');
  await expect(page.getByRole('img', { name: /loop/ })).toHaveCount(2);
  await expectPeaks([500, 60]);
});

test('no label lies on ink, in either view and at any size', async ({ app, page }) => {
  // Pressure, flow and volume all come near the ends of their scales, and the efforts bring marks and a legend.
  await app.set('Ventilator', { 'Tidal volume': 550, 'Peak flow': 74, 'Set rate': 30 });
  await app.set('Patient', { Compliance: 30, 'Effort amplitude': 3, 'Effort rate': 35 });
  await app.run(20);
  await app.tap('Pause');
  await app.thaw();
  for (const view of ['Loops', 'Waves']) {
    await app.tap(view);
    for (const [width, height] of [
      [390, 844],
      [360, 640],
      [320, 568],
      [640, 360],
    ]) {
      await page.setViewportSize({ width, height });
      await expect(page.locator('app-plot-view')).toHaveCSS('width', `${width > height ? width - 300 : width}px`);
      await expect.poll(() => findLabelsOnInk(page), `${view} at ${width}x${height}`).toEqual([]);
      expect((await readInk(page)).length).toBeGreaterThan(50);
    }
  }
});

test('the dashed line is PEEP + V/C on the axes of the pressure-volume loop, in every mode', async ({ app, page }) => {
  const area = page.locator('app-plot-view .area').first();
  const expectLine = async (peep, compliance) => {
    const ends = async (rules) =>
      (await area.locator(rules).allTextContents()).map((label) => Number(label.replace('−', '-')));
    const [pressures, volumes] = [await ends('.upright'), await ends('.rule:not(.upright)')];
    const box = await area.boundingBox();
    const points = await area.locator('line').evaluate((line) =>
      [0, line.getTotalLength()].map((length) => {
        const { x, y } = line.getPointAtLength(length).matrixTransform(line.getScreenCTM());
        return { x, y };
      }),
    );
    for (const { x, y } of points) {
      const pressure = pressures[0] + ((x - box.x) / box.width) * (pressures.at(-1) - pressures[0]);
      const volume = volumes.at(-1) - ((y - box.y) / box.height) * (volumes.at(-1) - volumes[0]);
      expect(pressure).toBeCloseTo(peep + volume / compliance, 1);
    }
    expect(Math.abs(points[0].y - points[1].y)).toBeCloseTo(box.height, 0);
  };
  await app.tap('Loops');
  await app.run(5);
  await expectLine(5, 50);
  await app.set('Patient', { Compliance: 25, 'Effort amplitude': 8 });
  for (const [index, mode] of ['PC-CMV', 'VC-SIMV', 'PSV', 'CPAP', 'VC-CMV'].entries()) {
    await app.set('Ventilator', { Mode: mode, PEEP: 3 * index });
    await app.run(5);
    await expectLine(3 * index, 25);
    await expect(app.text('Dashed compliance line')).toBeInViewport({ ratio: 1 });
  }
});

test('in apnoea the loops fade, until the next breath', async ({ app, page }) => {
  const ink = page.locator('.canvases');
  await app.run(5);
  await app.set('Ventilator', { Mode: 'PSV' });
  await app.tap('Loops');
  await expect(ink).toHaveCSS('opacity', '1');
  await app.run(21);
  await expect(app.banner()).toContainText('High priority Apnoea');
  await expect(ink).toHaveCSS('opacity', '0.3');
  await app.set('Patient', { 'Effort amplitude': 8 });
  await app.run(5);
  await expect(ink).toHaveCSS('opacity', '1');
});

test('a saved case opens on its notes, and leads back to them without showing the patient', async ({ app, page }) => {
  const notes = 'Sudden hypotension after intubation. Why?';
  await app.thaw();
  await app.cases.saveAs('For Monday', notes);
  await expect(app.slider()).toBeVisible();
  await app.back();
  await app.tap(app.row('For Monday'));
  const text = page.getByRole('region', { name: 'About this case' }).getByText(notes);
  await expect(text).toBeInViewport({ ratio: 1 });
  await app.settled();
  await app.tap('Start');
  await expect(text).toHaveCount(0);
  await app.tap('Case notes');
  await expect(text).toBeInViewport({ ratio: 1 });
  await expect(page.locator('app-simulator-page')).not.toContainText('Compliance');
  await app.tap(app.text('What this model leaves out'));
  await expect(app.text('No clinician has reviewed this app')).toBeVisible();

  await app.tap('Close');
  await app.cases.saveAs('For Monday', '');
  await app.back();
  await app.tap(app.row('For Monday'));
  await expect(app.slider()).toBeVisible();
  await expect(app.button('Case notes')).toHaveCount(0);
});

test('paused, or sent to the background, nothing runs or is drawn', async ({ app, page }) => {
  await app.tap('Pause');
  await expect(app.text('Paused')).toBeVisible();
  expect(await strokesInOneBreath(app)).toBe(0);
  await app.tap('Resume');
  expect(await strokesInOneBreath(app)).toBeGreaterThan(0);

  await page.evaluate(() => {
    Object.defineProperty(document, 'hidden', { value: true });
    document.dispatchEvent(new Event('visibilitychange'));
  });
  expect(await strokesInOneBreath(app)).toBe(0);
  await expect(app.button('Resume')).toBeVisible();
});

test('a non-finite value pauses with "Simulation reset", and the run can go on', async ({ app, page }) => {
  await page.evaluate(() => {
    const { expm1 } = Math;
    Math.expm1 = () => ((Math.expm1 = expm1), NaN);
  });
  await app.run(2);
  await expect(app.text('Simulation reset')).toBeVisible();
  await app.tap('Resume');
  await app.run(13);
  await expect(app.readingCell('Vte')).toHaveText('500');
});

test('hidden controls keep their values, and the selection survives a turn and the summary', async ({ app, page }) => {
  await app.set('Ventilator', { 'Tidal volume': 420, Mode: 'CPAP' });
  await expect(app.tile('Tidal volume')).toHaveCount(0);
  await app.set('Ventilator', { Mode: 'VC-SIMV' });
  await app.expectSet('Tidal volume', '420');

  await app.tab('Patient');
  await app.select('Resistance');
  await page.setViewportSize({ width: 844, height: 390 });
  await app.openSummary();
  await page.setViewportSize({ width: 390, height: 844 });
  await app.back();
  await expect(app.tile('Resistance')).toHaveAttribute('aria-pressed', 'true');
  await expect(app.field('Resistance')).toBeVisible();
});

test('under the summary nothing is drawn, and the same simulation then continues', async ({ app, page }) => {
  await app.set('Ventilator', { 'Tidal volume': 1000, 'Flow pattern': 'Decelerating' });
  await app.tap(/Inspiratory hold/);
  await app.run(10);
  await app.openSummary();
  await expect(app.cases.summaryRows()).toContainText([
    /Tidal volume\s*500 mL → 1000 mL/,
    /Flow pattern\s*Square → Decelerating/,
    /Inspiratory hold\s*Pplat 25.0, driving 20.0 cmH₂O/,
    /Driving pressure above 15\s*Advisory/,
  ]);
  expect(await strokesInOneBreath(app)).toBe(0);
  expect(await spied(page, 'wakeLocks')).toBe(0);
  await app.back();
  await app.expectSimulator();
  await expect(app.readingCell('Pplat')).toHaveText('25.0');
  expect(await strokesInOneBreath(app)).toBeGreaterThan(0);
});

test("readings dim after a change, take their alarm's colour, and give Vte per kg", async ({ app, page }) => {
  const dimmed = page.locator('app-monitor-strip .dimmed dt > :first-child');
  await app.tap(/Inspiratory hold/);
  await app.run(14);
  await expect(dimmed).toHaveCount(0);
  await expect(app.text('7.1 mL/kg').first()).not.toHaveClass(/amber/);
  await app.set('Ventilator', { 'Tidal volume': 710 });
  await expect(dimmed).toHaveCount(10);
  await app.run(17);
  await expect(dimmed).toHaveText(['Pplat', 'Driving P']);
  await expect(app.readingBox('Vte').getByText('10.1 mL/kg')).toHaveClass(/amber/);
  await app.set('Ventilator', { 'High rate limit': 14, 'Low minute ventilation limit': 12 });
  await expect(app.readingBox('RR total')).toHaveCSS('background-color', 'rgb(255, 217, 61)');
  await expect(app.readingBox('Min. vent.')).toHaveCSS('background-color', 'rgb(200, 30, 36)');
  await expect(app.readingBox('PIP')).toHaveCSS('background-color', 'rgba(0, 0, 0, 0)');
});

test('the traces fill the plot and follow the model, also after a stall and a pause', async ({ app, page }) => {
  /** How far the ink runs past each edge of the plot, a few frames after the page was kept busy. */
  const inkBeyondPlot = async (stallMs) => {
    const plot = await page.locator('.canvases').boundingBox();
    const xs = (await readInk(page, { stallMs })).map(({ x }) => x);
    const secondsOf = (px) => (3 * px) / plot.width;
    return { leftS: secondsOf(plot.x - Math.min(...xs)), rightS: secondsOf(Math.max(...xs) - plot.x - plot.width) };
  };
  const expectInStep = async (stallMs = 0) => {
    const { leftS, rightS } = await inkBeyondPlot(stallMs);
    expect(leftS).toBeGreaterThan(-0.01);
    // The right edge runs at most 0.35 s behind the model, and never past the ink.
    expect(Math.abs(rightS - 0.19)).toBeLessThan(0.2);
  };
  await app.run(5);
  await app.thaw();
  await app.tap(/12 s sweep/);
  await expect(app.button(/3 s sweep/)).toBeVisible();
  for (let look = 0; look < 8; look++) await expectInStep();
  await expectInStep(700);
  await app.tap('Pause');
  await expectInStep(700);
  await app.tap('Resume');
  await expectInStep();
});

test('the traces slide with an easing that WebKit accelerates, and rest on a whole pixel', async ({ app, page }) => {
  const row = page.locator('.canvases > div');
  await app.thaw();
  await expect.poll(() => row.evaluate((row) => row.getAnimations()[0]?.effect.getTiming().easing)).toBe('linear');
  await app.tap('Pause');
  await expect(row).toHaveCSS('transform', /^matrix\(1, 0, 0, 1, -?\d+, 0\)$/);
});

test('the waveforms ask for a few frames a second, and the loops for every one', async ({ app, page }) => {
  const framesInOneSecond = async () => {
    await app.run(0.5);
    await page.evaluate(() => {
      const request = (window.request ??= requestAnimationFrame);
      window.frameTimes = new Set();
      window.requestAnimationFrame = (callback) =>
        request((timeMs) => (window.frameTimes.add(timeMs), callback(timeMs)));
    });
    await app.run(1);
    return page.evaluate(() => window.frameTimes.size);
  };
  expect(await framesInOneSecond()).toBeLessThanOrEqual(10);
  await app.tap('Loops');
  expect(await framesInOneSecond()).toBeGreaterThanOrEqual(60);
});

test('efforts are marked, filled or hollow, and the legend shows only with its marks', async ({ app, page }) => {
  const countMarks = async () => {
    const marks = [];
    for (const { x } of await readInk(page, { isWhite: true })) {
      if (x >= 60 && x <= 370 && marks.every((other) => Math.abs(other - x) > 12)) marks.push(x);
    }
    return marks.length;
  };
  await expect(page.locator('.legend')).toHaveText('');
  await app.set('Ventilator', { Mode: 'PSV', 'Flow trigger': 10 });
  await app.set('Patient', { 'Effort amplitude': 1 });
  await app.run(20);
  await expect(page.locator('.legend')).toHaveText('△ missed');
  expect([2, 3]).toContain(await countMarks());
  await app.set('Patient', { 'Effort amplitude': 8 });
  await app.run(14);
  await expect(page.locator('.legend')).toHaveText('▲ triggered');
  expect([2, 3]).toContain(await countMarks());
});

test('a hold says that it is waiting, was cancelled, found no breath, or met an effort', async ({ app }) => {
  const hold = app.button(/Expiratory hold/);
  await app.set('Ventilator', { Mode: 'PSV' });
  await app.tap(hold);
  await expect(hold).toContainText('Waiting');
  await app.tap(hold);
  await expect(hold).toHaveText('Expiratory hold');
  await app.tap(hold);
  await app.run(20.1);
  await expect(hold).toContainText('No breath came');
  await app.set('Patient', { 'Effort amplitude': 8 });
  await app.run(4);
  await app.tap(hold);
  await app.run(5);
  await expect(hold).toContainText('No reading: patient pulled');
});

test('an alarm sounds past the silent switch, moves no trace, and is silenced for 60 s', async ({ app, page }) => {
  const plotBefore = await page.locator('app-plot-view').boundingBox();
  await app.set('Ventilator', { Mode: 'CPAP' });
  await app.run(20);
  await expect(app.banner()).toContainText('Apnoea');
  expect(await page.locator('app-plot-view').boundingBox()).toEqual(plotBefore);
  expect(await spied(page, 'tones')).toBe(1);
  expect(await page.evaluate(() => navigator.audioSession.type)).toBe('playback');

  await app.tap('Silence for 60 s');
  await app.run(59.5);
  await expect(app.button(/Silenced/)).toHaveText('1 s');
  await expect(app.banner()).toContainText('Apnoea');
  expect(await spied(page, 'tones')).toBe(0);
  await app.run(1);
  expect(await spied(page, 'tones')).toBe(1);
  await app.openSummary();
  expect(await spied(page, 'tones')).toBe(0);
});

test('the screen stays awake only while the simulation runs', async ({ app, page }) => {
  const expectLocks = (count) => expect.poll(() => spied(page, 'wakeLocks')).toBe(count);
  await expectLocks(1);
  await app.tap('Pause');
  await expectLocks(0);
  await app.tap('Resume');
  await expectLocks(1);
  await app.back();
  await expectLocks(0);
});

test("a tap on the sweep's label changes it, preferences survive a restart, and litres show everywhere", async ({
  app,
  page,
}) => {
  await app.thaw();
  for (const label of ['12 s sweep', '3 s sweep']) await app.tap(label);
  await app.back();
  await app.tab('Settings');
  await expect(app.button('6 s')).toHaveAttribute('aria-pressed', 'true');
  for (const choice of ['L', 'Female']) await app.tap(choice);
  await app.key('Height', 160);
  await app.tap('Set');
  await expect.poll(() => app.cases.table('preferences')).toMatchObject([{ heightCm: 160 }]);
  await page.reload();
  await expect(app.text('52.4 kg')).toBeVisible();

  await app.openNewCase();
  await expect(app.button('6 s sweep')).toBeVisible();
  await app.set('Ventilator', { 'Tidal volume': 450 });
  await expect(app.text('from 0.200 to 1.000 L')).toBeVisible();
  await app.set('Ventilator', { 'Tidal volume': 0.45 });
  await app.run(13);
  await expect(app.readingCell('Vte')).toHaveText('0.450');
  await expect(page.getByRole('img', { name: 'Lung volume waveform in L' })).toContainText('0.6');
  await app.tap('Alarm limits');
  await app.expectSet('Low Vte limit', '0.225');
  await expect(app.text(/\bmL\b(?!\/)/)).toHaveCount(0);
  await app.openSummary();
  await expect(app.cases.summaryRows().first()).toContainText('0.500 L → 0.450 L');
});
