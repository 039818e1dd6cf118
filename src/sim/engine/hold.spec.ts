import { expect, it } from 'vitest';
import { holdEvent, holdResultOf } from '../session-event';
import { start, startScenario } from '../testing/run';

const KINDS = ['inspiratory', 'expiratory'];
const TRAPPING = { complianceMlPerCmH2O: 60, resistanceCmH2OPerLPerS: 30, setRate: 30, highPressureCmH2O: 60 };
const TRAPPED_CMH2O = 500 / 60 / Math.expm1(1.5 / 1.8);

it('waits for the end of inspiration, stops flow for 0.5 s and stops the rate timer', () => {
  const { sim, runTo, samples, startTimes } = start();
  runTo(1);
  sim.toggleHold('inspiratory');
  runTo(4.49);
  expect(sim.hold('inspiratory').state).toBe('waiting');
  runTo(4.6);
  sim.toggleHold('inspiratory');
  expect(sim.hold('inspiratory').state).toBe('holding');
  runTo(9);
  const held = samples.filter(({ timeS }) => timeS > 4.505 && timeS < 4.995);
  expect(new Set(held.map(({ flow }) => flow))).toEqual(new Set([0]));
  expect(startTimes()).toEqual([0, 4, 8.5]);
  expect(sim.readings.pplatCmH2O).toBeCloseTo(15 + 10 * Math.exp(-7), 6);
  expect(sim.readings.drivingPressureCmH2O).toBeCloseTo(10, 9);
});

it.each(KINDS)('keeps an %s hold out of the averages', (kind) => {
  const [held, plain] = [start(), start()];
  held.run(5);
  held.hold(kind);
  held.runTo(17);
  plain.runTo(17);
  for (const key of ['rrTotal', 'minuteVentLpm', 'inspToExpRatio', 'meanPawCmH2O']) {
    expect(held.sim.readings[key], key).toBeCloseTo(plain.sim.readings[key], 9);
  }
});

it('reads total PEEP as the closed form gives it, and goes straight on into the breath', () => {
  const { run, hold, samples, events } = start(TRAPPING);
  run(121);
  expect(hold('expiratory').pressureCmH2O).toBeCloseTo(5 + TRAPPED_CMH2O, 6);
  const atEnd = samples.filter(({ timeS }) => Math.abs(timeS - 122.5) < 1e-9);
  expect(atEnd.map(({ flow }) => Math.round(flow))).toEqual([0, 60]);
  expect(events).toMatchObject([{ kind: 'hold', field: 'expiratory', from: '5' }]);
});

it.each(KINDS)('gives no %s reading during an effort', (kind) => {
  const { sim, run, hold } = start({ muscleAmplitudeCmH2O: 6, patientRate: 20, inspTimeFraction: 0.5 });
  run(20);
  expect(hold(kind)).toBe('patientEffort');
  expect(sim.readings.pplatCmH2O).toBeNull();
});

it('is cancelled by a second tap', () => {
  const { sim, run, events } = start();
  sim.toggleHold('inspiratory');
  sim.toggleHold('inspiratory');
  run(10);
  expect(events).toEqual([]);
});

it.each(KINDS)('an %s hold lapses after 20 s, and says so until a breath comes', (kind) => {
  const { sim, run, events } = start({ mode: 'PSV' });
  sim.toggleHold(kind);
  run(19.99);
  expect(sim.hold(kind).state).toBe('waiting');
  run(0.01);
  expect(sim.hold(kind).state).toBe('lapsed');
  sim.change({ mode: 'VC_CMV' });
  run(5);
  expect(sim.hold(kind).state).toBe('idle');
  expect(events.filter((event) => event.kind === 'hold')).toEqual([
    { tS: 20, kind: 'hold', field: kind, from: '', to: '', reason: 'noBreath' },
  ]);
});

it.each([0.2, 0.7])('never reads a breath on older settings (change at %s s)', (changeS) => {
  const { sim, runTo, events } = start();
  sim.toggleHold('inspiratory');
  runTo(changeS);
  sim.change({ tidalVolumeMl: 300 });
  runTo(6);
  expect(sim.readings.drivingPressureCmH2O).toBeCloseTo(6, 9);
  expect(sim.hold('inspiratory').isOld).toBe(false);
  expect(events.filter(({ kind }) => kind === 'hold')).toHaveLength(1);
});

