import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { proposeChange } from '../settings/conflicts';
import { FIELDS } from '../settings/fields';
import { MODE_KEYS, MODES } from '../settings/modes';
import { startScenario } from '../testing/run';
import { SCENARIO_ROWS } from '../testing/scenario-table';
import { holdsNeededBy } from './aims';
import { findDanger, isWithin } from './safety';
import { findScenario } from './scenarios';

// An open end is the field's own.
const USUAL = {
  peepCmH2O: [4, 12],
  fio2: [0.3, 0.6],
  setRate: [8, 35],
  peakFlowLpm: [30, 80],
  inspTimeS: [0.5, 1.5],
  pressureSupportCmH2O: [0, 20],
  cycleOffPercent: [10, 70],
  triggerSensitivityLpm: [0.5, 3],
  highPressureCmH2O: [15, 50],
  lowVteMl: [130, 1000],
  highRr: [10, 45],
  lowMinuteVentLpm: [2, 20],
};
const isJudged = (key, mode) => FIELDS[key].group === 'alarmLimits' || MODES[mode].controls.includes(key);

function settle(id, change) {
  const session = startScenario(id);
  expect(session.sim.change(change)).toBeNull();
  session.run(45);
  for (const kind of holdsNeededBy(findScenario(id))) session.hold(kind);
  return session;
}

/** What the last aim would say, whether or not the others are met. */
function dangerOf(id, change, volumeUnit = 'mL') {
  const [answer] = new Map(SCENARIO_ROWS).get(id).passes;
  const { settings, observation } = settle(id, { ...answer, ...change }).sim;
  const { settledStacks, alarms } = observation;
  return findDanger(findScenario(id).safeRanges, settings, settledStacks, alarms, volumeUnit);
}

