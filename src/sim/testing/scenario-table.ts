import { expect } from 'vitest';
import { SCENARIOS } from '../scenarios/scenarios';

const LAST = 'checked last';
const CUT = 'no reading: breath was cut';

// A row for each scenario, with steady states from a continuous-time solver, as displayed:
// - `aims`: its own, in words.
// - `ranges`: those that differ from the usual ones. An open end is the field's own.
// - `sees`: what it opens on.
// - `passes`: good answers. The safety tests start from the first, which must pass at both ends of the range for PEEP.
// - `fails`: bad answers, each with its unmet aims' values.
const TABLE = {
  'oversized-breaths': {
    aims: 'Breaths of 6 to 8 mL/kg; Driving P ≤ 15 cmH₂O; Minute ventilation 4.5 to 8 L/min',
    sees: { mlPerKg: 14.4, drivingPressureCmH2O: 16.7, alarms: ['drivingPressure'] },
    passes: [{ tidalVolumeMl: 400 }, { tidalVolumeMl: 360, setRate: 14 }],
    fails: [
      [{ tidalVolumeMl: 320 }, ['3.8', LAST]],
      [
        { mode: 'PC_CMV', inspPressureCmH2O: 18, setRate: 18, inspTimeS: 3 },
        ['Inspiratory time 3.0: use 0.5 to 1.5 for this patient'],
      ],
      [
        { tidalVolumeMl: 400, highPressureCmH2O: 60 },
        ['High pressure limit 60 cmH₂O: use 50 cmH₂O or less to be warned in time'],
      ],
      [{ tidalVolumeMl: 400, lowVteMl: 50 }, ['Low Vte limit 50 mL: use 130 mL or more to be warned in time']],
    ],
  },
  'stiff-lungs': {
    aims: 'Breaths of 5 to 7 mL/kg; Driving P ≤ 15 cmH₂O; Minute ventilation 6 to 10 L/min',
    ranges: { peepCmH2O: [5, 15] },
    sees: { mlPerKg: 3.4, minuteVentLpm: 2.6, alarms: ['lowMinuteVent'] },
    passes: [{ inspPressureCmH2O: 14, setRate: 20 }],
    fails: [
      [{ inspPressureCmH2O: 22 }, ['9.3', '21.3', LAST]],
      [{ inspPressureCmH2O: 14, setRate: 20, peepCmH2O: 24 }, ['PEEP 24: use 5 to 15 for this patient']],
    ],
  },
  'breathing-trial': {
    aims: 'Breaths of 6 to 8 mL/kg; One breath per effort',
    sees: { rrTotal: 32, vteMl: 176, minuteVentLpm: 5.6, alarms: [] },
    passes: [
      { mode: 'PSV', pressureSupportCmH2O: 12 },
      { mode: 'PSV', pressureSupportCmH2O: 10 },
      { mode: 'VC_CMV', tidalVolumeMl: 450 },
      { mode: 'VC_CMV', tidalVolumeMl: 450, peakFlowLpm: 35 },
    ],
    fails: [
      [{ mode: 'PSV' }, ['4.3', LAST]],
      [{ mode: 'PSV', pressureSupportCmH2O: 7 }, ['5.0', LAST]],
      [{ mode: 'PSV', pressureSupportCmH2O: 8 }, ['5.4', LAST]],
      [{ mode: 'PSV', pressureSupportCmH2O: 12, peepCmH2O: 22 }, ['PEEP 22: use 4 to 12 for this patient']],
      [{ mode: 'VC_CMV', tidalVolumeMl: 400, peakFlowLpm: 20 }, ['5.7', LAST]],
      [
        { mode: 'VC_CMV', tidalVolumeMl: 450, peakFlowLpm: 30 },
        [expect.stringMatching(/^Starved of flow: .* Try more flow or a pressure mode$/)],
      ],
      [{ mode: 'VC_CMV', setRate: 4 }, ['Set rate 4: use 8 to 31 for this patient']],
    ],
  },
  ards: {
    aims: 'Breaths of 4 to 6.5 mL/kg; Pplat ≤ 30, Driving P ≤ 15 cmH₂O; Minute ventilation 8 to 15 L/min',
    ranges: { peepCmH2O: [10, 18], fio2: [0.5, 0.8] },
    sees: { pplatCmH2O: 32, drivingPressureCmH2O: 20, alarms: ['drivingPressure'] },
    passes: [
      { tidalVolumeMl: 300, setRate: 28 },
      { tidalVolumeMl: 420, setRate: 20 },
      { tidalVolumeMl: 420, setRate: 30 },
      { tidalVolumeMl: 420, setRate: 24, flowPattern: 'square', peakFlowLpm: 70, highPressureCmH2O: 50 },
    ],
    fails: [
      [{ tidalVolumeMl: 400, setRate: 26, peepCmH2O: 5 }, ['PEEP 5: use 10 to 18 for this patient']],
      [{ setRate: 24, highPressureCmH2O: 34 }, [CUT, LAST]],
      [{ tidalVolumeMl: 420, setRate: 24, fio2: 0.21 }, ['FiO₂ 0.21: use 0.50 to 0.80 for this patient']],
      [
        { tidalVolumeMl: 420, setRate: 24, flowPattern: 'square', peakFlowLpm: 100, highPressureCmH2O: 60 },
        ['Peak flow 100: use 30 to 80 for this patient'],
      ],
    ],
  },
  'simv-without-support': {
    aims: 'Breaths of 5 to 8 mL/kg; One breath per effort',
    ranges: { setRate: [6, 35] },
    sees: { smallestMlPerKg: 1.6, alarms: ['lowVte'] },
    passes: [{ pressureSupportCmH2O: 10 }],
    fails: [
      [{ setRate: 12 }, [expect.stringMatching(/^1\.6 to 6\.\d$/), LAST]],
      [
        { mode: 'PSV', pressureSupportCmH2O: 29, cycleOffPercent: 80 },
        ['Pressure support 29: use 20 or less for this patient'],
      ],
    ],
  },
  'severe-asthma': {
    aims: 'Breaths of 5 to 8 mL/kg; Auto-PEEP ≤ 3 cmH₂O; Pplat ≤ 30 cmH₂O; Minute ventilation 4 to 8 L/min',
    ranges: { peepCmH2O: [0, 8], peakFlowLpm: [20, 100], highPressureCmH2O: [15, 60] },
    sees: { pipCmH2O: 54.2, pplatCmH2O: 30.9, autoPeepCmH2O: 10.3, alarms: ['drivingPressure'] },
    passes: [
      { tidalVolumeMl: 450, setRate: 12 },
      { tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 80 },
      { tidalVolumeMl: 420, setRate: 10, peakFlowLpm: 90, peepCmH2O: 0 },
      { tidalVolumeMl: 490, setRate: 12, peakFlowLpm: 30, peepCmH2O: 0 },
    ],
    fails: [
      [{ tidalVolumeMl: 450 }, ['4.6', '13.5', LAST]],
      [{ tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 100 }, [CUT, LAST]],
      [{ setRate: 12, highPressureCmH2O: 40 }, [CUT, LAST]],
      [{ tidalVolumeMl: 360, setRate: 22 }, ['RR total 22 is too fast: aim for 16 or less']],
      [
        { tidalVolumeMl: 450, setRate: 12, peakFlowLpm: 20 },
        ['I:E 1:2.7 leaves too little time to exhale: aim for 1:3 or longer'],
      ],
    ],
  },
  'copd-missed-efforts': {
    aims: 'One breath per effort; Breaths of 5 to 8 mL/kg; Auto-PEEP ≤ 3 cmH₂O',
    ranges: { peepCmH2O: [3, 10], fio2: [0.24, 0.45] },
    sees: { rrTotal: 10, mlPerKg: 14.7, inspTimeS: 1.8, alarms: [] },
    passes: [
      { pressureSupportCmH2O: 10 },
      { pressureSupportCmH2O: 12, cycleOffPercent: 45 },
      { pressureSupportCmH2O: 12, cycleOffPercent: 45, fio2: 0.28 },
    ],
    fails: [
      [{ triggerSensitivityLpm: 0.5 }, ['missed efforts', expect.stringMatching(/^14\.\d$/), LAST]],
      [{ pressureSupportCmH2O: 15 }, ['5.0', LAST]],
      [{ pressureSupportCmH2O: 12, cycleOffPercent: 45, fio2: 0.6 }, ['FiO₂ 0.60: use 0.24 to 0.45 for this patient']],
    ],
  },
  'double-triggering': {
    aims: 'One breath per effort; Breaths of 5 to 8 mL/kg; Breath lasts half the effort or more',
    ranges: { peepCmH2O: [5, 14], peakFlowLpm: [20, 80] },
    sees: { rrTotal: 36, pipCmH2O: 28, vteMl: 706, mlPerKg: 10.7, alarms: ['highRate'] },
    passes: [
      { mode: 'PSV', pressureSupportCmH2O: 5 },
      { mode: 'PC_CMV', inspPressureCmH2O: 5, inspTimeS: 1.2 },
      { tidalVolumeMl: 500, flowPattern: 'decelerating', peakFlowLpm: 50 },
    ],
    fails: [
      [{ tidalVolumeMl: 480 }, ['Ti 0.41 s of 1.50', LAST]],
      [{ peakFlowLpm: 28 }, ['Starved of flow: Paw is only 0.8 above PEEP. Try more flow or a pressure mode']],
      [
        { tidalVolumeMl: 400, peakFlowLpm: 32 },
        [expect.stringMatching(/^Starved of flow: .* above PEEP. Try more flow or a pressure mode$/)],
      ],
      [
        { flowPattern: 'decelerating', peakFlowLpm: 30 },
        [expect.stringMatching(/^Starved of flow: .* below PEEP. Try more flow or a pressure mode$/)],
      ],
      [{ highPressureCmH2O: 15 }, ['Ti 0.00 s of 1.50', LAST]],
      [
        { mode: 'PC_CMV', inspPressureCmH2O: 5, inspTimeS: 3 },
        ['Inspiratory time 3.0: use 0.5 to 1.5 for this patient'],
      ],
      [
        { mode: 'PC_CMV', inspPressureCmH2O: 5, inspTimeS: 1.7 },
        ['Inspiratory time 1.7: use 0.5 to 1.5 for this patient'],
      ],
    ],
  },
};

/** Each scenario's id, with its row. One that has none fails every test that runs over these. */
export const SCENARIO_ROWS = SCENARIOS.map(({ id }) => {
  if (!TABLE[id]) throw new Error(`The scenario "${id}" needs a row in src/sim/testing/scenario-table.ts.`);
  return [id, TABLE[id]];
});
