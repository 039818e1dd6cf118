import { describe, expect, it } from 'vitest';
import { runCase } from '../case-runner';
import { startScenario } from '../testing/run';
import { SCENARIO_ROWS } from '../testing/scenario-table';
import { findScenario, SCENARIOS } from './scenarios';

describe.each(SCENARIO_ROWS)('%s', (scenarioId, { aims, sees, passes, fails }) => {
  it('has its words', () => {
    const { learningPoints, furtherReading } = findScenario(scenarioId);
    const texts = startScenario(scenarioId)
      .aims()
      .map(({ text }) => text.replaceAll('\u00a0', ' '));
    expect(texts.join('; ')).toBe(`${aims}; Safe in every other way`);
    expect([2, 3, 4, 5]).toContain(learningPoints.length);
    expect(furtherReading).not.toHaveLength(0);
  });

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

it('has scenarios for every mode and difficulty, under the ids that saved cases and logs hold', () => {
  const ids = SCENARIOS.map(({ id }) => id);
  expect(new Set(ids).size).toBe(ids.length);
  expect(ids).toEqual(
    expect.arrayContaining([
      'oversized-breaths',
      'stiff-lungs',
      'breathing-trial',
      'ards',
      'simv-without-support',
      'severe-asthma',
      'copd-missed-efforts',
      'double-triggering',
    ]),
  );
  expect(new Set(SCENARIOS.map(({ settings }) => settings.mode)).size).toBe(5);
  expect(new Set(SCENARIOS.map(({ difficulty }) => difficulty)).size).toBe(3);
});
