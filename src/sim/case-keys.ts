import { findScenario } from './scenarios/scenarios';
import { FIELD_KEYS, FIELDS } from './settings/fields';
import type { GroupedSettings } from './settings/settings';

export type Group = keyof GroupedSettings;

export const GROUPS: readonly Group[] = ['lung', 'effort', 'vent', 'alarmLimits'];

const CASE_KEYS = [...GROUPS, 'scenarioId', 'runSeconds', 'changes'];
const GROUP_OF = new Map<string, Group>([
  ...FIELD_KEYS.map((key) => [key, FIELDS[key].group] as const),
  ['isLowVteEdited', 'alarmLimits'],
]);
const PLAIN_SETTINGS = new Set(Array.from(GROUP_OF.keys(), plain));
const SHORTEST_STEM = 4;
const LETTERS_PER_SLIP = 4;

/** A key that was meant to act would otherwise be ignored, and the unchanged case's numbers printed. */
export function checkCaseKeys(source: object): void {
  for (const [key, value] of Object.entries(source)) {
    if (CASE_KEYS.includes(key)) continue;
    // Text is a note, unless it is a scenario's id or its key is a name of ours in another case or spacing.
    const isMeant = (known: string): boolean =>
      typeof value !== 'string' || (known === 'scenarioId' && findScenario(value))
        ? resembles(key, known)
        : plain(key) === plain(known);
    const meant = CASE_KEYS.find(isMeant);
    if (meant) throw new Error(`There is no key named "${key}". Did you mean "${meant}"?`);
    if (holdsSettings(value)) {
      throw new Error(`There is no key named "${key}". Settings belong in ${GROUPS.join(', ')} or changes.`);
    }
    // No setting is a list or an object, and one slip from "mode" lie ordinary words, such as "model" and "code".
    const setting = [...GROUP_OF].find(
      ([known]) => plain(key) === plain(known) || (typeof value !== 'object' && known !== 'mode' && isMeant(known)),
    );
    if (setting) throw new Error(`"${key}" is misplaced: it belongs in ${setting[1]}, as "${setting[0]}".`);
    if (key === 'atS') throw new Error('"atS" is misplaced: it belongs in an entry of changes.');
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

function holdsSettings(value: unknown): boolean {
  if (typeof value !== 'object' || value === null) return false;
  return Object.entries(value).some(([key, inner]) => PLAIN_SETTINGS.has(plain(key)) || holdsSettings(inner));
}

function plain(name: string): string {
  return name.toLowerCase().replace(/[\W_]/g, '');
}

/** The same name in another case or spacing, cut short, or with a slip or two of the fingers. */
function resembles(key: string, known: string): boolean {
  const [typed, meant] = [plain(key), plain(known)];
  if (typed.length >= SHORTEST_STEM && meant.startsWith(typed)) return true;
  return isWithinSlips(typed, meant, Math.min(2, Math.floor(meant.length / LETTERS_PER_SLIP)));
}

/** A slip adds, drops or replaces a letter, or swaps two. */
function isWithinSlips(a: string, b: string, slips: number): boolean {
  if (a === b) return true;
  const [restOfA, restOfB] = [a.slice(1), b.slice(1)];
  if (a[0] === b[0]) return isWithinSlips(restOfA, restOfB, slips);
  const swapped = a.slice(1, 2) + a.slice(0, 1) + a.slice(2);
  const mended = [
    [restOfA, b],
    [a, restOfB],
    [restOfA, restOfB],
    [swapped, b],
  ];
  return slips > 0 && mended.some(([one, other]) => isWithinSlips(one, other, slips - 1));
}
