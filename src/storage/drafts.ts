import { isSameSettings } from '../sim/settings/fields';
import type { Database } from './database';
import { draftRecord, readDraft, type Draft } from './draft';
import { isTime, type DraftRecord } from './records';
import { readCase } from './saved-case';
import type { StorageError } from './storage-error';
import type { UserKeys } from './user-keys';

const KEY = 'draft';

export interface FoundDraft extends Draft {
  /** False if a later change may have been lost. */
  readonly isLatest: boolean;
}

/**
 * A user's unsaved Simulator. It is written both to the database (the row) and to the key-value store (the copy),
 * since the row can be evicted or blocked, and the copy can reach the disk late. Reading takes the newer of the two.
 * Save and Discard write an empty record instead of deleting, so that it wins over an older draft in the other place.
 */
export class Drafts {
  private lastWrittenAt = 0;

  constructor(
    private readonly db: Database,
    private readonly keys: UserKeys,
    private readonly userId: string,
  ) {}

  async get(): Promise<FoundDraft | null> {
    const copy = await this.keys.get(KEY).catch(() => null);
    try {
      return await this.checkedAgainstDatabase(copy);
    } catch {
      // With no database, nothing says whether its case has been saved since. So it can only be saved as a new one.
      const draft = readDraft(copy);
      return draft && { ...draft, caseId: null, isLatest: false };
    }
  }

  /** Resolves as soon as either place has it. A blocked row is left to land when it can. */
  async set(draft: Draft | null): Promise<void> {
    const { db, keys, userId } = this;
    this.lastWrittenAt = Math.max(Date.now(), this.lastWrittenAt + 1);
    const record = { userId, writtenAt: this.lastWrittenAt, ...(draft && draftRecord(draft)) };
    // Removing works even when storage is full. An old row goes if the draft has ended, so that it cannot come back.
    const row = db
      .attempt(() => db.drafts.put(record))
      .catch(async (error: unknown) => {
        if (!draft && (error as StorageError).isFull) await db.attempt(() => db.drafts.delete(userId));
        throw error;
      });
    // An old copy always goes: if it matched an old row, the two would pass for the latest draft.
    const copy = keys.set(KEY, record).catch(async (error: unknown) => {
      await keys.remove(KEY);
      throw error;
    });
    await Promise.any([row, copy]).catch(() => row);
  }

  private async checkedAgainstDatabase(copy: unknown): Promise<FoundDraft | null> {
    const row = await this.db.attempt(() => this.db.drafts.get(this.userId));
    const [rowAt, copyAt] = [writtenAtOf(row), writtenAtOf(copy)];
    const writtenAt = Math.max(rowAt, copyAt);
    this.lastWrittenAt = Math.max(this.lastWrittenAt, writtenAt);
    const draft = readDraft(row && rowAt >= copyAt ? row : copy);
    if (draft && !(await this.isOvertaken(draft, writtenAt))) return { ...draft, isLatest: !!row && rowAt === copyAt };
    // There is no draft, so a copy that holds one is out of date. It would come back if the row were evicted.
    if (readDraft(copy)) this.set(null).catch(console.warn);
    return null;
  }

  /** Whether its case has been saved since: at a later time and, as clocks can be set back, with other settings. */
  private async isOvertaken({ caseId, baseline }: Draft, writtenAt: number): Promise<boolean> {
    const record = caseId === null ? undefined : await this.db.attempt(() => this.db.savedCases.get(caseId));
    const saved = record && readCase(record);
    return !!saved?.settings && saved.updatedAt > writtenAt && !isSameSettings(saved.settings, baseline.settings);
  }
}

function writtenAtOf(record: unknown): number {
  const writtenAt = (record as Partial<DraftRecord> | null | undefined)?.writtenAt;
  return isTime(writtenAt) ? writtenAt : 0;
}
