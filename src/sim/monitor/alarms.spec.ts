import { describe, expect, it } from 'vitest';
import { start, startScenario } from '../testing/run';

const CUT = { complianceMlPerCmH2O: 20, highPressureCmH2O: 20 };

/** The alarms that are on just before a time, and at it. */
function around({ sim, runTo }, timeS) {
  runTo(timeS - 0.01);
  const before = sim.activeAlarms;
  runTo(timeS);
  return [before, sim.activeAlarms];
}

/** An apnoea that follows settled breathing with no change: each hold swallows one of these short efforts whole. */
function heldIntoApnoea() {
  const session = start({ mode: 'PSV', muscleAmplitudeCmH2O: 8, patientRate: 30, inspTimeFraction: 0.2 });
  session.run(29.5);
  while (!session.sim.observation.isApnoea) session.hold('expiratory');
  return session;
}

describe('apnoea', () => {
  it('is raised 20 s from the start, survives a switch to CPAP, and clears with a breath', () => {
    const run = start({ mode: 'PSV' });
    const { sim } = run;
    expect(around(run, 20)).toEqual([[], ['apnoea', 'lowMinuteVent']]);
    expect(sim.readings).toMatchObject({ rrTotal: 0, minuteVentLpm: 0, vteMl: null, pipCmH2O: null });
    sim.change({ mode: 'CPAP' });
    run.runTo(50);
    expect(sim.activeAlarms).toEqual(['apnoea', 'lowMinuteVent']);
    expect(sim.observation.dimmed).toEqual([]);
    sim.change({ mode: 'VC_CMV' });
    run.run(0.01);
    expect(sim.activeAlarms).toEqual(['lowMinuteVent']);
    expect(sim.observation.dimmed).toEqual(['rrTotal', 'minuteVentLpm']);
    expect(around(run, 62)).toEqual([['lowMinuteVent'], []]);
    expect(sim.readings.rrTotal).toBeCloseTo(15, 9);
    expect(run.alarmsRaised()).toEqual(['apnoea', 'lowMinuteVent']);
  });

  it('counts from the last breath, and clears High rate', () => {
    const run = start({ highRr: 14 });
    run.runTo(41);
    run.sim.change({ mode: 'PSV' });
    expect(around(run, 60)).toEqual([['highRate'], ['apnoea', 'lowMinuteVent']]);
  });

  it('leaves its silence out of the readings that follow', () => {
    const { sim, runTo } = start({ mode: 'CPAP', muscleAmplitudeCmH2O: 8, patientRate: 2, inspTimeFraction: 0.2 });
    runTo(31);
    expect(sim.readings.rrTotal).toBe(0);
  });

  it('keeps the PIP and Vte of a very slow breath, dimmed', () => {
    const { sim, runTo, samples, breaths } = start({ mode: 'PSV', muscleAmplitudeCmH2O: 5, patientRate: 2 });
    runTo(24);
    const volumes = samples.slice(breaths.at(-1).index).map(({ volume }) => volume);
    const exhaledMl = volumes.slice(1).reduce((sum, volume, n) => sum + Math.max(0, volumes[n] - volume), 0);
    expect(exhaledMl).toBeGreaterThan(500);
    for (const timeS of [25, 35, 55]) {
      runTo(timeS);
      expect(sim.readings).toMatchObject({ pipCmH2O: 15, vteMl: expect.closeTo(exhaledMl, 1), rrTotal: 0 });
      expect(sim.observation.dimmed).toEqual(expect.arrayContaining(['pipCmH2O', 'vteMl']));
    }
    expect(sim.activeAlarms).toEqual(['apnoea', 'lowMinuteVent']);
  });

  it('starts the window afresh, also with no change', () => {
    const { sim, step } = heldIntoApnoea();
    while (sim.readings.rrTotal === 0) step();
    const { vteMl, rrTotal, minuteVentLpm } = sim.readings;
    expect(minuteVentLpm).toBeCloseTo((vteMl * rrTotal) / 1000, 6);
    expect(sim.observation).toMatchObject({ isApnoea: false, settledStacks: null, lastSettled: [] });
  });

  it('leaves no earlier stack in the first window that settles', () => {
    // Trapped gas defeats one of these slow efforts now and then, and no hold disturbs the stack before the apnoea.
    const lung = { complianceMlPerCmH2O: 150, resistanceCmH2OPerLPerS: 50 };
    const slow = start({ ...lung, mode: 'PSV', cycleOffPercent: 5, muscleAmplitudeCmH2O: 3, patientRate: 4 });
    while (!slow.sim.observation.isApnoea) slow.step();
    const breathsBefore = slow.breaths.length;
    while (slow.breaths.length < breathsBefore + 2) slow.step();
    const [first, second] = slow.startTimes().slice(breathsBefore);
    expect(breathsBefore).toBeGreaterThan(1);
    expect(slow.sim.readings.rrTotal).toBeCloseTo(60 / (second - first), 4);
  });

  it('dims the last breath after a change too, and a hold once the limit would cut that breath', () => {
    const { sim, runTo, hold } = start({ mode: 'PSV', muscleAmplitudeCmH2O: 5, patientRate: 2 });
    sim.change({ pressureSupportCmH2O: 15 });
    hold('inspiratory');
    runTo(25);
    expect([sim.observation.dimmed, sim.hold('inspiratory').isOld]).toEqual([['pipCmH2O', 'vteMl'], false]);
    sim.change({ highPressureCmH2O: 19 });
    expect(sim.hold('inspiratory').isOld).toBe(true);
  });

  it('is not raised while a very slow breath is still coming in', () => {
    const slow = { complianceMlPerCmH2O: 150, resistanceCmH2OPerLPerS: 50, patientRate: 1, inspTimeFraction: 0.5 };
    const { sim, runTo, breaths } = start({
      ...slow,
      mode: 'CPAP',
      muscleAmplitudeCmH2O: 20,
      triggerSensitivityLpm: 0.5,
    });
    runTo(20.5);
    expect([breaths[0].timeS < 0.4, sim.phase, sim.activeAlarms]).toEqual([true, 'inspiration', []]);
  });

  it('keeps low minute ventilation on, whatever its limit', () => {
    const { sim, run } = start({ mode: 'PSV' });
    run(21);
    sim.change({ lowMinuteVentLpm: 0.5 });
    expect(sim.activeAlarms).toContain('lowMinuteVent');
  });

  it('lets no limit judge the breaths from before it', () => {
    const { sim } = heldIntoApnoea();
    sim.change({ lowMinuteVentLpm: 2, highRr: 20 });
    expect(sim.activeAlarms).toEqual(['apnoea', 'lowMinuteVent']);
  });

  it('is not raised in SIMV, whose breaths can lie more than 20 s apart', () => {
    const { sim, run, runTo, breaths, alarmsRaised } = start({ mode: 'VC_SIMV', setRate: 4 });
    runTo(6.5);
    sim.change({ muscleAmplitudeCmH2O: 5, patientRate: 40, inspTimeFraction: 0.5 });
    run(0.7);
    sim.change({ muscleAmplitudeCmH2O: 0 });
    runTo(31);
    expect(breaths[2].timeS - breaths[1].timeS).toBeGreaterThan(20);
    expect(alarmsRaised()).not.toContain('apnoea');
  });
});

