import { formatNumber } from '../settings/field-text';
import { FIELDS } from '../settings/fields';
import { isWithin } from './safety';
import type { Scenario } from './scenarios';

const OXYGENATION_KEYS = ['peepCmH2O', 'fio2'] as const;

/** A saved case shows the same brief on other settings, so it names the scenario's own. */
export function briefOf({ settings, safeRanges, description }: Scenario): string {
  if (!OXYGENATION_KEYS.every((key) => isWithin(safeRanges[key], settings[key]))) return description;
  const values = OXYGENATION_KEYS.map(
    (key) => `${FIELDS[key].label} ${formatNumber(FIELDS[key], settings[key], 'mL')}`,
  );
  return `Oxygenation is on target at ${values.join(' and ')}, so keep near those. ${description}`;
}
