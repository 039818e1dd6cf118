import { expect, it, vi } from 'vitest';
import { content, device, draft, log } from './testing/device';

const ALL_TABLES = ['drafts', 'preferences', 'savedCases', 'sessionLogs'];

/** The tables of each transaction that an operation opens in this mode. */
async function tablesLockedBy(operation, mode) {
  // Dexie keeps the method that it finds as it opens.
  const transaction = vi.spyOn(IDBDatabase.prototype, 'transaction');
  await device.db.open();
  transaction.mockClear();
  await operation(device.a);
  return transaction.mock.results.flatMap(({ value }) => (value.mode === mode ? [[...value.objectStoreNames]] : []));
}

it.each([
  ['a log', (store) => store.saveLog(log('l1', 'new'))],
  ['a draft', (store) => store.setDraft(draft({ peepCmH2O: 9 }))],
  ['a save', (store) => store.saveCase('c1', content('Patient'))],
  ['a preference', (store) => store.updatePreferences({ sweepS: 3 })],
  ['an erasure', (store) => store.eraseAll()],
  ['a bare write', () => device.db.savedCases.clear()],
  ['a transaction on one table', () => device.db.transaction('rw', 'drafts', ({ drafts }) => drafts.clear())],
])('%s takes every table, so that no other write runs beside it', async (_, write) => {
  expect(await tablesLockedBy(write, 'readwrite')).toEqual([ALL_TABLES]);
});

it('a read takes only its own table', async () => {
  expect(await tablesLockedBy((store) => store.listCases(1), 'readonly')).toEqual([['savedCases']]);
});
