import { expect, it } from 'vitest';
import { briefOf } from './brief';
import { findScenario } from './scenarios';

const ARDS = findScenario('ards');
const openingOn = (change) => ({ ...ARDS, settings: { ...ARDS.settings, ...change } });

it.each([
  ['oversized-breaths', 'PEEP 5 and FiO₂ 0.40'],
  ['stiff-lungs', 'PEEP 8 and FiO₂ 0.40'],
  ['breathing-trial', 'PEEP 5 and FiO₂ 0.40'],
  ['ards', 'PEEP 12 and FiO₂ 0.60'],
  ['simv-without-support', 'PEEP 5 and FiO₂ 0.40'],
  ['severe-asthma', 'PEEP 5 and FiO₂ 0.40'],
  ['copd-missed-efforts', 'PEEP 5 and FiO₂ 0.40'],
  ['double-triggering', 'PEEP 8 and FiO₂ 0.40'],
])('%s says to keep near %s', (id, values) => {
  const scenario = findScenario(id);
  expect(briefOf(scenario)).toBe(`Oxygenation is on target at ${values}, so keep near those. ${scenario.description}`);
});

it("follows a scenario's settings", () => {
  expect(briefOf(openingOn({ peepCmH2O: 14, fio2: 0.75 }))).toContain('at PEEP 14 and FiO₂ 0.75,');
});

it.each([{ peepCmH2O: 9 }, { fio2: 0.81 }])('does not say to keep %j, which the last aim would refuse', (change) => {
  expect(briefOf(openingOn(change))).toBe(ARDS.description);
});

it.each(['oversized-breaths', 'ards'])('%s names the minute ventilation that it opens on', (id) => {
  const { description, settings } = findScenario(id);
  expect(description).toContain(` ${Math.round((settings.tidalVolumeMl * settings.setRate) / 1000)} L/min`);
});
