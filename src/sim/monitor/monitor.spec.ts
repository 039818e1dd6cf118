import { describe, expect, it } from 'vitest';
import { start, startScenario } from '../testing/run';
import { inverseRatioText } from './observation';
import { formatReading } from './readings';

const AVERAGES = ['rrTotal', 'minuteVentLpm', 'meanPawCmH2O', 'inspToExpRatio'];
const OF_THE_STACK = ['pipCmH2O', 'peepTotalCmH2O', 'autoPeepCmH2O', 'vteMl'];

describe('stacks', () => {
  it('show a dash until the second starts', () => {
    const { sim, runTo } = start();
    runTo(3.99);
    expect(Object.values(sim.readings)).toEqual(Array(10).fill(null));
    expect(sim.observation.dimmed).toEqual([]);
    runTo(4);
    expect(sim.readings.pipCmH2O).toBeCloseTo(25, 9);
  });

  it('make double triggering read steadily, from its first reading of RR', () => {
    const { sim, runTo, step } = startScenario('double-triggering');
    const shown = () => ['pipCmH2O', 'vteMl', 'autoPeepCmH2O', 'rrTotal'].map((k) => formatReading(k, sim.readings[k]));
    while (sim.readings.rrTotal === null) step();
    expect(shown()[3]).toBe('36');
    runTo(7);
    const seen = new Set();
    while (sim.timeS < 60) seen.add((step(), shown().join(' ')));
    expect([...seen]).toEqual(['28.0 706 ≤1 36']);
  });

  it('are still measured when every effort stacks on the breath before', () => {
    const chain = { mode: 'PC_CMV', inspTimeS: 1.3, setRate: 10, complianceMlPerCmH2O: 10, resistanceCmH2OPerLPerS: 5 };
    const { sim, run, runTo } = start({ ...chain, patientRate: 40, inspTimeFraction: 0.5 });
    runTo(1.72);
    sim.change({ muscleAmplitudeCmH2O: 10 });
    run(120);
    expect(sim.observation.settledStacks.at(-1).breathCount).toBeGreaterThan(3);
    expect(sim.readings.rrTotal).toBeCloseTo(40, 3);
  });

  it('give the driving pressure of the whole stack', () => {
    const { sim, runTo, hold, breaths } = start({
      muscleAmplitudeCmH2O: 12,
      patientRate: 20,
      inspTimeFraction: 0.4,
      tidalVolumeMl: 300,
      peakFlowLpm: 50,
      setRate: 10,
    });
    runTo(30.7);
    const [first, second] = breaths.slice(-2);
    hold('inspiratory');
    expect(sim.readings.drivingPressureCmH2O).toBeCloseTo((second.volume + 300 - first.volume) / 50, 6);
  });
});

