import { afterEach, describe, expect, it, vi } from 'vitest';
import { start } from '../testing/run';

afterEach(() => vi.restoreAllMocks());

describe('stepping', () => {
  it('is exact when the time constant equals the step', () => {
    const { samples, run } = start({ mode: 'PC_CMV', complianceMlPerCmH2O: 5, resistanceCmH2OPerLPerS: 2 });
    run(0.01);
    expect(samples.at(-1).volume).toBeCloseTo(75 * (1 - Math.exp(-1)), 9);
  });

  it('samples both sides of a jump, so square flow has square corners', () => {
    const { samples, run } = start();
    run(1);
    const atEnd = samples.filter(({ timeS }) => Math.abs(timeS - 0.5) < 1e-9);
    expect(atEnd.map(({ flow }) => Math.round(flow))).toEqual([60, -60]);
  });

  it('goes back to the last valid state on a non-finite value, and runs on', () => {
    const { sim, run, samples } = start();
    run(1);
    const before = samples.at(-1);
    vi.spyOn(Math, 'expm1').mockReturnValueOnce(NaN);
    expect(sim.advance(10)).toBe(false);
    expect(sim.timeS).toBe(before.timeS);
    run(0.01);
    expect(samples.at(-1).volume).toBeCloseTo(before.volume * Math.exp(-0.01 / 0.5), 9);
    run(20);
    expect(sim.readings.vteMl).toBeCloseTo(500, 1);
  });

  it('leaves behind no breath, hold or current reading after a reset', () => {
    const { sim, runTo, hold, samples, startTimes, step } = start({ mode: 'PC_CMV' });
    hold('inspiratory');
    runTo(16.7);
    sim.toggleHold('expiratory');
    vi.spyOn(Math, 'expm1').mockReturnValueOnce(NaN);
    expect([sim.phase, sim.observation.dimmed, sim.advance(1)]).toEqual(['inspiration', [], false]);
    expect([sim.phase, sim.hold('expiratory').state]).toEqual(['expiration', 'idle']);
    expect(sim.observation.dimmed).toHaveLength(10);
    step();
    expect(samples.at(-1).pressure).toBe(5);
    sim.change({ fio2: 0.5 });
    expect(sim.observation.dimmed).toHaveLength(10);
    runTo(21);
    expect(startTimes().slice(-2)).toEqual([16.5, 20.5]);
  });

  it('keeps the rate after a reset in inspiration, with nothing else changed', () => {
    const { sim, runTo, startTimes } = start({ mode: 'PC_CMV' });
    runTo(4.2);
    vi.spyOn(Math, 'expm1').mockReturnValueOnce(NaN);
    sim.advance(1);
    runTo(9);
    expect(startTimes()).toEqual([0, 4, 8]);
  });

  it('lets any other error through', () => {
    const { sim } = start({ mode: 'PC_CMV' });
    vi.spyOn(Math, 'expm1').mockImplementationOnce(() => {
      throw new TypeError('a bug');
    });
    expect(() => sim.advance(1)).toThrow('a bug');
  });
});

