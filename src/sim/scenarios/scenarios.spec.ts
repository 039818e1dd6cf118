import { describe, expect, it } from 'vitest';
import { runCase } from '../case-runner';
import { startScenario } from '../testing/run';
import { SCENARIOS } from './scenarios';

const LAST = 'checked last';
const CUT = 'no reading: breath was cut';

// Steady states from a continuous-time solver, as displayed. Each failing answer lists its unmet aims' values.
const TABLE = {
  'oversized-breaths': {
    sees: { mlPerKg: 14.4, drivingPressureCmH2O: 16.7, alarms: ['drivingPressure'] },
    passes: [{ tidalVolumeMl: 400 }, { tidalVolumeMl: 360, setRate: 14 }],
    fails: [
      [{ tidalVolumeMl: 320 }, ['3.8', LAST]],
      [{ mode: 'PC_CMV', inspPressureCmH2O: 18, setRate: 18, inspTimeS: 3 }, ['I:E 9.0:1 is inverse']],
      [{ tidalVolumeMl: 400, highPressureCmH2O: 60 }, ['High pressure limit 60 cmH₂O is too wide to warn you']],
      [{ tidalVolumeMl: 400, lowVteMl: 50 }, ['Low Vte limit 50 mL is too wide to warn you']],
    ],
  },
  'stiff-lungs': {
    sees: { mlPerKg: 3.4, minuteVentLpm: 2.6, alarms: ['lowMinuteVent'] },
    passes: [{ inspPressureCmH2O: 14, setRate: 20 }],
    fails: [
      [{ inspPressureCmH2O: 22 }, ['9.3', '21.3', LAST]],
      [{ inspPressureCmH2O: 14, setRate: 20, peepCmH2O: 24 }, ['Pplat 37.6 is above 30']],
    ],
  },
  'breathing-trial': {
    sees: { rrTotal: 32, vteMl: 176, minuteVentLpm: 5.6, alarms: [] },
    passes: [
      { mode: 'PSV', pressureSupportCmH2O: 12 },
      { mode: 'VC_CMV', tidalVolumeMl: 450 },
    ],
    fails: [
      [{ mode: 'PSV' }, ['4.3', LAST]],
      [{ mode: 'VC_CMV', tidalVolumeMl: 400, peakFlowLpm: 20 }, ['I:E 1.8:1 is inverse']],
      [{ mode: 'VC_CMV', setRate: 4 }, ['Set rate 4 is too little backup for this patient']],
    ],
  },
  ards: {
    sees: { pplatCmH2O: 32, drivingPressureCmH2O: 20, alarms: ['drivingPressure'] },
    passes: [
      { tidalVolumeMl: 420, setRate: 20 },
      { tidalVolumeMl: 420, setRate: 30 },
      { tidalVolumeMl: 420, setRate: 24, flowPattern: 'square', peakFlowLpm: 70, highPressureCmH2O: 50 },
    ],
    fails: [
      [{ tidalVolumeMl: 400, setRate: 26, peepCmH2O: 5 }, ['PEEP 5 is too low for this patient']],
      [{ setRate: 24, highPressureCmH2O: 34 }, [CUT, LAST]],
      [{ tidalVolumeMl: 420, setRate: 24, fio2: 0.21 }, ['FiO₂ 0.21 is too low for this patient']],
      [
        { tidalVolumeMl: 420, setRate: 24, flowPattern: 'square', peakFlowLpm: 100, highPressureCmH2O: 60 },
        ['Ti 0.25 s is too short: lower the flow'],
      ],
    ],
  },
  'simv-without-support': {
    sees: { smallestMlPerKg: 1.6, alarms: ['lowVte'] },
    passes: [{ pressureSupportCmH2O: 10 }],
    fails: [
      [{ setRate: 12 }, [expect.stringMatching(/^1\.6 to 6\.\d$/), LAST]],
      [{ mode: 'PSV', pressureSupportCmH2O: 29, cycleOffPercent: 80 }, ['Ti 0.16 s is too short: lower the cycle-off']],
    ],
  },
  'severe-asthma': {
    sees: { pipCmH2O: 54.2, pplatCmH2O: 30.9, autoPeepCmH2O: 10.3, alarms: ['drivingPressure'] },
    passes: [{ tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 80 }],
    fails: [
      [{ tidalVolumeMl: 450 }, ['4.6', '13.5', LAST]],
      [{ tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 100 }, [CUT, LAST]],
      [{ setRate: 12, highPressureCmH2O: 40 }, [CUT, LAST]],
      [{ tidalVolumeMl: 360, setRate: 22 }, ['RR total 22 is too fast for this patient']],
      [{ tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 20 }, ['I:E 1:2.7 leaves too little time to exhale']],
    ],
  },
  'copd-missed-efforts': {
    sees: { rrTotal: 10, mlPerKg: 14.7, inspTimeS: 1.8, alarms: [] },
    passes: [
      { pressureSupportCmH2O: 12, cycleOffPercent: 45 },
      { pressureSupportCmH2O: 12, cycleOffPercent: 45, fio2: 0.28 },
      { pressureSupportCmH2O: 10 },
    ],
    fails: [
      [{ triggerSensitivityLpm: 0.5 }, ['missed efforts', expect.stringMatching(/^14\.\d$/), LAST]],
      [{ pressureSupportCmH2O: 15 }, ['5.0', LAST]],
      [{ pressureSupportCmH2O: 12, cycleOffPercent: 45, fio2: 0.6 }, ['FiO₂ 0.60 is too high for this patient']],
    ],
  },
  'double-triggering': {
    sees: { rrTotal: 36, pipCmH2O: 28, vteMl: 706, mlPerKg: 10.7, alarms: ['highRate'] },
    passes: [
      { mode: 'PSV', pressureSupportCmH2O: 5 },
      { mode: 'PC_CMV', inspPressureCmH2O: 5, inspTimeS: 1.2 },
      { tidalVolumeMl: 500, flowPattern: 'decelerating', peakFlowLpm: 50 },
    ],
    fails: [
      [{ tidalVolumeMl: 480 }, ['Ti 0.41 s of 1.50', LAST]],
      [{ flowPattern: 'decelerating', peakFlowLpm: 30 }, [expect.stringMatching(/^Starved of flow: .* below PEEP$/)]],
      [{ highPressureCmH2O: 15 }, ['Ti 0.00 s of 1.50', LAST]],
      [{ mode: 'PC_CMV', inspPressureCmH2O: 5, inspTimeS: 3 }, ['I:E 9.0:1 is inverse']],
      [{ mode: 'PC_CMV', inspPressureCmH2O: 5, inspTimeS: 1.7 }, ['Inspiratory time 1.7 is too high for this patient']],
    ],
  },
};