describe('the window', () => {
  // From rest, breath n of slow lungs exhales VT·(1 − kⁿ), where k is the share left after one expiration.
  const SLOW = { complianceMlPerCmH2O: 150, resistanceCmH2OPerLPerS: 30, highPressureCmH2O: 60 };
  const vteOf = (n) => 500 * (1 - Math.exp(-3.5 / 4.5) ** n);

  it('is the last eight stacks', () => {
    const { sim, runTo } = start(SLOW);
    runTo(40);
    const exhaledMl = [3, 4, 5, 6, 7, 8, 9, 10].reduce((sum, n) => sum + vteOf(n), 0);
    expect(sim.readings.vteMl).toBeCloseTo(vteOf(10), 6);
    expect(sim.readings.minuteVentLpm).toBeCloseTo((exhaledMl / 1000) * (60 / 32), 6);
  });

  it.each([
    [15, 12],
    [5, 24],
    [4, 15],
  ])('at rate %s settles at %s s: three stacks, or 15 s', (setRate, settledS) => {
    const { sim, runTo } = start({ setRate });
    runTo(settledS - 0.01);
    expect(sim.observation.settledStacks).toBeNull();
    runTo(settledS);
    expect(sim.observation.settledStacks).not.toBeNull();
    expect(sim.observation.dimmed).toEqual([]);
  });

  it('starts afresh after a change, so that minute ventilation agrees with Vte', () => {
    const { sim, runTo } = start({ mode: 'PC_CMV', complianceMlPerCmH2O: 30 });
    runTo(61.5);
    sim.change({ complianceMlPerCmH2O: 15 });
    expect(sim.observation.dimmed).toEqual([...OF_THE_STACK, ...AVERAGES]);
    runTo(64);
    expect(sim.observation.dimmed).toEqual([...OF_THE_STACK, ...AVERAGES]);
    runTo(71.5);
    expect(sim.observation.dimmed).toEqual(AVERAGES);
    expect(sim.readings.minuteVentLpm).toBeCloseTo(0.225 * (1 - Math.exp(-1 / 0.15)) * 15, 5);
    runTo(76);
    expect(sim.observation.dimmed).toEqual([]);
  });

  it.each([
    [{ fio2: 1 }, false],
    [{ ibwKg: 50 }, false],
    [{ lowVteMl: 100, highRr: 20, lowMinuteVentLpm: 1 }, false],
    [{ highPressureCmH2O: 26 }, false],
    [{ highPressureCmH2O: 24 }, true],
    [{ peepCmH2O: 6 }, true],
    [{ resistanceCmH2OPerLPerS: 11 }, true],
  ])('after %j, readings and holds are old: %s', (change, isOld) => {
    const { sim, runTo, hold } = start();
    runTo(30);
    hold('inspiratory');
    hold('expiratory');
    sim.change(change);
    expect(sim.observation.dimmed).toHaveLength(isOld ? 10 : 0);
    expect(sim.hold('expiratory').isOld).toBe(isOld);
    expect(sim.readings.pplatCmH2O).toBeCloseTo(15, 1);
  });

  it('starts afresh when the limit is lowered under a peak that the breath has yet to reach', () => {
    // Cut at 19, a breath gives 200 mL. The one under way keeps its limit, and gives 500.
    const { sim, runTo, step } = start({ tidalVolumeMl: 200, peakFlowLpm: 30 });
    runTo(41);
    sim.change({ tidalVolumeMl: 500, peakFlowLpm: 60 });
    runTo(44.05);
    sim.change({ highPressureCmH2O: 19 });
    const trusted = new Set();
    while (sim.timeS < 90) {
      step();
      if (!sim.observation.dimmed.includes('minuteVentLpm')) trusted.add(sim.readings.minuteVentLpm.toFixed(1));
    }
    expect([...trusted]).toEqual([(0.2 * 15).toFixed(1)]);
  });

  it('starts afresh when the limit is raised over a breath that it is about to cut', () => {
    const { sim, runTo } = start({ tidalVolumeMl: 200, highPressureCmH2O: 20 });
    runTo(41);
    sim.change({ tidalVolumeMl: 500 });
    runTo(44.05);
    sim.change({ highPressureCmH2O: 40 });
    runTo(59);
    expect(sim.observation.settledStacks).toBeNull();
    runTo(60);
    expect([sim.observation.dimmed, sim.readings.minuteVentLpm]).toEqual([[], expect.closeTo(7.5, 1)]);
  });

  it('goes on when the limit comes down to a peak, in inspiration too, or under one that has left the window', () => {
    const { sim, runTo } = start({ mode: 'PC_CMV', inspPressureCmH2O: 30 });
    runTo(5);
    sim.change({ inspPressureCmH2O: 15 });
    runTo(40.5);
    sim.change({ highPressureCmH2O: 20 });
    expect(sim.observation.dimmed).toEqual([]);
  });

  it('starts afresh when a limit that was cutting is raised', () => {
    const { sim, runTo } = start({ highPressureCmH2O: 20 });
    runTo(41);
    sim.change({ highPressureCmH2O: 40 });
    runTo(48);
    expect(sim.readings.minuteVentLpm).toBeCloseTo(7.5, 1);
  });
});

