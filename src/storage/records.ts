import type { Sex } from '../sim/settings/body-weight';
import type { VolumeUnit } from '../sim/settings/field-text';
import type { SessionEvent } from '../sim/session-event';
import type { GroupedSettings } from '../sim/settings/settings';

// Stored format version 3, described in docs/storage.md. A change here needs a tested migration.

export interface CaseRecord extends GroupedSettings {
  readonly id: string;
  readonly userId: string;
  readonly name: string;
  readonly notes: string;
  readonly sourceScenarioId: string | null;
  /** Milliseconds since 1970, as are all stored times. */
  readonly createdAt: number;
  readonly updatedAt: number;
  /** IndexedDB cannot index a boolean. */
  readonly deleted: 0 | 1;
  /** It came back from its copy, and has not been saved since. */
  readonly isRestored?: true;
}

/** Beside these it has the fields of `draftRecord`, unless it marks the end of a draft. */
export interface DraftRecord {
  readonly userId: string;
  /** Later than that of any draft before it, whatever the clock does. Version 2 has none. */
  readonly writtenAt: number;
}

export interface LogRecord {
  readonly id: string;
  readonly userId: string;
  /** What was opened: `scenario:ID`, `case:ID` or `new`. */
  readonly caseRef: string;
  /** Each other case that the run was saved as, as `case:ID`. Version 1 has none. */
  readonly savedAs?: readonly string[];
  readonly startedAt: number;
  readonly durationS: number;
  readonly events: readonly SessionEvent[];
}

export const SWEEPS_S = [3, 6, 12] as const;

export interface Preferences {
  readonly volumeUnit: VolumeUnit;
  readonly sweepS: (typeof SWEEPS_S)[number];
  readonly heightCm: number;
  readonly sex: Sex;
}

export type PreferencesRecord = Partial<Preferences> & { readonly userId: string };

export const DEFAULT_PREFERENCES: Preferences = { volumeUnit: 'mL', sweepS: 12, heightCm: 170, sex: 'male' };

/** Whether a stored value is a time that a date can be made of. */
export function isTime(value: unknown): value is number {
  return typeof value === 'number' && !Number.isNaN(new Date(value).getTime());
}
