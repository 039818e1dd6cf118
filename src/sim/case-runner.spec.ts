import { describe, expect, it } from 'vitest';
import { runCase } from './case-runner';
import { readCase } from './case-file';
import { findScenario } from './scenarios/scenarios';
import { groupSettings } from './settings/grouped-settings';
import cases from './testing/reference-cases.json';

describe('reference cases', () => {
  it('has all 31', () => expect(cases).toHaveLength(31));

  it.each(cases)('$name', (reference) => {
    const readings = runCase(reference);
    for (const [key, expected] of Object.entries(reference.expected)) {
      expect(readings[key], key).toBeTypeOf('number');
      expect(Math.abs(readings[key] - expected), key).toBeLessThanOrEqual(reference.tolerance[key]);
    }
  });
});

it('makes the changes in order of time, and reports alarms and events from before the closing hold', () => {
  const changes = [
    { atS: 35, setRate: 4 },
    { atS: 0.29, tidalVolumeMl: 600, peepCmH2O: 6 },
  ];
  const result = runCase({
    ...cases[0],
    lung: { ...cases[0].lung, complianceMlPerCmH2O: 30 },
    runSeconds: 70,
    changes,
  });
  expect(result.alarms).toEqual(['lowMinuteVent']);
  expect(result.events).toEqual([
    { tS: expect.closeTo(0.29), kind: 'setting', field: 'tidalVolumeMl', from: '500', to: '600' },
    { tS: expect.closeTo(0.29), kind: 'setting', field: 'peepCmH2O', from: '5', to: '6' },
    { tS: expect.closeTo(0.29), kind: 'setting', field: 'lowVteMl', from: '250', to: '300' },
    { tS: 35, kind: 'setting', field: 'setRate', from: '15', to: '4' },
    { tS: 62, kind: 'alarm', field: 'lowMinuteVent', from: 'off', to: 'on' },
  ]);
  expect(result.pplatCmH2O).toBeCloseTo(6 + 600 / 30, 6);
  expect(result).not.toHaveProperty('aimsMet');
});

it('makes each change at the last step by its time', () => {
  const changes = [0, 0.29, 0.295, 0.309].map((atS, n) => ({ atS, peepCmH2O: 6 + n }));
  const { events } = runCase({ ...cases[0], runSeconds: 1, changes });
  expect(events.map(({ tS }) => tS)).toEqual([0, 0.29, 0.29, 0.3].map((tS) => expect.closeTo(tS, 9)));
});

it("lets groups beside a scenario replace the scenario's values", () => {
  expect(runCase({ scenarioId: 'ards', vent: { tidalVolumeMl: 420, setRate: 24 }, runSeconds: 30 }).aimsMet).toBe(true);
});

it.each([
  [{ lowVteMl: 280 }, 210],
  [{ lowVteMl: 280, isLowVteEdited: true }, 280],
  [{ lowVteMl: 300 }, 300],
])('takes the limits %j the same way with a scenario and without', (limits, lowVteMl) => {
  const groups = groupSettings(findScenario('ards').settings);
  const rest = { runSeconds: 1, changes: [{ atS: 0, tidalVolumeMl: 420 }] };
  const whole = { ...groups, alarmLimits: { ...groups.alarmLimits, ...limits }, ...rest };
  for (const source of [whole, { scenarioId: 'ards', alarmLimits: limits, ...rest }]) {
    const followed = runCase(source).events.find(({ field }) => field === 'lowVteMl');
    expect(Number(followed?.to ?? limits.lowVteMl)).toBe(lowVteMl);
  }
});

it("gives a scenario's low-Vte limit the default of the settings beside it", () => {
  const read = (alarmLimits) => readCase({ scenarioId: 'ards', vent: { mode: 'PSV' }, alarmLimits, runSeconds: 1 });
  expect(read(null).settings).toMatchObject({ lowVteMl: 150, isLowVteEdited: false });
  expect(read({ isLowVteEdited: true }).settings).toMatchObject({ lowVteMl: 150, isLowVteEdited: true });
});