describe('changes', () => {
  it('lets an inspiration finish on its old settings', () => {
    const { sim, runTo } = start();
    runTo(0.2);
    sim.change({ tidalVolumeMl: 300, peakFlowLpm: 30 });
    runTo(4);
    expect(sim.readings.pipCmH2O).toBeCloseTo(25, 9);
    expect(sim.readings.vteMl).toBeCloseTo(500 * (1 - Math.exp(-7)), 6);
  });

  it('leaves the volume alone when PEEP, C or R changes', () => {
    const { sim, runTo, samples, step } = start();
    runTo(1);
    const { volume } = samples.at(-1);
    sim.change({ peepCmH2O: 12, complianceMlPerCmH2O: 20, resistanceCmH2OPerLPerS: 20 });
    step();
    expect(samples.at(-1).pressure).toBe(12);
    expect(samples.at(-1).volume).toBeCloseTo(volume * Math.exp(-0.01 / 0.4), 9);
  });

  it('applies a change of the patient at once, also in inspiration', () => {
    const { sim, runTo, samples } = start();
    runTo(0.2);
    sim.change({ resistanceCmH2OPerLPerS: 20 });
    runTo(0.21);
    const atChange = samples.filter(({ timeS }) => Math.abs(timeS - 0.2) < 1e-9).map(({ pressure }) => pressure);
    expect(atChange).toEqual([10, 20].map((resistance) => expect.closeTo(5 + 200 / 50 + resistance, 9)));
  });

  it.each([
    [{ resistanceCmH2OPerLPerS: 50 }, { resistanceCmH2OPerLPerS: 10 }],
    [{ peepCmH2O: 24 }, { peepCmH2O: 5 }],
    [{ patientRate: 0 }, { patientRate: 15 }],
    [{ mode: 'VC_SIMV' }, { mode: 'VC_CMV' }],
    [{ highPressureCmH2O: 15 }, { highPressureCmH2O: 40 }],
  ])('leaves no trace of %j that is put back before time passes', (change, back) => {
    for (const atS of [20.7, 23]) {
      const [touched, plain] = [0, 1].map(() => start({ muscleAmplitudeCmH2O: 1, inspTimeFraction: 0.2 }));
      for (const { hold, runTo } of [touched, plain]) {
        hold('expiratory');
        runTo(atS);
      }
      touched.sim.change(change);
      expect(touched.sim.observation.settledStacks).toBeNull();
      touched.sim.change(back);
      expect(touched.sim.observation).toEqual(plain.sim.observation);
      for (const { run } of [touched, plain]) run(5);
      expect(touched.sim.observation.dimmed).toEqual([]);
      for (const [key, value] of Object.entries(plain.sim.readings))
        expect(touched.sim.readings[key]).toBeCloseTo(value, 9);
      expect(Math.max(...touched.samples.map(({ pressure }) => pressure))).toBeLessThan(25.1);
    }
  });

  it('logs nothing for a value that is set to what it was', () => {
    const { sim, events } = start();
    expect([sim.change({ peepCmH2O: 5 }), sim.change({ lowVteMl: 250 }), events]).toEqual([null, null, []]);
    sim.change({ lowVteMl: 300 });
    sim.change({ tidalVolumeMl: 400 });
    expect(events.map(({ field }) => field)).toEqual(['lowVteMl', 'tidalVolumeMl']);
  });

  it('applies a new rate to the breath under way', () => {
    const { sim, runTo, startTimes } = start();
    runTo(1);
    sim.change({ setRate: 30 });
    runTo(5);
    expect(startTimes()).toEqual([0, 2, 4]);
  });

  it('starts a breath that fell due during an inspiration 0.2 s after it', () => {
    const { sim, runTo, startTimes } = start({ mode: 'PC_CMV', inspTimeS: 3 });
    runTo(1);
    sim.change({ inspTimeS: 0.5, setRate: 40 });
    runTo(5);
    expect(startTimes()).toEqual([0, 3.2, 4.7]);
  });

  it('keeps its place in the SIMV period when the rate changes', () => {
    // At 1 s, three quarters of the way to the next timed breath are left.
    const { sim, runTo, startTimes } = start({ mode: 'VC_SIMV' });
    runTo(1);
    sim.change({ setRate: 5 });
    runTo(23);
    expect(startTimes()).toEqual([0, 1 + 0.75 * 12, 22]);
  });

  it('logs each setting, and a low-Vte limit that follows', () => {
    const { sim, runTo, events } = start();
    runTo(1);
    sim.change({ tidalVolumeMl: 400, peepCmH2O: 5 });
    expect(events).toEqual([
      { tS: 1, kind: 'setting', field: 'tidalVolumeMl', from: '500', to: '400' },
      { tS: 1, kind: 'setting', field: 'lowVteMl', from: '250', to: '200', isAutomatic: true },
    ]);
  });

  it('starts a timed breath at once on a switch to SIMV after a long pause, and keeps the rate from there', () => {
    const { sim, runTo, startTimes } = start({ mode: 'PSV' });
    runTo(9);
    sim.change({ mode: 'VC_SIMV' });
    runTo(18);
    expect(startTimes()).toEqual([9, 13, 17]);
  });

  it('stacks no breath on a switch to SIMV', () => {
    const { sim, runTo, startTimes } = start();
    runTo(0.6);
    sim.change({ mode: 'VC_SIMV' });
    runTo(9);
    expect(startTimes()).toEqual([0, 4, 8]);
  });
});