describe.each(Object.entries(TABLE))('%s', (scenarioId, { sees, passes, fails }) => {
  it('shows its problem', () => {
    const { sim, run, hold } = startScenario(scenarioId);
    run(180);
    const { readings, settledStacks } = sim.observation;
    const { ibwKg } = sim.settings;
    const seen = {
      ...readings,
      mlPerKg: readings.vteMl / ibwKg,
      smallestMlPerKg: Math.min(...settledStacks.map(({ vteMl }) => vteMl)) / ibwKg,
      inspTimeS: settledStacks.at(-1).inspirationS,
    };
    if (sim.settings.muscleAmplitudeCmH2O === 0) hold('inspiratory');
    const { alarms, ...values } = sees;
    expect(sim.activeAlarms).toEqual(alarms);
    for (const [key, value] of Object.entries(values)) {
      expect(seen[key] ?? sim.readings[key], key).toBeCloseTo(value, key === 'vteMl' ? 0 : 1);
    }
  });

  it('never has its aims met as it opens', () => {
    for (let runSeconds = 0; runSeconds < 60; runSeconds += 3) {
      expect(runCase({ scenarioId, runSeconds }).aimsMet).toBe(false);
    }
  });

  it.each(passes)('passes on %j, whenever it is set', (answer) => {
    for (const atS of [0, 7.3, 30, 61.1]) {
      expect(runCase({ scenarioId, runSeconds: atS + 60, changes: [{ atS, ...answer }] }).aimsMet).toBe(true);
    }
  });

  it.each(fails)('does not pass on %j', (answer, unmetValues) => {
    const session = startScenario(scenarioId);
    session.run(30);
    session.sim.change(answer);
    session.run(120);
    session.hold('inspiratory');
    session.hold('expiratory');
    expect(session.unmetValues()).toEqual(unmetValues);
    expect(runCase({ scenarioId, runSeconds: 60, changes: [{ atS: 0, ...answer }] }).aimsMet).toBe(false);
  });

  it.each(passes)('keeps every tick of %j through a hold of either kind, whenever it comes', (answer) => {
    const { sim, run, step, hold, unmetValues } = startScenario(scenarioId);
    sim.change(answer);
    run(60);
    hold('inspiratory');
    hold('expiratory');
    for (const kind of ['expiratory', 'inspiratory', 'expiratory', 'expiratory', 'inspiratory']) {
      sim.toggleHold(kind);
      for (let steps = kind === 'expiratory' ? 3000 : 370; steps > 0; steps--) {
        step();
        if (steps % 50 === 0) expect(unmetValues()).toEqual([]);
      }
    }
  });
});