it('does not lapse for having passed over a slow breath', () => {
  const { sim, runTo } = start({ setRate: 4 });
  runTo(1);
  sim.toggleHold('inspiratory');
  runTo(15.2);
  sim.change({ tidalVolumeMl: 300 });
  runTo(32);
  expect(sim.readings.drivingPressureCmH2O).toBeCloseTo(6, 9);
});

it('takes an expiratory hold again when a change overtakes it', () => {
  const { sim, runTo, startTimes, samples } = start(TRAPPING);
  runTo(121);
  sim.toggleHold('expiratory');
  runTo(122.2);
  sim.change({ peepCmH2O: 10 });
  runTo(122.4);
  expect(samples.at(-1).pressure).toBeCloseTo(10 + TRAPPED_CMH2O, 6);
  runTo(123);
  expect(sim.hold('expiratory')).toMatchObject({ state: 'waiting', result: null });
  runTo(126);
  expect(sim.hold('expiratory').result.pressureCmH2O).toBeCloseTo(10 + TRAPPED_CMH2O, 6);
  expect(startTimes().slice(-2)).toEqual([122.5, 125]);
});

it('gives no inspiratory reading after a cut breath, and leaves the advisory on', () => {
  const { sim, hold, events } = start({ complianceMlPerCmH2O: 25 });
  hold('inspiratory');
  sim.change({ resistanceCmH2OPerLPerS: 40 });
  expect(hold('inspiratory')).toBe('cutBreath');
  expect(sim.readings).toMatchObject({ pplatCmH2O: null, drivingPressureCmH2O: null });
  expect(sim.activeAlarms).toContain('drivingPressure');
  expect(events.at(-1)).toMatchObject({ kind: 'hold', from: '', to: '', reason: 'cutBreath' });
  expect(hold('expiratory')).toEqual({ pressureCmH2O: expect.closeTo(5, 1), baselineCmH2O: 5 });
  sim.change({ resistanceCmH2OPerLPerS: 10, tidalVolumeMl: 300 });
  expect(hold('inspiratory').pressureCmH2O).toBeCloseTo(5 + 300 / 25, 1);
});

it('keeps the old PEEP through an inspiratory hold, and takes the hold again on the new one', () => {
  const { sim, runTo, samples } = start();
  sim.toggleHold('inspiratory');
  runTo(0.7);
  sim.change({ peepCmH2O: 10 });
  runTo(0.9);
  expect(samples.at(-1).pressure).toBeCloseTo(5 + 500 / 50, 9);
  runTo(1.1);
  expect(samples.at(-1).pressure).toBe(10);
  runTo(6);
  expect(sim.readings.pplatCmH2O).toBeCloseTo(10 + (500 / 50) * (1 + Math.exp(-7)), 6);
});

it('keeps its last result through a hold that lapses', () => {
  const { sim, hold } = start();
  const result = hold('inspiratory');
  sim.change({ mode: 'PSV' });
  hold('inspiratory');
  expect(sim.hold('inspiratory')).toEqual({ state: 'lapsed', result, isOld: true });
});

it('is not old before it has a result', () => {
  const { sim } = start();
  sim.change({ peepCmH2O: 6 });
  expect(sim.hold('expiratory')).toEqual({ state: 'idle', result: null, isOld: false });
});

it('delays the lock-out by its own length', () => {
  const effort = { muscleAmplitudeCmH2O: 20, patientRate: 10, inspTimeFraction: 0.4 };
  const { sim, run, startTimes } = start({ ...effort, tidalVolumeMl: 205, setRate: 4 });
  sim.toggleHold('inspiratory');
  run(1);
  expect(startTimes()).toEqual([0, 0.905]);
});

it('ignores triggers, and marks no effort that it swallows as missed', () => {
  // These efforts last 0.4 s, so the hold swallows one whole.
  const { sim, runTo, hold, startTimes } = start({
    mode: 'PSV',
    muscleAmplitudeCmH2O: 8,
    patientRate: 30,
    inspTimeFraction: 0.2,
  });
  runTo(29.5);
  hold('expiratory');
  runTo(36);
  expect(startTimes().filter((timeS) => timeS > 29 && timeS < 32)).toEqual([]);
  expect(sim.samples.missedEffortsS).toEqual([]);
});