describe('in SIMV', () => {
  it.each([
    [4, '1000010000'],
    [5, '10001000'],
  ])(
    'at rate %s and 20 efforts a minute, runs over the fewest whole periods that hold eight stacks',
    (setRate, stacks) => {
      const { sim, runTo } = start({ mode: 'VC_SIMV', setRate, muscleAmplitudeCmH2O: 5, patientRate: 20 });
      runTo(100);
      const isMandatory = sim.observation.settledStacks.map((stack) => Number(stack.hasMandatoryBreath));
      expect(isMandatory.join('')).toBe(stacks);
    },
  );

  it('starts afresh when the limit comes under the mandatory breaths alone', () => {
    const { sim, runTo } = start({ mode: 'VC_SIMV', setRate: 4, muscleAmplitudeCmH2O: 5, patientRate: 20 });
    runTo(61);
    expect(sim.readings.pipCmH2O).toBe(15);
    sim.change({ highPressureCmH2O: 16 });
    expect(sim.observation.settledStacks).toBeNull();
  });

  it('settles only on a whole period', () => {
    const { sim, runTo } = start({ mode: 'VC_SIMV', setRate: 4, muscleAmplitudeCmH2O: 5, patientRate: 20 });
    runTo(52);
    sim.change({ peepCmH2O: 6 });
    // Periods open at 6 s, 21 s and so on: the first whole one after the change runs from 66 to 81 s.
    runTo(81);
    expect(sim.observation.dimmed).toEqual(AVERAGES);
    runTo(82);
    expect(sim.observation.dimmed).toEqual([]);
  });

  it.each(['inspiratory', 'expiratory'])('lets no %s hold move the averages or raise an alarm', (kind) => {
    const weak = { tidalVolumeMl: 400, pressureSupportCmH2O: 0, muscleAmplitudeCmH2O: 2, patientRate: 20 };
    // Periods and efforts meet in the same way every 30 s.
    for (let holdS = 60; holdS < 90; holdS += 2.5) {
      const { sim, runTo, run, alarmsRaised } = start({ mode: 'VC_SIMV', setRate: 6, ...weak });
      runTo(holdS);
      sim.toggleHold(kind);
      const seen = new Set();
      while (sim.timeS < 180) seen.add((run(1), formatReading('minuteVentLpm', sim.readings.minuteVentLpm)));
      expect([...seen]).toEqual(['3.3']);
      expect(alarmsRaised()).not.toContain('lowMinuteVent');
    }
  });

  it('holds minute ventilation steady among mixed breaths, with no false alarm', () => {
    const { sim, runTo, run, alarmsRaised } = startScenario('simv-without-support');
    sim.change({ muscleAmplitudeCmH2O: 3 });
    runTo(30);
    for (let second = 30; second < 300; second++) {
      run(1);
      expect(Math.abs(sim.readings.minuteVentLpm / 3.97 - 1)).toBeLessThan(0.1);
    }
    expect(alarmsRaised()).not.toContain('lowMinuteVent');
  });
});