describe.each(SCENARIO_ROWS)('%s', (id, { passes: [answer], ranges: ownRanges }) => {
  const ranges = { ...USUAL, ...ownRanges };

  it('takes each setting that a mode uses, and each limit, to the ends of its range, and beyond one names that end', () => {
    // The breaths are those of a good answer, so that the range alone decides.
    const { settings, observation } = settle(id, answer).sim;
    for (const mode of MODE_KEYS) {
      for (const [key, [min, max]] of Object.entries(ranges)) {
        const { label, step } = FIELDS[key];
        const dangerAt = (value) => {
          const tried = { ...settings, muscleAmplitudeCmH2O: 0, mode, [key]: value };
          return findDanger(findScenario(id).safeRanges, tried, observation.settledStacks, [], 'mL');
        };
        expect([dangerAt(min), dangerAt(max)]).toEqual([null, null]);
        for (const [value, end] of [
          [min - step, min],
          [max + step, max],
        ].filter(([one]) => isWithin(FIELDS[key], one))) {
          const bounds = dangerAt(value)
            ?.match(`^${label} .+: use (.+)`)[1]
            .match(/[\d.]+/g)
            .map(Number);
          expect(bounds).toEqual(isJudged(key, mode) ? expect.arrayContaining([end]) : undefined);
          expect((bounds ?? []).filter((bound) => bound !== min && bound !== max)).toEqual([]);
        }
      }
    }
  });

  it.each([
    ['peepCmH2O', 'PEEP', ranges.peepCmH2O, 1],
    ['fio2', 'FiO₂', ranges.fio2, 0.01],
  ])('passes with %s at either end of its range, and gives that range beyond one', (key, label, [min, max], step) => {
    const verdictAt = (value) => settle(id, { ...answer, [key]: value }).unmetValues();
    expect([verdictAt(min), verdictAt(max)]).toEqual([[], []]);
    const shown = (value) => value.toFixed(step < 1 ? 2 : 0);
    for (const value of [min - step, max + step].filter((one) => isWithin(FIELDS[key], one))) {
      expect(verdictAt(value)).toEqual([
        `${label} ${shown(value)}: use ${shown(min)} to ${shown(max)} for this patient`,
      ]);
    }
  });

  // Wide enough to be dangerous in every way, and near enough to the answer that many meet the scenario's own aims.
  const whole = (min, max, scale = 1) => fc.noBias(fc.integer({ min, max })).map((value) => value / scale);
  const departures = fc
    .record({
      mode: fc.constantFrom('VC_CMV', 'PC_CMV', 'VC_SIMV', 'PSV', 'CPAP'),
      tidalVolumeMl: whole(250, 700),
      setRate: whole(4, 40),
      peakFlowLpm: whole(20, 100),
      flowPattern: fc.constantFrom('square', 'decelerating'),
      inspPressureCmH2O: whole(5, 30),
      inspTimeS: whole(4, 30, 10),
      pressureSupportCmH2O: whole(0, 20),
      cycleOffPercent: whole(5, 80),
      peepCmH2O: whole(0, 24),
      fio2: whole(21, 100, 100),
      triggerSensitivityLpm: whole(5, 100, 10),
      highPressureCmH2O: whole(15, 60),
      highRr: whole(10, 60),
      lowVteMl: whole(50, 400),
      lowMinuteVentLpm: whole(1, 10, 2),
    })
    .chain((all) => fc.noBias(fc.shuffledSubarray(Object.entries(all), { minLength: 1, maxLength: 6 })))
    .map((entries) => ({ ...answer, ...Object.fromEntries(entries) }))
    .filter((change) => 'settings' in proposeChange(findScenario(id).settings, change));

  it('passes no random answer that its traces show to be dangerous', () => {
    let passCount = 0;
    const isSafeIfPassed = (change) => {
      const { sim, unmetValues, samples, breaths } = settle(id, change);
      if (unmetValues().length > 0) return;
      passCount++;
      const { peepCmH2O, complianceMlPerCmH2O, highPressureCmH2O } = sim.settings;
      // The last three breaths are in any window. What follows is read from the samples, not from the monitor.
      const last = breaths.filter(({ timeS }) => timeS < 45).slice(-4);
      const trace = samples.slice(last[0].index, last[3].index);
      const highest = (key) => Math.max(...trace.map((sample) => sample[key]));
      const spanS = last[3].timeS - last[0].timeS;
      const raisedS = trace.reduce(
        (sum, { timeS, pressure }, n) => (n > 0 && pressure !== peepCmH2O ? sum + timeS - trace[n - 1].timeS : sum),
        0,
      );
      expect(sim.activeAlarms).toEqual([]);
      expect(highest('pressure')).toBeLessThan(highPressureCmH2O + 1e-9);
      expect(peepCmH2O + highest('volume') / complianceMlPerCmH2O).toBeLessThan(30.5);
      expect(Math.max(...last.map(({ volume }) => volume)) / complianceMlPerCmH2O).toBeLessThan(3.05);
      expect(Math.min(...trace.map(({ pressure }) => pressure))).toBe(peepCmH2O);
      expect(raisedS / spanS).toBeLessThan(0.52);
      expect(180 / spanS).toBeLessThan(id === 'severe-asthma' ? 16.5 : 35.5);
      for (const [key, [min, max]] of Object.entries(ranges).filter(([key]) => isJudged(key, sim.settings.mode))) {
        expect(sim.settings[key] >= min && sim.settings[key] <= max, key).toBe(true);
      }
    };
    fc.assert(fc.property(departures, isSafeIfPassed), { seed: 20270105, numRuns: 120 });
    expect(passCount).toBeGreaterThan(10);
  });

  it('never takes a pass back while nothing is touched', () => {
    let passCount = 0;
    const lasts = (change, changeS, holdS) => {
      const { sim, aims } = startScenario(id);
      const isPassed = () => aims().every(({ isMet }) => isMet);
      sim.advance(100 * changeS);
      sim.change(change);
      sim.advance(100 * holdS);
      for (const kind of holdsNeededBy(findScenario(id))) sim.toggleHold(kind);
      let hasPassed = false;
      for (let second = 0; second < (hasPassed ? 240 : 60); second++) {
        sim.advance(100);
        if (hasPassed) expect(isPassed(), `${second} s after the holds`).toBe(true);
        hasPassed ||= isPassed();
      }
      if (hasPassed) passCount++;
    };
    fc.assert(fc.property(departures, whole(0, 40), whole(0, 20), lasts), { seed: 20270105, numRuns: 120 });
    expect(passCount).toBeGreaterThan(10);
  });
});

