import 'fake-indexeddb/auto';
import { Dexie } from 'dexie';
import { describe, expect, it, vi } from 'vitest';
import { content, device, failureOf, LocalStorage, log, namesOf } from './testing/device';

const WRITES = {
  'a first save': (store) => store.saveCase('c2', content('Second')),
  'an update': (store) => store.saveCase('c1', content('Changed')),
  'a duplicate': (store) => store.saveCopy('c2', content('First')),
  'a rename': (store) => store.renameCase('c1', content('Renamed')),
  'a preference': (store) => store.updatePreferences({ sweepS: 3 }),
  'a delete': (store) => store.deleteCase('c1'),
};

async function storeFirstCase() {
  await device.a.saveCase('c1', content('First'));
  await device.a.saveLog(log('l1', 'case:c1'));
}

const everything = async () => [
  await Promise.all(device.db.tables.map((table) => table.toArray())),
  { ...window.localStorage },
];

describe('with the database blocked', () => {
  it.each(Object.keys(WRITES))('%s fails, does not land later, and can be tried again', async (name) => {
    await storeFirstCase();
    const before = await everything();
    const release = await device.block();
    expect(await failureOf(WRITES[name](device.a))).toMatch('blocked or busy');
    await release();
    expect(await everything()).toEqual(before);
    await WRITES[name](device.a);
    expect(await everything()).not.toEqual(before);
  });

  it('a write that gets its turn in time succeeds', async () => {
    const release = await device.block();
    const saving = device.a.saveCase('c1', content('Patient'));
    await vi.advanceTimersByTimeAsync(3900);
    await release();
    await saving;
    expect(await namesOf(device.a)).toEqual(['Patient']);
  });

  it('a read says so', async () => {
    const release = await device.block();
    expect(await failureOf(device.a.getCase('c1'))).toMatch('blocked or busy');
    await release();
  });

  it('a log and an erasure still land once the way is clear', async () => {
    await storeFirstCase();
    const release = await device.block();
    expect(await failureOf(device.b.saveLog(log('theirs', 'new')))).toMatch('blocked or busy');
    expect(await failureOf(device.a.eraseAll())).toMatch('blocked or busy');
    await release();
    expect(await everything()).toMatchObject([[[], [{ id: 'theirs' }], [], []], {}]);
    expect(device.keys()).toEqual([]);
  });
});

it('a write that is slow to commit is not called a failure', async () => {
  await device.db.open();
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
  const saving = device.db.commit(async ({ preferences }) => {
    await preferences.put({ userId: 'a', sweepS: 3 });
    // After the last request, and before the database reports the commit.
    setImmediate(() => vi.advanceTimersByTime(60_000));
    preferences.count();
  });
  await saving;
  expect(await device.a.getPreferences()).toMatchObject({ sweepS: 3 });
});

it('a write stays in its transaction however long it awaits', async () => {
  const failing = device.db.commit(async (tables) => {
    await tables.preferences.count();
    for (let turn = 0; turn < 1000; turn++) await turn;
    await tables.preferences.upsert('a', { sweepS: 3 });
    throw new RangeError();
  });
  await expect(failing).rejects.toThrow('RangeError');
  expect(await device.db.preferences.count()).toBe(0);
});

it('a retry gets a new connection', async () => {
  const { transaction } = IDBDatabase.prototype;
  let lostConnection = null;
  vi.spyOn(IDBDatabase.prototype, 'transaction').mockImplementation(function (...parameters) {
    if (this === lostConnection) throw new DOMException('Connection lost', 'UnknownError');
    return transaction.apply(this, parameters);
  });
  await storeFirstCase();
  lostConnection = device.db.backendDB();
  await expect(device.a.saveCase('c2', content('Second'))).rejects.toThrow('storage failed (UnknownError)');
  await device.a.saveCase('c2', content('Second'));
  expect(await namesOf(device.a)).toEqual(['Second', 'First']);
});

describe('with storage full', () => {
  it.each(Object.keys(WRITES).slice(0, -1))('%s says so and changes nothing', async (name) => {
    await storeFirstCase();
    const before = await everything();
    device.fill();
    await expect(WRITES[name](device.a)).rejects.toThrow('storage is full');
    expect(await everything()).toEqual(before);
  });

  it('a quota that is found at the commit says so too', async () => {
    const aborted = new Dexie.AbortError(new DOMException('Full', 'QuotaExceededError'));
    await expect(device.db.commit(() => Promise.reject(aborted))).rejects.toThrow('storage is full');
  });

  it('a delete frees the case, its logs and its copy', async () => {
    await storeFirstCase();
    device.fill();
    await device.a.deleteCase('c1');
    expect(await everything()).toEqual([[[], [], [], []], {}]);
  });
});

it('a case whose copy cannot be removed is not deleted, since it would come back', async () => {
  await storeFirstCase();
  vi.spyOn(LocalStorage.prototype, 'removeItem').mockImplementation(() => {
    throw new DOMException('Denied', 'SecurityError');
  });
  await expect(device.a.deleteCase('c1')).rejects.toThrow('storage failed (SecurityError)');
  expect(await namesOf(device.a)).toEqual(['First']);
});