describe('triggering', () => {
  it('restarts the rate timer in CMV', () => {
    const { runTo, breaths } = start({ setRate: 12, muscleAmplitudeCmH2O: 10, patientRate: 8, inspTimeFraction: 0.2 });
    runTo(14);
    const index = breaths.findLastIndex((breath) => breath.triggered);
    expect(breaths[index + 1].timeS - breaths[index].timeS).toBeCloseTo(5, 9);
  });

  it('counts one breath per effort under a pressure limit', () => {
    const { sim, run } = start({ muscleAmplitudeCmH2O: 10, patientRate: 20, resistanceCmH2OPerLPerS: 50, setRate: 10 });
    run(60);
    expect(sim.activeAlarms).toContain('highPressure');
    expect(sim.readings.rrTotal).toBeCloseTo(20, 1);
  });

  it('lets an effort trigger after a timed breath that was cut before it began', () => {
    // The timed breath at 0 s is cut as it opens, before the first effort has begun to pull.
    const { run, breaths } = start({ muscleAmplitudeCmH2O: 10, resistanceCmH2OPerLPerS: 50, setRate: 10 });
    run(1);
    expect(breaths.map(({ timeS, triggered }) => [timeS, triggered])).toEqual([
      [0, false],
      [expect.closeTo(0.2, 6), true],
    ]);
  });

  it('lets no effort trigger once a timed breath was cut during it', () => {
    // The timed breath meets the limit at 0.1 s, early in an effort that lasts 2 s.
    const effort = { muscleAmplitudeCmH2O: 10, inspTimeFraction: 0.5 };
    const { run, breaths, samples } = start({ ...effort, complianceMlPerCmH2O: 15, highPressureCmH2O: 20 });
    run(3.9);
    expect(breaths).toHaveLength(1);
    expect(samples.find(({ timeS }) => timeS > 0.5).flow).toBeGreaterThan(2);
  });

  it('keeps that ban for the whole effort, through a later breath that is not cut', () => {
    // The effort lasts 7.5 s, and the limit is raised clear of the timed breath at 1.5 s.
    const effort = { muscleAmplitudeCmH2O: 20, patientRate: 4, inspTimeFraction: 0.5 };
    const { sim, run, startTimes } = start({ ...effort, tidalVolumeMl: 200, setRate: 40, highPressureCmH2O: 16 });
    run(1);
    sim.change({ highPressureCmH2O: 60 });
    run(2.5);
    expect(startTimes()).toEqual([0, 1.5, 3]);
  });

  it('marks triggered breaths, and no timed one', () => {
    const { sim, runTo, breaths } = start({ setRate: 12 });
    runTo(7.9);
    expect(sim.samples.lastTriggerS).toBe(-Infinity);
    sim.change({ muscleAmplitudeCmH2O: 5 });
    runTo(9);
    sim.change({ muscleAmplitudeCmH2O: 0 });
    runTo(14);
    expect(breaths.map(({ triggered }) => triggered)).toEqual([false, false, true, false]);
    expect(sim.samples.lastTriggerS).toBe(breaths[2].timeS);
  });

  it('draws flow below the trigger, but counts no breath', () => {
    const { run, breaths, samples } = start({ mode: 'PSV', muscleAmplitudeCmH2O: 1, triggerSensitivityLpm: 10 });
    run(10);
    expect(breaths).toEqual([]);
    expect(Math.max(...samples.map(({ flow }) => flow))).toBeGreaterThan(1);
  });
});