it.each([
  ['severe-asthma', { highPressureCmH2O: 36, peepCmH2O: 9 }, 'Breaths are cut at the pressure limit of 36'],
  ['oversized-breaths', { highRr: 11, peepCmH2O: 13 }, 'An alarm is on: High rate'],
  ['ards', { tidalVolumeMl: 420, setRate: 12, peepCmH2O: 15 }, null],
  ['ards', { tidalVolumeMl: 423, setRate: 12, peepCmH2O: 15 }, 'Pplat 30.1 is above 30'],
  ['ards', { tidalVolumeMl: 423, setRate: 12 }, 'Driving pressure 15.1 is above 15'],
  ['stiff-lungs', { inspTimeS: 1.43, setRate: 21 }, null],
  ['stiff-lungs', { inspTimeS: 1.5, setRate: 21 }, 'I:E 1.1:1 is inverse: aim for 1:1 or longer'],
  ['severe-asthma', { mode: 'PC_CMV', inspTimeS: 1.26 }, null],
  [
    'severe-asthma',
    { mode: 'PC_CMV', inspTimeS: 1.27 },
    'I:E 1:2.9 leaves too little time to exhale: aim for 1:3 or longer',
  ],
  ['copd-missed-efforts', { pressureSupportCmH2O: 15 }, 'Gas is trapped, to an auto-PEEP of 5.0: aim for 3 or less'],
  ['ards', { setRate: 35 }, null],
  ['ards', { setRate: 36, highRr: 60 }, 'Set rate 36: use 8 to 35 for this patient'],
  ['severe-asthma', { setRate: 16 }, null],
  ['severe-asthma', { setRate: 17 }, 'RR total 17 is too fast: aim for 16 or less'],
  ['double-triggering', { pressureSupportCmH2O: 3 }, null],
  [
    'double-triggering',
    { pressureSupportCmH2O: 2 },
    'Too little support: Paw is only 2 above PEEP. Aim for 3 or more above it',
  ],
  ['double-triggering', { mode: 'CPAP' }, 'Too little support: Paw is only 0 above PEEP. Aim for 3 or more above it'],
  ['ards', { flowPattern: 'square', peakFlowLpm: 73 }, null],
  ['ards', { flowPattern: 'square', peakFlowLpm: 74 }, 'Ti 0.24 s is too short: lower the flow to reach 0.25 s'],
  ['simv-without-support', { setRate: 15 }, null],
  ['simv-without-support', { setRate: 16 }, 'Set rate 16 can cut across efforts: use 15 or less'],
  ['simv-without-support', { mode: 'VC_CMV', setRate: 25 }, null],
  ['simv-without-support', { mode: 'VC_CMV', setRate: 26 }, 'Set rate 26 can cut across efforts: use 25 or less'],
  ['simv-without-support', { setRate: 5 }, 'Set rate 5: use 6 to 15 for this patient'],
  ['ards', { mode: 'VC_SIMV' }, null],
  ['double-triggering', { triggerSensitivityLpm: 3 }, null],
  ['double-triggering', { triggerSensitivityLpm: 3.5 }, 'Flow trigger 3.5: use 3.0 or less for this patient'],
  ['ards', { triggerSensitivityLpm: 10 }, 'Flow trigger 10.0: use 3.0 or less for this patient'],
  ['ards', { highRr: 60 }, 'High rate limit 60/min: use 45/min or less to be warned in time'],
  [
    'ards',
    { lowMinuteVentLpm: 0.5 },
    'Low minute ventilation limit 0.5 L/min: use 2.0 L/min or more to be warned in time',
  ],
])('in %s, names the first danger of %j: %s', (id, change, danger) => {
  expect(dangerOf(id, change)).toBe(danger);
});

it.each([
  [{ pressureSupportCmH2O: 2, tidalVolumeMl: 350, lowVteMl: 130 }, /^Too little support: Paw is only 2 above/],
  [{ tidalVolumeMl: 320, peakFlowLpm: 80 }, /^Ti 0.24 s is too short: lower the flow/],
  [{ resistanceCmH2OPerLPerS: 6, cycleOffPercent: 70 }, /too short: lower the cycle-off to reach 0.25 s$/],
  [{ tidalVolumeMl: 640 }, /^Driving pressure 16.0 is above 15 with the patient's effort: give smaller breaths$/],
  [{ tidalVolumeMl: 700, highPressureCmH2O: 25 }, /^Breaths are cut/],
])("judges SIMV's mixed breaths on the worst of them: %j", (change, danger) => {
  expect(dangerOf('simv-without-support', change)).toMatch(danger);
});

it('counts an alarm that is silenced, and not the advisory', () => {
  const { sim, unmetValues } = settle('oversized-breaths', { tidalVolumeMl: 400, highRr: 11 });
  sim.toggleSilence();
  expect(unmetValues()).toEqual(['An alarm is on: High rate']);
  const { safeRanges } = findScenario('oversized-breaths');
  expect(findDanger(safeRanges, sim.settings, sim.observation.settledStacks, ['drivingPressure'], 'mL')).toBeNull();
});

it('judges auto-PEEP on every stack, whichever came last', () => {
  // The long mandatory breath alone leaves more than 3.
  const simv = { mode: 'VC_SIMV', setRate: 8, tidalVolumeMl: 480, peakFlowLpm: 30, flowPattern: 'decelerating' };
  const { sim, unmetValues } = settle('copd-missed-efforts', { ...simv, pressureSupportCmH2O: 9 });
  expect(sim.observation.settledStacks.at(-1).autoPeepCmH2O).toBeLessThan(3);
  expect(unmetValues()).toEqual([expect.stringMatching(/^Gas is trapped/)]);
});

it('gives a volume in the chosen unit', () => {
  expect(dangerOf('ards', { lowVteMl: 100 }, 'L')).toBe(
    'Low Vte limit 0.100 L: use 0.130 L or more to be warned in time',
  );
});