it.each([{ setRate: 25 }, { pressureSupportCmH2O: 10, setRate: 17 }])('passes SIMV on %j at no moment', (answer) => {
  for (const atS of [0, 7.3, 30]) {
    const { sim, run, unmetValues } = startScenario('simv-without-support');
    run(atS);
    sim.change(answer);
    while (sim.timeS < 300) expect((run(0.5), unmetValues())).not.toEqual([]);
  }
});

it('words each aim as the specification has it', () => {
  const texts = SCENARIOS.map(({ id }) =>
    startScenario(id)
      .aims()
      .map(({ text }) => text.replaceAll('\u00a0', ' ')),
  );
  expect(texts.map((list) => list.pop())).toEqual(Array(8).fill('Safe in every other way'));
  expect(texts.map((list) => list.join('; '))).toEqual([
    'Breaths of 6 to 8 mL/kg; Driving P ≤ 15 cmH₂O; Minute ventilation 4.5 to 8 L/min',
    'Breaths of 5 to 7 mL/kg; Driving P ≤ 15 cmH₂O; Minute ventilation 6 to 10 L/min',
    'Breaths of 5 to 8 mL/kg; One breath per effort',
    'Breaths of 4 to 6.5 mL/kg; Pplat ≤ 30, Driving P ≤ 15 cmH₂O; Minute ventilation 8 to 15 L/min',
    'Breaths of 5 to 8 mL/kg; One breath per effort',
    'Breaths of 5 to 8 mL/kg; Auto-PEEP ≤ 3 cmH₂O; Pplat ≤ 30 cmH₂O; Minute ventilation 4 to 8 L/min',
    'One breath per effort; Breaths of 5 to 8 mL/kg; Auto-PEEP ≤ 3 cmH₂O',
    'One breath per effort; Breaths of 5 to 8 mL/kg; Breath lasts half the effort or more',
  ]);
});

it('has eight scenarios that cover every mode and difficulty, each with its words', () => {
  expect(SCENARIOS.map(({ id }) => id)).toEqual(Object.keys(TABLE));
  expect(new Set(SCENARIOS.map(({ settings }) => settings.mode)).size).toBe(5);
  expect(new Set(SCENARIOS.map(({ difficulty }) => difficulty)).size).toBe(3);
  for (const { learningPoints, description, furtherReading } of SCENARIOS) {
    expect([2, 3, 4, 5]).toContain(learningPoints.length);
    expect(description).toMatch(/on target, so keep PEEP and FiO₂ near/);
    expect(furtherReading).not.toHaveLength(0);
  }
});
