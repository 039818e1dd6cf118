// What the learning points say that the app does, beyond the openings and answers in scenarios.spec.ts.
import { expect, it } from 'vitest';
import { runCase } from '../case-runner';
import { startScenario } from '../testing/run';
import { findScenario } from './scenarios';

const settle = (scenarioId, change = {}) => runCase({ scenarioId, runSeconds: 120, changes: [{ atS: 0, ...change }] });
const driving = ({ pplatCmH2O, peepTotalCmH2O }) => pplatCmH2O - peepTotalCmH2O;

it.each([
  ['oversized-breaths', 'Size the breath to ideal body weight', { tidalVolumeMl: 390 }],
  ['oversized-breaths', 'Choose the breath first, and then the rate', { tidalVolumeMl: 320, setRate: 16 }],
  ['stiff-lungs', 'they take a high rate', { inspPressureCmH2O: 13, setRate: 24 }],
  ['breathing-trial', 'give enough support for a full breath', { mode: 'PSV', pressureSupportCmH2O: 10 }],
  ['ards', 'After raising the rate', { tidalVolumeMl: 400, setRate: 25 }],
  ['ards', 'accept some rise in PaCO₂', { tidalVolumeMl: 400, setRate: 21 }],
  ['ards', 'Set alarm limits close', { tidalVolumeMl: 400, setRate: 25, highRr: 30, lowMinuteVentLpm: 8 }],
  ['simv-without-support', 'Pressure support enlarges them', { pressureSupportCmH2O: 10 }],
  ['severe-asthma', 'A lower rate lengthens expiration', { tidalVolumeMl: 450, setRate: 12 }],
  ['severe-asthma', '12/min and a flow of 80', { tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 80 }],
  ['copd-missed-efforts', 'Less support and a higher cycle-off', { pressureSupportCmH2O: 12, cycleOffPercent: 40 }],
  ['double-triggering', '5 cmH₂O is enough', { mode: 'PSV', pressureSupportCmH2O: 5 }],
  ['double-triggering', '5 cmH₂O is enough', { mode: 'PC_CMV', inspPressureCmH2O: 5 }],
  ...[7 * 66, 7.5 * 66, 7.8 * 66].flatMap((tidalVolumeMl) => [
    ['double-triggering', 'about 36 L/min square', { tidalVolumeMl, peakFlowLpm: 36 }],
    ['double-triggering', '46 decelerating', { tidalVolumeMl, peakFlowLpm: 46, flowPattern: 'decelerating' }],
  ]),
])('%s: the advice "%s" leads from the opening settings to a pass: %j', (id, advice, change) => {
  expect(findScenario(id).learningPoints.join()).toContain(advice);
  expect(settle(id, change).aimsMet).toBe(true);
});

it('oversized breaths: driving pressure is VT over C, and the rate gives back the minute ventilation', () => {
  const cured = settle('oversized-breaths', { tidalVolumeMl: 375, setRate: 24 });
  expect(driving(cured)).toBeCloseTo(375 / 45, 3);
  expect(cured.minuteVentLpm).toBeCloseTo(0.75 * 12, 3);
});

it('stiff lungs: volume follows compliance and not a longer Ti, and a high rate traps little', () => {
  const stiffer = settle('stiff-lungs', { complianceMlPerCmH2O: 12 });
  expect(stiffer).toMatchObject({ pipCmH2O: 16, vteMl: expect.closeTo(96, 0) });
  for (const inspTimeS of [2, 2.5]) expect(settle('stiff-lungs', { inspTimeS }).vteMl).toBeCloseTo(24 * 8, 0);
  expect(settle('stiff-lungs', { inspPressureCmH2O: 14, setRate: 30 }).autoPeepCmH2O).toBeLessThan(1);
});

it('breathing trial: the index is 182, and support does not slow the patient', () => {
  const { rrTotal, vteMl } = settle('breathing-trial');
  expect(Math.round(rrTotal / (vteMl / 1000))).toBe(182);
  expect(settle('breathing-trial', { mode: 'PSV', pressureSupportCmH2O: 12 }).rrTotal).toBeCloseTo(32, 3);
});

