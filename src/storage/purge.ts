import { CaseCopies } from './case-copies';
import type { Database } from './database';
import { UserKeys } from './user-keys';
import { UserRows } from './user-rows';

/**
 * Removes every user's deleted cases for good, with any logs that are left of them.
 *
 * A row that is marked as deleted is all that stops its copy from being restored, so it must outlive the copy. A
 * copy's removal reaches the disk late, and can be trusted only after a restart: hence this runs once, at the start.
 */
export async function purgeDeletedCases(db: Database): Promise<void> {
  for (const { id, userId } of await db.savedCases.where('deleted').equals(1).toArray()) {
    const copies = new CaseCopies(new UserKeys(userId), userId);
    if (await copies.get(id)) {
      // The row waits for the next start, which will see whether this removal held.
      await copies.remove(id);
      continue;
    }
    await db.atomically(async (tables) => {
      // Another tab may have saved it again.
      if ((await tables.savedCases.get(id))?.deleted) await tables.savedCases.delete(id);
      await new UserRows(tables, userId).removeLogsOfCase(id);
    });
  }
}
