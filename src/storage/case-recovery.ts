import type { CaseCopies } from './case-copies';
import type { Database } from './database';
import type { UserRows } from './user-rows';

/**
 * Makes a user's cases and their copies agree again, whichever side has lost something.
 * A row always wins, a deleted one too: a copy counts only where the database has none.
 */
export class CaseRecovery {
  private restoring: Promise<void> = Promise.resolve();
  private running: Promise<void> | null = null;
  private hasFailed = false;
  private isStopped = false;

  constructor(
    private readonly db: Database,
    private readonly rows: UserRows,
    private readonly copies: CaseCopies,
  ) {}

  /** Never rejects: what fails is left for the next run. */
  run(): Promise<void> {
    if (this.running) return this.running;
    this.hasFailed = false;
    this.restoring = this.restoreLostCases();
    this.restoring.catch(() => (this.hasFailed = true));
    this.running = this.restoring
      .then(() => this.renewCopies())
      .catch(console.warn)
      .finally(() => (this.running = null));
    return this.running;
  }

  /** Resolves once the database holds every case, and rejects if it cannot be made to. Asking again tries again. */
  restored(): Promise<void> {
    if (this.hasFailed) void this.run();
    return this.restoring;
  }

  /** From now on it restores nothing, not even copies that it has already read. */
  stop(): void {
    this.isStopped = true;
  }

  /** Case by case, so that a database which has been written to since it was emptied is still made whole. */
  private async restoreLostCases(): Promise<void> {
    const storedIds = new Set(await this.storedIds());
    const copiedIds = await this.copies.ids().catch((error: unknown) => {
      // A database that holds cases can do without them.
      if (storedIds.size === 0) throw error;
      return [];
    });
    const lostIds = copiedIds.filter((id) => !storedIds.has(id));
    const copies = (await Promise.all(lostIds.map((id) => this.copies.get(id)))).filter((copy) => copy !== null);
    if (copies.length === 0 || this.isStopped) return;
    await this.db.commit(async ({ savedCases }) => {
      const savedMeanwhile = await savedCases.bulkGet(copies.map(({ id }) => id));
      const lost = copies.filter((_, index) => !savedMeanwhile[index]);
      // A phone does not report a copy that never reached its disk, so none can be taken for the latest.
      await savedCases.bulkAdd(lost.map((copy) => ({ ...copy, isRestored: true })));
    });
  }

  private async renewCopies(): Promise<void> {
    for (const id of await this.storedIds()) {
      const copy = await this.copies.get(id);
      // Read last, so that no save can come between this and the copy's write.
      const record = await this.db.attempt(() => this.rows.case(id));
      if (record && JSON.stringify(record) !== JSON.stringify(copy)) await this.copies.keep(record);
    }
  }

  private storedIds(): Promise<string[]> {
    return this.db.attempt(() => this.rows.cases().primaryKeys());
  }
}