describe('high pressure', () => {
  it('is logged once, and brings the two low alarms with it', () => {
    const { sim, runTo, alarmsRaised } = start(CUT);
    runTo(41);
    expect(sim.readings.vteMl).toBeCloseTo(20 * (20 - 5 - 10), 2);
    expect(sim.activeAlarms).toEqual(['highPressure', 'lowMinuteVent', 'lowVte']);
    expect(alarmsRaised()).toEqual(['highPressure', 'lowVte', 'lowMinuteVent']);
  });

  it('clears 20 s after the last cut, also in apnoea', () => {
    const run = start(CUT);
    run.runTo(41);
    run.sim.change({ mode: 'PSV' });
    expect(around(run, 60.11).map((alarms) => alarms.includes('highPressure'))).toEqual([true, false]);
    run.runTo(300);
    expect(run.sim.activeAlarms).toEqual(['apnoea', 'lowMinuteVent']);
  });

  it('clears with the first settled reading after a cure', () => {
    const run = start(CUT);
    run.runTo(41);
    run.sim.change({ complianceMlPerCmH2O: 150, resistanceCmH2OPerLPerS: 2 });
    expect(around(run, 56)).toEqual([['highPressure', 'lowMinuteVent', 'lowVte'], []]);
  });

  it('stays while a raised limit would still cut, and clears at once when it would not', () => {
    // Uncut, the breath would reach 5 + 500/20 + 10.
    const { sim, runTo, alarmsRaised } = start(CUT);
    runTo(41);
    sim.change({ highPressureCmH2O: 39 });
    expect(sim.activeAlarms).toContain('highPressure');
    runTo(48.1);
    sim.change({ highPressureCmH2O: 41 });
    expect(sim.activeAlarms).not.toContain('highPressure');
    runTo(90);
    expect(alarmsRaised().filter((id) => id === 'highPressure')).toHaveLength(1);
  });

  it('stays for a breath that opened above the limit, until the limit is clear of its whole peak', () => {
    // It opens at 5 + 45, and would end at 5 + 45 + 10.
    const { sim, runTo } = start({ resistanceCmH2OPerLPerS: 45 });
    runTo(1);
    sim.change({ highPressureCmH2O: 59 });
    expect(sim.activeAlarms).toEqual(['highPressure']);
  });

  it('comes back at once when a limit that was raised clear is put back', () => {
    const { sim, runTo } = start(CUT);
    runTo(41);
    sim.change({ highPressureCmH2O: 41 });
    sim.change({ highPressureCmH2O: 20 });
    expect(sim.activeAlarms).toContain('highPressure');
  });

  it('is not raised by a lower limit for breaths that were never cut', () => {
    // They rise from 15 to 25 in 0.5 s, and the next starts at 44 s.
    const session = start();
    session.runTo(41);
    session.sim.change({ highPressureCmH2O: 20 });
    expect(around(session, 44.25)).toEqual([[], ['highPressure']]);
  });

  it('is not raised by a lower limit for cuts from before a change', () => {
    const { sim, runTo } = start(CUT);
    runTo(41);
    sim.change({ highPressureCmH2O: 41 });
    runTo(42);
    sim.change({ highPressureCmH2O: 30 });
    expect(sim.activeAlarms).not.toContain('highPressure');
  });

  it('is not raised by a breath that is cut on its old limit once the limit is clear of it', () => {
    const { sim, runTo, alarmsRaised } = start(CUT);
    runTo(0.05);
    sim.change({ highPressureCmH2O: 41 });
    runTo(4);
    expect([Math.round(sim.readings.vteMl), alarmsRaised()]).toEqual([100, []]);
  });

  it('stays for the worst of the recent cuts, and for none older than 20 s', () => {
    // Uncut, these breaths would reach 40 and then 30.
    const { sim, runTo } = start(CUT);
    runTo(1);
    sim.change({ tidalVolumeMl: 300 });
    runTo(13);
    sim.change({ highPressureCmH2O: 35 });
    expect(sim.activeAlarms).toContain('highPressure');
    sim.change({ highPressureCmH2O: 20 });
    runTo(23);
    sim.change({ highPressureCmH2O: 35 });
    expect(sim.activeAlarms).not.toContain('highPressure');
  });

  it.each([{ mode: 'PC_CMV', highPressureCmH2O: 20 }, { complianceMlPerCmH2O: 20 }])(
    'stays quiet at exactly the limit',
    (settings) => {
      const { run, alarmsRaised } = start(settings);
      run(30);
      expect(alarmsRaised()).toEqual([]);
    },
  );

  it('sounds when the limit is passed in the last step of a breath', () => {
    const { sim, run } = start({ complianceMlPerCmH2O: 19.8 });
    run(1);
    expect(sim.activeAlarms).toEqual(['highPressure']);
  });
});

