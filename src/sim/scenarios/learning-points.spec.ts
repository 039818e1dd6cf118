// What the learning points say that the app does, beyond the openings and answers in scenarios.spec.ts.
import { expect, it } from 'vitest';
import { runCase } from '../case-runner';
import { startScenario } from '../testing/run';
import { findScenario } from './scenarios';

const settle = (scenarioId, change = {}) => runCase({ scenarioId, runSeconds: 120, changes: [{ atS: 0, ...change }] });
const range = (from, to, step = 1) => Array.from({ length: (to - from) / step + 1 }, (_, n) => from + n * step);
const driving = ({ pplatCmH2O, peepTotalCmH2O }) => pplatCmH2O - peepTotalCmH2O;

it.each([
  ['oversized-breaths', 'Size the breath to ideal body weight', { tidalVolumeMl: 390 }],
  ['oversized-breaths', 'Choose the breath first, and then the rate', { tidalVolumeMl: 320, setRate: 16 }],
  ['stiff-lungs', 'they take a high rate', { inspPressureCmH2O: 13, setRate: 24 }],
  ['ards', 'After raising the rate', { tidalVolumeMl: 400, setRate: 25 }],
  ['ards', 'Accept some rise', { tidalVolumeMl: 400, setRate: 21 }],
  ['ards', 'Set alarm limits close', { tidalVolumeMl: 400, setRate: 25, highRr: 30, lowMinuteVentLpm: 8 }],
  ['simv-without-support', 'Pressure support enlarges them', { pressureSupportCmH2O: 10 }],
  ['severe-asthma', 'Halving that rate', { tidalVolumeMl: 450, setRate: 15 }],
  ['severe-asthma', '12/min and a square flow of 80', { tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 80 }],
  ['copd-missed-efforts', 'Less support and a higher cycle-off', { pressureSupportCmH2O: 12, cycleOffPercent: 40 }],
  ['double-triggering', '5 cmH₂O is enough', { mode: 'PSV', pressureSupportCmH2O: 5 }],
  ['double-triggering', '5 cmH₂O is enough', { mode: 'PC_CMV', inspPressureCmH2O: 5 }],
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
  const autoPeepAt = (setRate, inspTimeS) =>
    settle('stiff-lungs', { inspPressureCmH2O: 14, setRate, inspTimeS }).autoPeepCmH2O;
  for (const setRate of [20, 30, 35]) expect(autoPeepAt(setRate, 30 / setRate)).toBeLessThan(1);
  expect(autoPeepAt(35, 1.4)).toBeGreaterThan(3);
});

it('breathing trial: the index is 182, and support does not slow the patient', () => {
  const { rrTotal, vteMl } = settle('breathing-trial');
  expect(Math.round(rrTotal / (vteMl / 1000))).toBe(182);
  expect(settle('breathing-trial', { mode: 'PSV', pressureSupportCmH2O: 12 }).rrTotal).toBeCloseTo(32, 3);
});

it('breathing trial: the index reads 91 at PS 7, a full breath takes PS 10 to 15, and no trial passes', () => {
  const onSupport = (pressureSupportCmH2O, rest) =>
    settle('breathing-trial', { mode: 'PSV', pressureSupportCmH2O, ...rest });
  expect(Math.round(onSupport(7).rrTotal / (onSupport(7).vteMl / 1000))).toBe(91);
  expect(range(0, 30).filter((support) => onSupport(support).aimsMet)).toEqual(range(10, 15));
  for (const cycleOffPercent of [5, 10, 15, 40]) {
    expect(onSupport(8, { cycleOffPercent, triggerSensitivityLpm: 0.5 }).vteMl / 70).toBeLessThan(5.9);
  }
});

it('SIMV: a higher rate makes the breaths in between fewer, and none larger', () => {
  const inBetween = range(6, 30, 4).map((setRate) => {
    const { sim, run, samples, breaths } = startScenario('simv-without-support');
    sim.change({ setRate });
    run(120);
    const topsMl = breaths
      .slice(1)
      .map(({ index }, n) => Math.max(...samples.slice(breaths[n].index, index).map(({ volume }) => volume)));
    return topsMl.filter((topMl) => topMl < 450);
  });
  const counts = inBetween.map(({ length }) => length);
  expect(counts).toEqual(counts.toSorted((a, b) => b - a));
  expect(counts.at(-1)).toBeLessThan(counts[0]);
  // To the 0.1 mL/kg that is shown.
  expect(Math.max(...inBetween.flat()) - Math.max(...inBetween[0])).toBeLessThan(7);
});