it('judges the aims after the holds that they need, and gives Pplat either way', () => {
  const asthma = { tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 80 };
  expect(runCase({ scenarioId: 'severe-asthma', vent: asthma, runSeconds: 60 })).toMatchObject({
    aimsMet: true,
    pplatCmH2O: expect.closeTo(15.3, 1),
  });
  // The third breath of the trial ends at 5.7 s, during a hold that came first.
  const trial = (runSeconds) =>
    runCase({ scenarioId: 'breathing-trial', vent: { mode: 'PSV', pressureSupportCmH2O: 12 }, runSeconds });
  expect([trial(5.5).aimsMet, trial(60).aimsMet]).toEqual([false, true]);
  expect(trial(60).pplatCmH2O).toBeTypeOf('number');
});

it('lets expected values, tolerances and notes pass', () => {
  const notes = { patient: '68-year-old man', lungs: 'stiff', scenario: 'Day two', 'Für Montag': '', model: 'linear' };
  const expected = { pipCmH2O: 25, alarms: [], mode: 'VC_CMV' };
  expect(runCase({ ...notes, scenarioId: null, ...cases[0], expected })).toEqual(runCase(cases[0]));
});

describe.each([
  ['a scenario', { scenarioId: 'ards', runSeconds: 1 }],
  ['whole groups', cases[0]],
])('a wrong key beside %s', (_, good) => {
  it.each([
    { VT: 420 },
    { rate: 24 },
    { tidalVolumeMl: 420 },
    { change: [{ atS: 0, setRate: 24 }] },
    { Vent: { setRate: 24 } },
    { patient: { ibwKg: 50 } },
    { Expected: {} },
    { comment: null },
    { isLowVteEdited: true },
    // Text is no note under a name of ours.
    { 'scenario id': 'ards' },
    { ' Mode': 'PSV' },
    { peep_cm_h2o: '20' },
    { Lung: 'stiff' },
    { atS: '1' },
  ])('is refused, with what a case may hold: %j', (wrong) => {
    expect(() => runCase({ ...good, ...wrong })).toThrow(
      `A case cannot hold "${Object.keys(wrong)}". It may hold name, runSeconds, scenarioId, lung, effort, vent, ` +
        'alarmLimits, changes, expected, tolerance, and text under a key of your own.',
    );
  });

  it.each([
    [{ lung: 5 }, 'lung must be an object of settings, but is 5'],
    [{ vent: [] }, 'vent must be an object of settings'],
    [{ lung: { setRate: 24 } }, '"setRate" is misplaced: it belongs in vent, not in lung'],
    [{ vent: { rate: 24 } }, 'vent has no setting named "rate"'],
    [{ alarmLimits: { ...cases[0].alarmLimits, isLowVteEdited: 'yes' } }, 'isLowVteEdited must be true or false'],
  ])('is refused by name: %j', (wrong, message) => {
    expect(() => runCase({ ...good, ...wrong })).toThrow(message);
  });
});

describe('a bad case', () => {
  const [good] = cases;
  it.each([
    [{ lung: { ...good.lung, complianceMlPerCmH2O: 0 } }, 'lung.complianceMlPerCmH2O must be a number from 5 to 150'],
    [{ vent: { ...good.vent, mode: 'APRV' } }, 'vent.mode must be one of'],
    [{ effort: null }, 'is missing'],
    [{ vent: { ...good.vent, mode: 'PC_CMV', setRate: 30, inspTimeS: 2 } }, 'Inspiratory time too long'],
    [{ runSeconds: '5' }, 'runSeconds must be'],
    [{ runSeconds: -1 }, 'runSeconds must be'],
    [{ runSeconds: 1e9 }, 'runSeconds must be'],
    [{ scenarioId: 'sepsis' }, 'scenarioId must be one of oversized-breaths'],
    [{ changes: {} }, 'changes must be a list'],
    [{ changes: [null] }, 'changes[0].atS must be a number from 0 to 180'],
    [{ changes: [{ atS: 181, setRate: 4 }] }, 'changes[0].atS must be'],
    [{ changes: [{ atS: 1, rate: 4 }] }, 'no setting named "rate"'],
    [{ changes: [{ atS: 1, mode: 'APRV' }] }, 'at 1 s was refused. vent.mode must be one of'],
    [{ changes: [{ atS: 1, setRate: '4' }] }, 'vent.setRate must be a number from 4 to 40, but is "4"'],
    [{ changes: [{ atS: 2, mode: 'PC_CMV', inspTimeS: 3, setRate: 20 }] }, 'at 2 s was refused. Inspiratory time'],
  ])('is refused with its cause', (change, message) => {
    expect(() => runCase({ ...good, ...change })).toThrow(message);
  });
});
