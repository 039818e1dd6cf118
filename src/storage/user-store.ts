import { groupSettings } from '../sim/settings/grouped-settings';
import { CaseCopies } from './case-copies';
import { CaseRecovery } from './case-recovery';
import { checkedText, freeName, nameOfCopy, type CaseText } from './case-text';
import type { Database, Tables } from './database';
import type { Draft } from './draft';
import { Drafts, type FoundDraft } from './drafts';
import { NEW_REF, refOfCase } from './origin';
import { readPreferences } from './preferences';
import type { CaseRecord, Preferences } from './records';
import { readCase, type CaseContent, type DamagedCase, type SavedCase } from './saved-case';
import { isWorthKeeping, readLog, type SessionLog } from './session-log';
import type { StorageError } from './storage-error';
import { UserKeys } from './user-keys';
import { UserRows } from './user-rows';

/** One user's cases, logs, preferences and draft. No screen has another way to them, so none can miss the scope. */
export class UserStore {
  readonly recovery: CaseRecovery;

  private readonly rows: UserRows;
  private readonly keys: UserKeys;
  private readonly copies: CaseCopies;
  private readonly drafts: Drafts;
  private isErased = false;

  constructor(
    private readonly db: Database,
    readonly userId: string,
  ) {
    this.rows = new UserRows(db, userId);
    this.keys = new UserKeys(userId);
    this.copies = new CaseCopies(this.keys, userId);
    this.drafts = new Drafts(db, this.keys, userId);
    this.recovery = new CaseRecovery(db, this.rows, this.copies);
  }

  /** Newest first. */
  async listCases(limit: number): Promise<(SavedCase | DamagedCase)[]> {
    const cases = this.rows.cases().filter(({ deleted }) => !deleted);
    return (await cases.limit(limit).toArray()).map(readCase);
  }

  async getCase(id: string): Promise<SavedCase | DamagedCase | null> {
    // The copy answers for a case that is still on its way back.
    const record = (await this.db.attempt(() => this.rows.case(id))) ?? (await this.copies.get(id));
    return record && !record.deleted ? readCase(record) : null;
  }

  /** The name itself, or the name with a number if a case has it already. */
  async freeName(name: string): Promise<string> {
    return freeName(name, await this.db.attempt(() => this.rows.caseNames()));
  }

  /** Creates the case with this id, or replaces it. */
  async saveCase(id: string, content: CaseContent): Promise<void> {
    const text = checkedText(content);
    await this.writeCase(id, (existing) => this.recordOf(id, { ...content, ...text }, existing?.createdAt));
  }

  /** Creates a case under a name that no other has, and resolves to that name. */
  async saveCopy(id: string, content: CaseContent): Promise<string> {
    const text = checkedText(content);
    const { name } = await this.writeCase(id, async (_, rows) => {
      const name = nameOfCopy(text.name, await rows.caseNames());
      return this.recordOf(id, { ...content, ...text, name });
    });
    return name;
  }

  /** Leaves the case's time alone, and so its place in the list. */
  async renameCase(id: string, newText: CaseText): Promise<void> {
    const text = checkedText(newText);
    const record = await this.commit(async ({ savedCases }, rows) => {
      const existing = await rows.case(id);
      if (!existing || existing.deleted) return null;
      await savedCases.put({ ...existing, ...text });
      return { ...existing, ...text };
    });
    if (!record) throw new Error('That case has been deleted.');
    await this.copies.keep(record);
  }

  async deleteCase(id: string): Promise<void> {
    // The copy goes first: left behind for any reason, it would bring the case back.
    const copy = await this.copies.get(id);
    await this.copies.remove(id);
    try {
      await this.deleteRows(id);
    } catch (error) {
      if (copy) await this.copies.keep(copy);
      throw error;
    }
    // A recovery that was under way may have copied it again.
    await this.copies.remove(id).catch(console.warn);
  }

  async getLog(id: string): Promise<SessionLog | null> {
    const record = await this.db.attempt(() => this.rows.log(id));
    return record && readLog(record);
  }