describe('the inverse-ratio warning', () => {
  const warningOf = ({ settings, observation }) => inverseRatioText(settings, observation);

  it.each([
    [{ mode: 'PC_CMV', inspTimeS: 2 }, null],
    [{ mode: 'PC_CMV', inspTimeS: 2.04 }, null],
    [{ mode: 'PC_CMV', inspTimeS: 3 }, '3.0:1'],
    [{ tidalVolumeMl: 1000, peakFlowLpm: 20 }, '3.0:1'],
    [{ mode: 'PSV', inspTimeS: 3 }, null],
    [{ mode: 'CPAP', inspTimeS: 3 }, null],
  ])('follows the set ratio, as displayed, until I:E has settled: %j', (settings, ratio) => {
    expect(warningOf(start(settings).sim)).toEqual(ratio);
  });

  it('then follows the rate that the patient sets', () => {
    // 400 mL at 20 L/min take 1.2 s of the patient's 60/32.
    const { sim, run } = startScenario('breathing-trial');
    sim.change({ mode: 'VC_CMV', tidalVolumeMl: 400, peakFlowLpm: 20 });
    expect(warningOf(sim)).toBeNull();
    run(60);
    expect(warningOf(sim)).toBe('1.8:1');
  });

  // 500 mL at 25 L/min take 1.2 s of the patient's 2 s, and of the set 5 s.
  const RACING = { muscleAmplitudeCmH2O: 8, patientRate: 30, peakFlowLpm: 25, setRate: 12 };
  function warningsAfter(change) {
    const { sim, run, step } = start(RACING);
    run(60);
    const changes = [warningOf(sim)];
    sim.change(change);
    while (sim.timeS < 120) if ((step(), warningOf(sim)) !== changes.at(-1)) changes.push(warningOf(sim));
    return changes;
  }

  it.each([
    [{ peepCmH2O: 6 }, ['1.5:1', 'last read 1.5:1', '1.5:1']],
    [{ peakFlowLpm: 60 }, ['1.5:1', 'last read 1.5:1', null]],
    [{ muscleAmplitudeCmH2O: 0 }, ['1.5:1', null]],
  ])("stays through a breathing patient's change until the new reading has settled: %j", (change, warnings) => {
    expect(warningsAfter(change)).toEqual(warnings);
  });

  it('is given in a mode with no set rate too', () => {
    // Support runs to its cap of 3 s, in a cycle of 5.
    const slow = { complianceMlPerCmH2O: 150, resistanceCmH2OPerLPerS: 20, cycleOffPercent: 5 };
    const { sim, run } = start({
      ...slow,
      mode: 'PSV',
      muscleAmplitudeCmH2O: 12,
      patientRate: 12,
      inspTimeFraction: 0.2,
    });
    run(90);
    expect(warningOf(sim)).toBe('1.5:1');
  });
});

it('gives the same observation until something in it changes', () => {
  const { sim, runTo } = start();
  runTo(4.1);
  const before = sim.observation;
  runTo(7.9);
  expect(sim.observation).toBe(before);
  sim.toggleHold('expiratory');
  expect(sim.observation.expiratory.state).toBe('waiting');
});

it.each([
  ['inspToExpRatio', [1 / 7, 1, 2.681, 1 / 98.9, 1 / 150, 0, 400], '1:7.0 1:1.0 2.7:1 1:98.9 1:99 1:99 99:1'],
  ['autoPeepCmH2O', [null, 1.04, 1.06], '– ≤1 1.1'],
  ['meanPawCmH2O', [-0.01], '0.0'],
])('words %s', (key, values, text) => {
  expect(values.map((value) => formatReading(key, value)).join(' ')).toBe(text);
});

it.each([
  [{ tidalVolumeMl: 450, setRate: 25 }, 'minuteVentLpm', '11.3'],
  [{ tidalVolumeMl: 450, setRate: 15 }, 'minuteVentLpm', '6.8'],
  [
    { tidalVolumeMl: 250, muscleAmplitudeCmH2O: 3, patientRate: 27, triggerSensitivityLpm: 0.5 },
    'minuteVentLpm',
    '6.8',
  ],
  [{ mode: 'PC_CMV', setRate: 15 }, 'meanPawCmH2O', '8.8'],
  [{ mode: 'PC_CMV', inspTimeS: 0.8, setRate: 12 }, 'inspToExpRatio', '1:5.3'],
])('shows one value on a rounding tie: %j', (settings, key, text) => {
  const { sim, run } = start(settings);
  run(60);
  const seen = new Set();
  while (sim.timeS < 600) seen.add((run(1), formatReading(key, sim.readings[key])));
  expect([...seen]).toEqual([text]);
});

it('words Vte in the chosen unit', () => {
  expect(['mL', 'L'].map((unit) => formatReading('vteMl', 420.4, unit))).toEqual(['420', '0.420']);
});