it('ARDS: a smaller breath lowers both pressures, and less PEEP only Pplat', () => {
  const [opening, smaller, lessPeep] = [{}, { tidalVolumeMl: 420 }, { peepCmH2O: 5 }].map((c) => settle('ards', c));
  expect(opening.pplatCmH2O - smaller.pplatCmH2O).toBeCloseTo(140 / 28, 1);
  expect(driving(smaller)).toBeCloseTo(420 / 28, 3);
  expect(opening.pplatCmH2O - lessPeep.pplatCmH2O).toBeCloseTo(7, 6);
  expect(driving(lessPeep)).toBeCloseTo(560 / 28, 3);
});

it('severe asthma: rate beats flow, PIP stays high after the cure, and a limit of 40 would cut', () => {
  const expTimeS = (change) => {
    const { rrTotal, inspToExpRatio } = settle('severe-asthma', { tidalVolumeMl: 450, ...change });
    return 60 / rrTotal / (1 + inspToExpRatio);
  };
  expect(expTimeS({ setRate: 15 }) - expTimeS({})).toBeCloseTo(2, 6);
  expect(expTimeS({ peakFlowLpm: 75 }) - expTimeS({})).toBeCloseTo(0.18, 6);
  const cure = { tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 80 };
  const cured = settle('severe-asthma', cure);
  expect(cured).toMatchObject({ pipCmH2O: expect.closeTo(52.6, 1), pplatCmH2O: expect.closeTo(15.3, 1), alarms: [] });
  expect(settle('severe-asthma', { ...cure, highPressureCmH2O: 40 }).alarms).toContain('highPressure');
});

it('COPD: every second effort is marked as missed, at its peak, and neither trigger nor PEEP helps', () => {
  const { sim, run } = startScenario('copd-missed-efforts');
  run(30);
  const peakS = (0.33 * 3) / 2;
  expect(sim.samples.missedEffortsS).toEqual([3, 9, 15, 21, 27].map((startS) => expect.closeTo(startS + peakS, 1)));
  for (const change of [{ triggerSensitivityLpm: 0.5 }, { peepCmH2O: 10 }]) {
    expect(settle('copd-missed-efforts', change).rrTotal).toBeCloseTo(10, 3);
  }
});

it('COPD: a missed effort meets more trapped pressure than it can pull, which the reading does not show', () => {
  const { sim, run, samples } = startScenario('copd-missed-efforts');
  run(120);
  const missedS = sim.samples.missedEffortsS.at(-1);
  expect(samples.find(({ timeS }) => timeS >= missedS).volume / 80).toBeCloseTo(6.5, 1);
  expect(sim.readings.autoPeepCmH2O).toBeCloseTo(1.8, 1);
});

/** The samples of the last whole breath in the double-triggering scenario, after a change that ends the pairs. */
function lastBreathAfter(change) {
  const { sim, run, samples, breaths } = startScenario('double-triggering');
  sim.change(change);
  run(60);
  expect(sim.readings.rrTotal).toBeCloseTo(18, 3);
  return samples.slice(breaths.at(-2).index, breaths.at(-1).index);
}

it.each([{ tidalVolumeMl: 480 }, { triggerSensitivityLpm: 10 }])(
  'double triggering: %j alone ends the pairs, with Ti under a third of the effort',
  (change) => {
    const inspiration = lastBreathAfter(change).filter(({ flow }) => flow > 69);
    expect(inspiration.at(-1).timeS - inspiration[0].timeS).toBeLessThan(1.5 / 3);
  },
);

it('double triggering: too low a flow scoops the pressure trace', () => {
  const breath = lastBreathAfter({ flowPattern: 'decelerating', peakFlowLpm: 30 });
  const pressures = breath.filter(({ flow }) => flow >= 15).map(({ pressure }) => pressure);
  expect(Math.min(...pressures)).toBeLessThan(Math.min(8, pressures[0], pressures.at(-1)));
});