describe('low Vte', () => {
  it('takes two stacks to raise', () => {
    expect(around(start({ lowVteMl: 600 }), 8)).toEqual([[], ['lowVte']]);
  });

  it.each([{}, { lowVteMl: 610 }])('counts its two stacks from the last change, with %j too', (limit) => {
    const run = start({ lowVteMl: 600 });
    run.runTo(4.5);
    run.sim.change({ peepCmH2O: 6 });
    run.runTo(12.5);
    run.sim.change(limit);
    expect(around(run, 16)).toEqual([[], ['lowVte']]);
  });

  it('stays through a cure until the first settled reading', () => {
    const run = start({ lowVteMl: 600, setRate: 6 });
    run.runTo(21);
    run.sim.change({ tidalVolumeMl: 700, setRate: 4 });
    // The last low stack ends at 35 s, and the first full one settles the window at 50 s.
    expect(around(run, 50).map((alarms) => alarms.includes('lowVte'))).toEqual([true, false]);
  });

  it('is not raised by a moved limit for stacks that ended over 20 s ago', () => {
    // From rest, slow lungs give back 270, 395 and 452 mL, and then more.
    const { sim, runTo } = start({ complianceMlPerCmH2O: 150, resistanceCmH2OPerLPerS: 30, highPressureCmH2O: 60 });
    runTo(27.9);
    sim.change({ lowVteMl: 400 });
    expect(sim.activeAlarms).toEqual(['lowVte']);
    sim.change({ lowVteMl: 100 });
    runTo(28.1);
    sim.change({ lowVteMl: 400 });
    expect(sim.activeAlarms).toEqual([]);
  });

  it('is raised by two stacks 15 s apart', () => {
    const { sim, runTo } = start({ lowVteMl: 600, setRate: 4 });
    runTo(30);
    expect(sim.activeAlarms).toContain('lowVte');
  });

  it('is compared as displayed', () => {
    // The first breath leaves 0.46 mL behind.
    const { run, alarmsRaised } = start({ lowVteMl: 500 });
    run(30);
    expect(alarmsRaised()).toEqual([]);
  });

  it('is not raised by two stacks more than 20 s apart', () => {
    const { sim, runTo, alarmsRaised } = start({ tidalVolumeMl: 300, lowVteMl: 400 });
    runTo(5);
    sim.change({ tidalVolumeMl: 500 });
    runTo(21);
    sim.change({ tidalVolumeMl: 300 });
    runTo(31.99);
    expect(alarmsRaised()).toEqual([]);
    runTo(32);
    expect(alarmsRaised()).toEqual(['lowVte']);
  });

  it('is judged again at once when its limit moves', () => {
    const { sim, runTo } = start();
    runTo(5);
    sim.change({ lowVteMl: 600 });
    expect(sim.activeAlarms).toEqual([]);
    sim.change({ lowVteMl: 250 });
    runTo(9);
    sim.change({ lowVteMl: 600 });
    expect(sim.activeAlarms).toEqual(['lowVte']);
    sim.change({ lowVteMl: 510 });
    expect(sim.activeAlarms).toEqual(['lowVte']);
    sim.change({ lowVteMl: 500 });
    expect(sim.activeAlarms).toEqual([]);
  });

  it.each([0, 60])('comes by either road in SIMV (rate 10 at %s s), as one episode', (changeS) => {
    const { sim, runTo, alarmsRaised } = startScenario('simv-without-support');
    runTo(changeS);
    sim.change({ setRate: 10 });
    runTo(300);
    expect(sim.activeAlarms).toEqual(['lowVte']);
    expect(alarmsRaised()).toEqual(['lowVte']);
  });

  it.each([
    ['a mode change', { mode: 'PC_CMV', inspPressureCmH2O: 5 }, { mode: 'VC_CMV' }],
    ['a larger breath', { tidalVolumeMl: 200 }, { tidalVolumeMl: 700 }],
    ['a larger breath and limit', { tidalVolumeMl: 300 }, { tidalVolumeMl: 700, lowVteMl: 600 }],
  ])('is not raised by the small breaths from before %s', (_, before, change) => {
    const { sim, runTo, alarmsRaised } = start(before);
    runTo(41);
    sim.change(change);
    runTo(90);
    expect(alarmsRaised()).toEqual([]);
  });

  it('is not hidden by a mode change', () => {
    const { sim, runTo, alarmsRaised } = start({ complianceMlPerCmH2O: 8, highPressureCmH2O: 25 });
    runTo(41);
    sim.change({ mode: 'PC_CMV' });
    runTo(120);
    expect(sim.activeAlarms).toEqual(['lowMinuteVent', 'lowVte']);
    expect(alarmsRaised()).toEqual(['highPressure', 'lowVte', 'lowMinuteVent']);
  });
});