it('severe asthma: at 30/min the smallest breath traps gas, which raises Pplat in volume control alone', () => {
  expect(settle('severe-asthma', { tidalVolumeMl: 200, peakFlowLpm: 100 }).autoPeepCmH2O).toBeGreaterThan(1);
  const rise = (change, key) =>
    settle('severe-asthma', change)[key] - settle('severe-asthma', { ...change, setRate: 6 })[key];
  expect(rise({}, 'pplatCmH2O')).toBeCloseTo(rise({}, 'peepTotalCmH2O'), 2);
  expect(rise({ mode: 'PC_CMV' }, 'pplatCmH2O')).toBeLessThan(rise({ mode: 'PC_CMV' }, 'peepTotalCmH2O') / 2);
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

it('COPD: a lighter trigger does nothing at PS 17 or 18, and at 16 leaves large breaths and trapped gas', () => {
  const at = (pressureSupportCmH2O, triggerSensitivityLpm) =>
    settle('copd-missed-efforts', { pressureSupportCmH2O, triggerSensitivityLpm });
  for (const trigger of [0.5, 1, 1.5, 2]) {
    for (const support of [17, 18]) expect(at(support, trigger).rrTotal).toBeCloseTo(10, 3);
  }
  const lightest = at(16, 0.5);
  expect([at(16, 2).rrTotal, lightest.rrTotal]).toEqual([expect.closeTo(10, 3), expect.closeTo(20, 3)]);
  expect(lightest.vteMl / 62).toBeGreaterThan(8);
  expect(lightest.autoPeepCmH2O).toBeGreaterThan(3);
});

it('COPD: auto-PEEP rises as the missed efforts end, before it falls', () => {
  const [opening, ended, cured] = [18, 14, 10].map((pressureSupportCmH2O) =>
    settle('copd-missed-efforts', { pressureSupportCmH2O }),
  );
  expect([opening, ended, cured].map(({ rrTotal }) => Math.round(rrTotal))).toEqual([10, 20, 20]);
  expect([opening, ended, cured].map(({ autoPeepCmH2O }) => autoPeepCmH2O > 3)).toEqual([false, true, false]);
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

it.each([
  ...[7, 7.5, 8].map((mlPerKg) => ({ tidalVolumeMl: 66 * mlPerKg })),
  ...[8, 9, 10].map((triggerSensitivityLpm) => ({ triggerSensitivityLpm })),
])('double triggering: %j alone ends the pairs, with Ti under a third of the effort', (change) => {
  const inspiration = lastBreathAfter(change).filter(({ flow }) => flow > 69);
  expect(inspiration.at(-1).timeS - inspiration[0].timeS).toBeLessThan(1.5 / 3);
});

it.each([
  ['square', 1],
  ['decelerating', 0.75],
])(
  'double triggering: every %s flow that lasts half the effort scoops the pressure trace',
  (flowPattern, meanShare) => {
    for (const tidalVolumeMl of range(330, 530, 40)) {
      const fastestLpm = (0.06 * tidalVolumeMl) / meanShare / 0.75;
      for (const peakFlowLpm of range(0, 8)
        .map((n) => Math.floor(fastestLpm) - 4 * n)
        .filter((flow) => flow >= 20)) {
        const { sim, run, samples, breaths } = startScenario('double-triggering');
        sim.change({ flowPattern, tidalVolumeMl, peakFlowLpm });
        run(20);
        const { index, timeS: startS } = breaths.find(({ timeS }) => timeS > 13);
        const inspTimeS = (0.06 * tidalVolumeMl) / meanShare / peakFlowLpm;
        const inspiration = samples
          .slice(index)
          .filter(({ timeS }) => timeS > startS && timeS < startS + inspTimeS - 0.01);
        const pressures = inspiration.map(({ pressure }) => pressure);
        // It dips below both of its ends, where a passive patient's would only rise.
        expect(Math.min(...pressures)).toBeLessThan(Math.min(pressures[0], pressures.at(-1)));
      }
    }
  },
);