describe('events between steps', () => {
  it('cuts a breath at the limit exactly', () => {
    const { sim, run } = start({ complianceMlPerCmH2O: 5, peakFlowLpm: 100, highPressureCmH2O: 45 });
    run(8);
    expect(sim.readings.pipCmH2O).toBeCloseTo(45, 3);
    expect(sim.readings.vteMl).toBeCloseTo(5 * (45 - 5 - 100 / 6), 3);
  });

  it('delivers nothing when the first instant is above the limit, and shows that pressure', () => {
    const { sim, run, samples } = start({ resistanceCmH2OPerLPerS: 50 });
    run(8);
    expect(sim.readings).toMatchObject({ pipCmH2O: expect.closeTo(55, 9), vteMl: 0, inspToExpRatio: 0 });
    expect(new Set(samples.flatMap(({ flow, volume }) => [flow, volume]))).toEqual(new Set([0]));
  });

  it('triggers at the set flow, and cycles off at the set share of the peak', () => {
    const { run, samples, breaths } = start({ mode: 'PSV', muscleAmplitudeCmH2O: 5, cycleOffPercent: 40 });
    run(3);
    expect(samples[breaths[0].index - 1].flow).toBeCloseTo(2, 6);
    const flows = samples.filter(({ pressure }) => pressure === 15).map(({ flow }) => flow);
    expect(flows.at(-1)).toBeCloseTo(0.4 * Math.max(...flows), 6);
  });

  it('triggers again as the lock-out ends, 0.2 s after an inspiration', () => {
    const effort = { muscleAmplitudeCmH2O: 20, patientRate: 10, inspTimeFraction: 0.4 };
    const { run, startTimes } = start({ ...effort, tidalVolumeMl: 205, setRate: 4 });
    run(5);
    expect(startTimes()).toEqual([0, 0.405, 0.81]);
  });
});

describe('spontaneous breaths', () => {
  const SLOW_EFFORT = { muscleAmplitudeCmH2O: 8, patientRate: 4, inspTimeFraction: 0.5 };

  it.each([{ mode: 'CPAP' }, { mode: 'PSV', pressureSupportCmH2O: 0 }])('count a slow one once in %j', (mode) => {
    const { sim, run } = start({ ...SLOW_EFFORT, ...mode });
    run(120);
    expect(sim.readings.rrTotal).toBeCloseTo(4, 3);
  });

  it('carry on from the same point of the effort when its rate changes', () => {
    const { sim, runTo, breaths } = start({ mode: 'CPAP', muscleAmplitudeCmH2O: 8 });
    runTo(2);
    sim.change({ patientRate: 10 });
    runTo(6);
    expect(breaths[1].timeS).toBeCloseTo(2 + 6 / 2, 1);
  });

  it('keep their new rate, and their length, after it changes late in a run', () => {
    // At 9 s a quarter of the third cycle has gone, and at 10/min the other three take 4.5 s.
    const { sim, runTo, breaths, samples } = start({ mode: 'CPAP', muscleAmplitudeCmH2O: 8, inspTimeFraction: 0.2 });
    runTo(9);
    sim.change({ patientRate: 10 });
    runTo(10.07);
    sim.change({ patientRate: 7 });
    runTo(25);
    const cycleS = 60 / 7;
    const nextS = 10.07 + (0.75 - 1.07 / 6) * cycleS;
    expect(breaths.slice(3).map(({ timeS }) => timeS)).toEqual(
      [nextS, nextS + cycleS].map((startS) => expect.closeTo(startS + 0.02, 1)),
    );
    // Pmus has a corner where an effort starts and ends, so a sample falls on each.
    for (const cornerS of [nextS, nextS + 0.2 * cycleS]) {
      expect(samples.map(({ timeS }) => timeS)).toContainEqual(expect.closeTo(cornerS, 8));
    }
  });

  it('end after 3 s on support, however slow the lungs', () => {
    const slow = { complianceMlPerCmH2O: 150, resistanceCmH2OPerLPerS: 50, cycleOffPercent: 5 };
    const { run, samples, breaths } = start({ ...slow, mode: 'PSV', muscleAmplitudeCmH2O: 8, patientRate: 4 });
    run(10);
    expect(samples.findLast(({ pressure }) => pressure === 15).timeS).toBeCloseTo(breaths[0].timeS + 3, 9);
  });

  it('stop at once at an effort rate of 0, and start again with a whole effort', () => {
    const { sim, runTo, breaths } = start({ mode: 'CPAP', muscleAmplitudeCmH2O: 8 });
    runTo(0.5);
    sim.change({ patientRate: 0 });
    runTo(0.51);
    expect(sim.phase).toBe('expiration');
    runTo(10);
    sim.change({ patientRate: 15 });
    runTo(15);
    expect(breaths.map(({ timeS }) => timeS)).toEqual([0, 10, 14].map((startS) => expect.closeTo(startS + 0.02, 1)));
  });

  it('mark no effort that peaks in an inspiration as missed', () => {
    const { sim, run } = start({ mode: 'PC_CMV', muscleAmplitudeCmH2O: 3 });
    run(30);
    expect(sim.samples.missedEffortsS).toEqual([]);
  });
});