describe('rate and minute ventilation', () => {
  it('are judged once settled, and at once when a limit moves', () => {
    const run = start({ highRr: 14, lowMinuteVentLpm: 8 });
    expect(around(run, 12)).toEqual([[], ['lowMinuteVent', 'highRate']]);
    run.sim.change({ highRr: 15 });
    expect(run.sim.activeAlarms).toEqual(['lowMinuteVent']);
    run.sim.change({ lowMinuteVentLpm: 7.5 });
    expect(run.sim.activeAlarms).toEqual([]);
    run.sim.change({ highRr: 14 });
    expect(run.sim.activeAlarms).toEqual(['highRate']);
  });

  it('raise nothing on a reading from before a change', () => {
    const { sim, runTo, alarmsRaised } = start();
    runTo(41);
    sim.change({ setRate: 30 });
    sim.change({ lowMinuteVentLpm: 10 });
    runTo(90);
    expect(alarmsRaised()).toEqual([]);
  });

  it('raise no High rate on a reading from before a change, nor on one that has not settled', () => {
    const { sim, runTo, alarmsRaised } = start();
    runTo(41);
    sim.change({ setRate: 10 });
    sim.change({ highRr: 12 });
    runTo(50);
    sim.change({ highRr: 11 });
    runTo(90);
    expect(alarmsRaised()).toEqual([]);
  });

  it('keep High rate through a change, until the first settled reading clears it', () => {
    const run = start({ highRr: 14 });
    run.runTo(41);
    run.sim.change({ setRate: 12 });
    run.sim.change({ highRr: 13 });
    expect(around(run, 60)).toEqual([['highRate'], []]);
  });

  it('raise low minute ventilation 27 s after the rate is set to 4', () => {
    // The last breath was at 32 s, so the first new one runs from 47 to 62 s.
    const run = start();
    run.runTo(35);
    run.sim.change({ setRate: 4 });
    expect(around(run, 62)).toEqual([[], ['lowMinuteVent']]);
  });

  it('keep an alarm on through a change that does not cure it', () => {
    const { sim, runTo, alarmsRaised } = start({ setRate: 4 });
    runTo(31);
    sim.change({ peepCmH2O: 8 });
    runTo(120);
    expect(alarmsRaised()).toEqual(['lowMinuteVent']);
  });

  it('clear 20 s after the cause has gone by itself', () => {
    // Slow lungs fill first, so early breaths come back short: about 5.5 L/min over the first three.
    const run = start({
      complianceMlPerCmH2O: 150,
      resistanceCmH2OPerLPerS: 30,
      peakFlowLpm: 50,
      lowMinuteVentLpm: 6.5,
    });
    run.runTo(12);
    expect(run.sim.activeAlarms).toEqual(['lowMinuteVent']);
    while (run.sim.readings.minuteVentLpm < 6.45) run.step();
    expect(around(run, run.sim.timeS + 20)).toEqual([['lowMinuteVent'], []]);
  });
});