it("leaves a breathing patient's rate true through hold after hold, with no false alarm", () => {
  const { sim, run, hold, alarmsRaised } = startScenario('breathing-trial');
  run(30);
  for (let count = 0; count < 8; count++) {
    hold('inspiratory');
    expect(sim.readings.rrTotal).toBeCloseTo(32, 3);
  }
  expect(alarmsRaised()).toEqual([]);
});

it('dims the averages of disturbed stacks while no window has settled, and raises no alarm on them', () => {
  const { sim, runTo, hold, alarmsRaised } = startScenario('breathing-trial');
  hold('inspiratory');
  runTo(5.8);
  expect(sim.readings.rrTotal).toBeCloseTo((3 * 60) / (3 * (60 / 32) - 0.5), 0);
  expect(sim.observation.dimmed).toContain('rrTotal');
  for (let count = 0; count < 8; count++) hold('inspiratory');
  expect(alarmsRaised()).toEqual([]);
});

const SLOW_TO_FILL = { highPressureCmH2O: 60, complianceMlPerCmH2O: 80, resistanceCmH2OPerLPerS: 35, setRate: 28 };

it('dims a result that was taken while trapped gas was building up, and keeps the next one bright', () => {
  const { sim, run, hold } = start(SLOW_TO_FILL);
  for (const kind of KINDS) hold(kind);
  const areOld = () => KINDS.map((kind) => sim.hold(kind).isOld);
  expect(areOld()).toEqual([false, false]);
  run(45);
  expect(sim.readings.pplatCmH2O).toBeLessThan(sim.readings.peepTotalCmH2O);
  expect(areOld()).toEqual([true, true]);
  expect(sim.observation.dimmed).toEqual(['pplatCmH2O', 'drivingPressureCmH2O']);
  for (const kind of KINDS) hold(kind);
  run(120);
  expect(areOld()).toEqual([false, false]);
});

it.each([
  [4, true],
  [5, false],
])('dims the plateau of breath %s only if later ones are more than 0.5 above it: %s', (breath, isOld) => {
  // Breath n starts short of the steady auto-PEEP by kⁿ⁻¹ of it: 0.62 for the fourth, and 0.29 for the fifth.
  const kept = Math.exp(-(60 / 23 - 0.5) / 2.8);
  expect(((500 / 80) * kept ** breath) / (1 - kept) > 0.5).toBe(isOld);
  const { sim, runTo, hold } = start({ ...SLOW_TO_FILL, setRate: 23 });
  runTo(((breath - 1) * 60) / 23);
  hold('inspiratory');
  runTo(90);
  expect(sim.hold('inspiratory').isOld).toBe(isOld);
});

it('dims a driving pressure that has drifted under a steady plateau', () => {
  const lungs = { complianceMlPerCmH2O: 50, resistanceCmH2OPerLPerS: 10 };
  const { sim, run, hold } = start({ ...lungs, mode: 'PC_CMV', inspTimeS: 2.5, setRate: 20 });
  hold('inspiratory');
  run(30);
  expect(sim.observation.settledStacks.at(-1).pplatCmH2O).toBeCloseTo(sim.readings.pplatCmH2O, 0);
  expect(sim.hold('inspiratory').isOld).toBe(true);
});

it("keeps the plateau of any of SIMV's mixed breaths bright", () => {
  for (let holdS = 60; holdS < 72; holdS += 2) {
    const { sim, runTo, hold } = startScenario('simv-without-support');
    runTo(holdS);
    hold('inspiratory');
    runTo(180);
    expect(sim.hold('inspiratory').isOld).toBe(false);
  }
});

it.each([{ pressureCmH2O: 15.25, baselineCmH2O: 5 }, 'cutBreath', 'noBreath'])(
  'reads %j back from the log',
  (result) => {
    expect(holdResultOf(holdEvent(1, 'inspiratory', result))).toEqual(result);
  },
);
