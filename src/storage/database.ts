import { Dexie, type DBCore, type Table } from 'dexie';
import type { CaseRecord, DraftRecord, LogRecord, PreferencesRecord } from './records';
import { StorageError } from './storage-error';

/** A blocked database never rejects: it just waits. */
export const BLOCKED_AFTER_MS = 4000;

export interface Tables {
  readonly savedCases: Table<CaseRecord, string>;
  readonly sessionLogs: Table<LogRecord, string>;
  readonly preferences: Table<PreferencesRecord, string>;
  readonly drafts: Table<DraftRecord, string>;
}

/**
 * Chromium deletes the whole database, as corrupt, after a kill with two writes under way. Writes that share a table
 * queue, so each takes them all. Every transaction passes through here, Dexie's implicit ones too.
 */
function oneWriteAtATime(core: DBCore): Partial<DBCore> {
  const allNames = core.schema.tables.map(({ name }) => name);
  return {
    transaction: (names, mode, options) => core.transaction(mode === 'readwrite' ? allNames : names, mode, options),
  };
}

export class Database extends Dexie implements Tables {
  declare readonly savedCases: Tables['savedCases'];
  declare readonly sessionLogs: Tables['sessionLogs'];
  declare readonly preferences: Tables['preferences'];
  declare readonly drafts: Tables['drafts'];

  constructor() {
    super('ventilator-simulation');
    // Later versions only add indexes and tables, so older rows stay as they stand.
    this.version(3).stores({
      savedCases: 'id, [userId+updatedAt], deleted',
      sessionLogs: 'id, userId, caseRef, *savedAs',
      preferences: 'userId',
      drafts: 'userId',
    });
    this.use({ stack: 'dbcore', create: oneWriteAtATime });
  }

  /** Stops waiting for an operation that is blocked. The operation itself may still run, once the way is clear. */
  attempt<Result>(operation: () => Promise<Result>): Promise<Result> {
    return this.explained(() => Dexie.Promise.resolve(operation()).timeout(BLOCKED_AFTER_MS));
  }

  /**
   * Runs an operation in one transaction, on that transaction's own tables. Dexie would find the transaction for
   * the database's tables too, but loses it across `await` when other work is interleaved, and then writes outside it.
   */
  atomically<Result>(operation: (tables: Tables) => Promise<Result>): Promise<Result> {
    return this.transaction('rw!', this.tables, (transaction) =>
      operation({
        savedCases: transaction.table<CaseRecord, string>('savedCases'),
        sessionLogs: transaction.table<LogRecord, string>('sessionLogs'),
        preferences: transaction.table<PreferencesRecord, string>('preferences'),
        drafts: transaction.table<DraftRecord, string>('drafts'),
      }),
    );
  }

  /** Writes in one transaction. If it rejects, nothing is written, then or later; if it resolves, all is. */
  commit<Result>(operation: (tables: Tables) => Promise<Result>): Promise<Result> {
    const write = (resolve: (result: Result) => void, reject: (error: Error) => void): void => {
      let isAbandoned = false;
      const deadline = setTimeout(() => {
        isAbandoned = true;
        reject(new Dexie.TimeoutError());
      }, BLOCKED_AFTER_MS);
      this.atomically(async (tables) => {
        const result = await operation(tables);
        // The last moment at which it can be rolled back. From here on, only the database says how it ended.
        if (isAbandoned) throw new Dexie.TimeoutError();
        clearTimeout(deadline);
        return result;
      }).then(resolve, reject);
    };
    return this.explained(() => new Promise(write));
  }

  /** Explains a failure, and lets a retry start afresh: Dexie remembers a failed open, and iOS can lose a connection. */
  recoverFrom(error: unknown): StorageError {
    const failure = new StorageError(error as Error);
    if (!failure.isFull || !this.isOpen()) this.close({ disableAutoOpen: false });
    return failure;
  }

  private async explained<Result>(operation: () => Promise<Result>): Promise<Result> {
    try {
      return await operation();
    } catch (error) {
      throw this.recoverFrom(error);
    }
  }
}