describe('driving pressure', () => {
  it.each([
    [376, []],
    [377, ['drivingPressure']],
  ])('is compared as displayed (VT %s at C 25)', (tidalVolumeMl, alarms) => {
    const { sim, hold } = start({ tidalVolumeMl, complianceMlPerCmH2O: 25 });
    hold('inspiratory');
    expect(sim.activeAlarms).toEqual(alarms);
  });

  /** The advisory is on, from a hold that read 500 / 25. The hold has put each later breath back by 0.5 s. */
  function advised() {
    const session = start({ complianceMlPerCmH2O: 25, highPressureCmH2O: 60 });
    session.hold('inspiratory');
    return session;
  }

  it('is not cleared by a hold that an effort spoiled', () => {
    const { sim, hold, run } = advised();
    sim.change({ muscleAmplitudeCmH2O: 4, patientRate: 20, inspTimeFraction: 0.5 });
    run(20);
    expect(hold('inspiratory')).toBe('patientEffort');
    expect(sim.activeAlarms).toEqual(['drivingPressure']);
  });

  it('is cleared by an inspiratory hold of 15 or less before any window settles, and by no expiratory one', () => {
    const { sim, hold } = advised();
    sim.change({ tidalVolumeMl: 300 });
    hold('expiratory');
    expect(sim.activeAlarms).toEqual(['drivingPressure']);
    hold('inspiratory');
    expect([sim.activeAlarms, sim.observation.settledStacks]).toEqual([[], null]);
  });

  it('clears with the first settled window after a cure, and leaves the old reading dimmed', () => {
    // Breaths of 15.04, shown as 15.0, start at 4.5, 8.5 and 12.5 s.
    const session = advised();
    session.sim.change({ tidalVolumeMl: 376 });
    expect(around(session, 16.5)).toEqual([['drivingPressure'], []]);
    expect(session.sim.observation.dimmed).toEqual(['pplatCmH2O', 'drivingPressureCmH2O']);
  });

  it.each([
    ['no change', {}],
    ['breaths of 15.1', { tidalVolumeMl: 377 }],
    ['breaths that are cut at a driving pressure of 10', { highPressureCmH2O: 25 }],
    ['apnoea', { mode: 'PSV' }],
    [
      'small breaths between large ones',
      { mode: 'VC_SIMV', setRate: 4, muscleAmplitudeCmH2O: 3, pressureSupportCmH2O: 5 },
    ],
  ])('stays, as one episode, with %s', (_, change) => {
    const { sim, run, alarmsRaised } = advised();
    expect(sim.change(change)).toBeNull();
    run(120);
    expect(sim.activeAlarms).toContain('drivingPressure');
    expect(alarmsRaised().filter((id) => id === 'drivingPressure')).toHaveLength(1);
  });

  it('takes a hold to clear while nothing has been changed', () => {
    // The first breath gives 35 × (1 − e^(−1/1.5)) = 17.0. Trapped gas then brings the others down to 11.3.
    const slowLungs = { resistanceCmH2OPerLPerS: 30, highPressureCmH2O: 60 };
    const { sim, run, hold } = start({ ...slowLungs, mode: 'PC_CMV', inspPressureCmH2O: 35, setRate: 30 });
    hold('inspiratory');
    run(60);
    expect(sim.activeAlarms).toEqual(['drivingPressure']);
    hold('inspiratory');
    expect([sim.readings.drivingPressureCmH2O, sim.activeAlarms]).toEqual([expect.closeTo(11.3, 1), []]);
  });

  it('is raised again by a hold, and not by large breaths alone', () => {
    const { sim, run, hold } = advised();
    for (const tidalVolumeMl of [300, 500]) {
      sim.change({ tidalVolumeMl });
      run(30);
      expect(sim.activeAlarms).toEqual([]);
    }
    hold('inspiratory');
    expect(sim.activeAlarms).toEqual(['drivingPressure']);
  });

  it('ends with its cause in a patient who allows no further reading', () => {
    const { sim, run, hold, unmetValues } = startScenario('double-triggering');
    sim.change({ mode: 'PC_CMV' });
    run(20);
    hold('inspiratory');
    expect(sim.activeAlarms).toContain('drivingPressure');
    sim.change({ mode: 'PSV', pressureSupportCmH2O: 5 });
    run(50);
    expect([unmetValues(), sim.activeAlarms]).toEqual([[], []]);
    expect(hold('inspiratory')).toBe('patientEffort');
  });
});