  /** The runs of any of these scenarios and cases, newest first. A new case's run is the case's once it is saved. */
  async listLogs(refs: readonly string[]): Promise<SessionLog[]> {
    const isListed = ({ caseRef, savedAs }: SessionLog): boolean =>
      caseRef !== NEW_REF || savedAs.length === 0 || savedAs.some((ref) => refs.includes(ref));
    return (await this.db.attempt(() => this.rows.logsOf(refs)))
      .flatMap((record) => readLog(record) ?? [])
      .filter((log) => isWorthKeeping(log) && isListed(log))
      .sort((a, b) => b.startedAt - a.startedAt);
  }

  /** A blocked write is left to land when it can, since nobody would ask for a log again. */
  async saveLog(log: SessionLog): Promise<void> {
    if (this.isErased || !isWorthKeeping(log)) return;
    await this.db.attempt(() => this.db.sessionLogs.put({ ...log, userId: this.userId }));
  }

  /** Lists finished runs under the case that they led to. */
  async linkLogs(logIds: readonly string[], caseId: string): Promise<void> {
    for (const id of logIds) {
      const log = await this.getLog(id);
      const ref = refOfCase(caseId);
      if (!log || log.caseRef === ref || log.savedAs.includes(ref)) continue;
      await this.saveLog({ ...log, savedAs: [...log.savedAs, ref] });
    }
  }

  /** Never rejects: storage that cannot be read must not lock anybody out. */
  getDraft(): Promise<FoundDraft | null> {
    return this.drafts.get();
  }

  /** Null ends the draft. Rejects, with the database's failure, only if it could be stored nowhere. */
  async setDraft(draft: Draft | null): Promise<void> {
    if (!this.isErased) await this.drafts.set(draft);
  }

  async getPreferences(): Promise<Preferences> {
    return readPreferences(await this.db.preferences.get(this.userId));
  }

  async updatePreferences(change: Partial<Preferences>): Promise<void> {
    await this.commit(({ preferences }) => preferences.upsert(this.userId, change));
  }

  /** Removes all that the device holds for this user. From then on this store writes nothing. */
  async eraseAll(): Promise<void> {
    this.isErased = true;
    this.recovery.stop();
    const removeRows = (): Promise<void> =>
      this.db.atomically((tables) => new UserRows(tables, this.userId).removeAll());
    // Each half goes ahead whatever becomes of the other, and a blocked one finishes when it can.
    await Promise.all([this.keys.eraseAll(), this.db.attempt(removeRows)]);
  }

  private async commit<Result>(operation: (tables: Tables, rows: UserRows) => Promise<Result>): Promise<Result> {
    if (this.isErased) throw new Error('This account has been deleted.');
    return this.db.commit((tables) => operation(tables, new UserRows(tables, this.userId)));
  }

  private recordOf(id: string, content: CaseContent, createdAt = Date.now()): CaseRecord {
    const { name, notes, sourceScenarioId, settings } = content;
    const times = { createdAt, updatedAt: Date.now() };
    return { id, userId: this.userId, name, notes, sourceScenarioId, ...groupSettings(settings), ...times, deleted: 0 };
  }

  private async writeCase(
    id: string,
    build: (existing: CaseRecord | null, rows: UserRows) => CaseRecord | Promise<CaseRecord>,
  ): Promise<CaseRecord> {
    const written = await this.commit(async ({ savedCases }, rows) => {
      const existing = await rows.case(id);
      const record = await build(existing, rows);
      // `add` fails on an id that is taken, so another user's case can never be overwritten.
      await (existing ? savedCases.put(record) : savedCases.add(record));
      return record;
    });
    await this.copies.keep(written);
    return written;
  }

  private async deleteRows(id: string): Promise<void> {
    const deleteBy = (remove: (tables: Tables, record: CaseRecord) => Promise<unknown>): Promise<void> =>
      this.commit(async (tables, rows) => {
        const record = await rows.case(id);
        if (record) await remove(tables, record);
        await rows.removeLogsOfCase(id);
      });
    try {
      await deleteBy(({ savedCases }, record) => savedCases.put({ ...record, deleted: 1 }));
    } catch (error) {
      if (!(error as StorageError).isFull) throw error;
      // Marking a row takes room, and removing it takes none.
      await deleteBy(({ savedCases }) => savedCases.delete(id));
    }
  }
}
