import { FIELD_KEYS, FIELDS } from './settings/fields';
import type { GroupedSettings } from './settings/settings';

export type Group = keyof GroupedSettings;

export const GROUPS: readonly Group[] = ['lung', 'effort', 'vent', 'alarmLimits'];

const CASE_KEYS = ['name', 'runSeconds', 'scenarioId', ...GROUPS, 'changes', 'expected', 'tolerance'];
const GROUP_OF = new Map<string, Group>([
  ...FIELD_KEYS.map((key) => [key, FIELDS[key].group] as const),
  ['isLowVteEdited', 'alarmLimits'],
]);
const OUR_NAMES = new Set([...CASE_KEYS, ...GROUP_OF.keys(), 'atS'].map(plain));

/** A key that was meant to act would otherwise be ignored, and the unchanged case's numbers printed. */
export function checkCaseKeys(source: object): void {
  for (const [key, value] of Object.entries(source)) {
    if (CASE_KEYS.includes(key) || (typeof value === 'string' && !OUR_NAMES.has(plain(key)))) continue;
    const allowed = `${CASE_KEYS.join(', ')}, and text under a key of your own`;
    throw new Error(`A case cannot hold "${key}". It may hold ${allowed}. A setting goes in its group or in changes.`);
  }
}

export function checkGroupKeys(group: Group, fields: object): void {
  for (const key of Object.keys(fields)) {
    const home = GROUP_OF.get(key);
    if (!home) throw new Error(`${group} has no setting named "${key}".`);
    if (home !== group) throw new Error(`"${key}" is misplaced: it belongs in ${home}, not in ${group}.`);
  }
}

export function checkChangeKeys(fields: object): void {
  const unknown = Object.keys(fields).find((key) => !Object.hasOwn(FIELDS, key));
  if (unknown !== undefined) throw new Error(`There is no setting named "${unknown}".`);
}

function plain(name: string): string {
  return name.toLowerCase().replace(/[\W_]/g, '');
}