describe('silence', () => {
  it('counts down 60 s of simulated time and leaves the alarm', () => {
    const { sim, run } = start({ highRr: 14 });
    run(20);
    sim.toggleSilence();
    expect(sim.silenceLeftS).toBe(60);
    run(59);
    expect(sim.silenceLeftS).toBe(1);
    run(1);
    expect(sim.silenceLeftS).toBe(0);
    expect(sim.activeAlarms).toEqual(['highRate']);
  });

  it('lasts through cuts that come and go, which are one episode', () => {
    const { sim, run, step, alarmsRaised } = start({
      complianceMlPerCmH2O: 60,
      resistanceCmH2OPerLPerS: 35,
      tidalVolumeMl: 550,
      setRate: 30,
      flowPattern: 'decelerating',
      peakFlowLpm: 45,
      peepCmH2O: 0,
    });
    while (sim.activeAlarms.length === 0) step();
    sim.toggleSilence();
    run(59.5);
    expect(sim.silenceLeftS).toBe(1);
    run(240);
    expect(alarmsRaised()).toEqual(['highPressure']);
  });

  it('lasts when its alarm clears and returns, and through an advisory', () => {
    const { sim, run, hold } = start({ highRr: 14, complianceMlPerCmH2O: 25 });
    run(13);
    sim.toggleSilence();
    sim.change({ highRr: 15 });
    sim.change({ highRr: 14 });
    hold('inspiratory');
    expect(sim.activeAlarms).toEqual(['highRate', 'drivingPressure']);
    expect(sim.silenceLeftS).toBe(56);
  });

  it('ends on a second tap, or on a different alarm', () => {
    const { sim, run } = start({ highRr: 14 });
    run(13);
    sim.toggleSilence();
    sim.toggleSilence();
    expect(sim.silenceLeftS).toBe(0);
    sim.toggleSilence();
    sim.change({ lowMinuteVentLpm: 10 });
    expect(sim.silenceLeftS).toBe(0);
  });
});
