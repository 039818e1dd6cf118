import { expect, it } from 'vitest';
import { runCase } from '../case-runner';
import { startScenario } from '../testing/run';
import { holdsNeededBy } from './aims';
import { findScenario } from './scenarios';

const valuesOf = ({ aims }) => aims().map(({ value }) => value);
const INSPIRATORY = 'needs an inspiratory hold';

it('judges only settled readings, and a hold since the last change', () => {
  const session = startScenario('ards');
  session.sim.change({ tidalVolumeMl: 420, setRate: 24 });
  session.run(30);
  expect(valuesOf(session)).toEqual(['6.0', INSPIRATORY, '10.1', 'checked last']);
  session.hold('inspiratory');
  expect(valuesOf(session)).toEqual(['6.0', '27.0, 15.0', '10.1', 'yes']);
  session.sim.change({ peepCmH2O: 10 });
  expect(valuesOf(session)).toEqual(['measuring', INSPIRATORY, 'measuring', 'checked last']);
  session.sim.change({ mode: 'PSV' });
  session.run(21);
  expect(valuesOf(session)).toEqual(['no breaths', INSPIRATORY, 'no breaths', 'checked last']);
});

it('says which hold an aim needs, and takes no other', () => {
  const holdsOf = (id) => holdsNeededBy(findScenario(id));
  for (const id of ['oversized-breaths', 'stiff-lungs', 'ards']) expect(holdsOf(id)).toEqual(['inspiratory']);
  expect([holdsOf('severe-asthma'), holdsOf('copd-missed-efforts')]).toEqual([['inspiratory', 'expiratory'], []]);
  const session = startScenario('severe-asthma');
  session.sim.change({ tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 80 });
  session.run(60);
  session.hold('inspiratory');
  expect(session.unmetValues()).toEqual(['needs an expiratory hold', 'checked last']);
  session.hold('expiratory');
  expect(session.unmetValues()).toEqual([]);
});

it('blames a cut breath only until the next change', () => {
  const session = startScenario('ards');
  session.sim.change({ highPressureCmH2O: 30 });
  session.hold('inspiratory');
  expect(valuesOf(session)[1]).toBe('no reading: breath was cut');
  session.sim.change({ highPressureCmH2O: 40 });
  expect(valuesOf(session)[1]).toBe(INSPIRATORY);
});

it('needs both pressures of a hold within their limits', () => {
  const session = startScenario('ards');
  session.sim.change({ tidalVolumeMl: 448 });
  session.hold('inspiratory');
  expect(session.aims()[1]).toMatchObject({ value: '28.0, 16.0', isMet: false });
});

it('withdraws the tick of a hold that was taken before the gas was trapped', () => {
  const session = startScenario('severe-asthma');
  session.hold('inspiratory');
  expect(session.aims()[2]).toMatchObject({ value: (5 + 700 / 45).toFixed(1), isMet: true });
  session.run(60);
  expect(session.aims()[2]).toMatchObject({ value: INSPIRATORY, isMet: false });
  session.hold('inspiratory');
  expect(session.aims()[2]).toMatchObject({ value: '30.9', isMet: false });
});

it.each([
  [309, '5.9', false],
  [310, '6.0', true],
  [418, '8.0', true],
  [419, '8.1', false],
])('judges a range as displayed: VT %s is %s mL/kg', (tidalVolumeMl, value, isMet) => {
  const session = startScenario('oversized-breaths');
  session.sim.change({ tidalVolumeMl });
  session.run(60);
  expect(session.aims()[0]).toMatchObject({ value, isMet });
});

it('needs every stack within a range, and every Ti long enough', () => {
  const session = startScenario('double-triggering');
  session.sim.change({ mode: 'VC_SIMV', setRate: 6, tidalVolumeMl: 600, pressureSupportCmH2O: 5 });
  session.run(90);
  expect(session.unmetValues()).toEqual([
    expect.stringMatching(/^\d\.\d to 9\.1$/),
    'Ti 0.51 s of 1.50',
    'checked last',
  ]);
});

it.each([
  [0.74, false],
  [0.75, true],
])('takes a Ti of %s s for half of 1.5 s: %s', (inspTimeS, isMet) => {
  const session = startScenario('double-triggering');
  session.sim.change({ mode: 'PC_CMV', inspPressureCmH2O: 5, inspTimeS });
  session.run(60);
  expect(session.aims()[2].isMet).toBe(isMet);
});

it('counts timed breaths and second triggers against one breath per effort', () => {
  const stacking = startScenario('double-triggering');
  stacking.run(60);
  expect(stacking.aims()[0]).toMatchObject({ value: 'extra breaths', isMet: false });
  const paced = startScenario('simv-without-support');
  paced.sim.change({ mode: 'VC_CMV', setRate: 30 });
  paced.run(60);
  expect(paced.aims()[1].value).toContain('extra breaths');
});

it('keeps its ticks through one hold after another, for longer than any window', () => {
  const session = startScenario('double-triggering');
  session.sim.change({ mode: 'PSV', pressureSupportCmH2O: 5 });
  session.run(30);
  for (let count = 0; count < 70; count++) session.hold('expiratory');
  expect(session.unmetValues()).toEqual([]);
});

it('gives no tick for a hold on the one breath that is too large', () => {
  const session = startScenario('simv-without-support');
  session.sim.change({ pressureSupportCmH2O: 10, tidalVolumeMl: 600 });
  session.run(40);
  for (let count = 0; count < 30; count++) {
    session.hold('inspiratory');
    expect(session.aims()[0].isMet).toBe(false);
  }
});

it("judges a breathing patient's first breaths 10 s after a hold, and a passive patient's at once", () => {
  const settledS = (id, answer) => {
    const { sim, step } = startScenario(id);
    sim.change(answer);
    sim.toggleHold('inspiratory');
    while (sim.observation.settledStacks === null) step();
    return sim.timeS;
  };
  // The hold comes at about 1 s, and efforts every 3⅓ s: the three that count start at 13⅓ s.
  expect(settledS('double-triggering', { mode: 'PSV', pressureSupportCmH2O: 5 })).toBeCloseTo(23.4, 0);
  expect(settledS('ards', { setRate: 20 })).toBeCloseTo(3 * 3 + 0.5, 6);
});

it.each([{ ibwKg: 53 }, { complianceMlPerCmH2O: 46 }, { patientRate: 16 }])(
  'is not met on another patient: %j',
  (other) => {
    const changes = [{ atS: 0, tidalVolumeMl: 400, ...other }];
    expect(runCase({ scenarioId: 'oversized-breaths', runSeconds: 60, changes }).aimsMet).toBe(false);
  },
);
