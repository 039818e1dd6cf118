import { describe, expect, it } from 'vitest';
import { content, device, draft, log, namesOf } from './testing/device';
import { purgeDeletedCases } from './purge';

const logIds = () => device.db.sessionLogs.toCollection().primaryKeys();
const listedIds = async (...refs) => (await device.a.listLogs(refs)).map(({ id }) => id);

describe('cases', () => {
  it('come newest first, up to the limit, and a save under the same id replaces', async () => {
    for (const name of ['One', 'Two', 'Three']) await device.a.saveCase(name, content(name));
    await device.a.saveCase('One', content(' Again ', { peepCmH2O: 9 }));
    expect(await device.a.listCases(2)).toMatchObject([{ name: 'Again', settings: { peepCmH2O: 9 } }, { id: 'Three' }]);
  });

  it('keep their place and settings when renamed', async () => {
    await device.a.saveCase('c1', content('Old', { peepCmH2O: 9 }));
    await device.a.saveCase('c2', content('Newer'));
    await device.a.renameCase('c1', { name: ' Renamed ', notes: ' Why ' });
    const renamed = { name: 'Renamed', notes: 'Why', settings: { peepCmH2O: 9 } };
    expect(await device.a.listCases(9)).toMatchObject([{ name: 'Newer' }, renamed]);
  });

  it('are not brought back by a rename', async () => {
    await device.a.saveCase('c1', content('Gone'));
    await device.a.deleteCase('c1');
    await expect(device.a.renameCase('c1', content('Back'))).rejects.toThrow('has been deleted');
    expect(device.keys()).toEqual([]);
  });

  it("give each copy a name that none of the user's other cases has", async () => {
    await device.b.saveCase('theirs', content('ARDS (copy)'));
    expect(await device.a.saveCopy('c1', content('ARDS'))).toBe('ARDS (copy)');
    expect(await device.a.saveCopy('c2', content('ARDS'))).toBe('ARDS (copy 2)');
    await device.a.deleteCase('c1');
    await device.a.saveCopy('c3', content('ARDS'));
    expect(await namesOf(device.a)).toEqual(['ARDS (copy)', 'ARDS (copy 2)']);
  });

  it("are offered a name that none of the user's other cases has", async () => {
    await device.b.saveCase('theirs', content('ARDS'));
    for (const name of ['ARDS', 'ARDS (2)', 'ARDS (3)']) {
      expect(await device.a.freeName('ARDS')).toBe(name);
      await device.a.saveCase(name, content(name));
    }
  });

  it.each(['saveCase', 'saveCopy', 'renameCase'])('%s refuses a bad name', async (method) => {
    await device.a.saveCase('c1', content('Sound'));
    await expect(device.a[method]('c1', content('\u200b'))).rejects.toThrow('invisible');
    expect(await namesOf(device.a)).toEqual(['Sound']);
  });

  it('are hidden at once when deleted, and only those are purged', async () => {
    await device.a.saveCase('c1', content('Gone'));
    await device.a.saveCase('c2', content('Kept'));
    await device.a.deleteCase('c1');
    expect(await device.a.getCase('c1')).toBeNull();
    expect(await namesOf(device.a)).toEqual(['Kept']);
    expect(await device.db.savedCases.count()).toBe(2);
    await purgeDeletedCases(device.db);
    expect(await device.db.savedCases.toArray()).toMatchObject([{ id: 'c2' }]);
  });
});

describe('logs', () => {
  const alarm = { tS: 1, kind: 'alarm', field: 'apnoea', from: 'off', to: 'on' };

  it('are not stored for a few seconds in which nothing happened', async () => {
    await device.a.saveLog(log('glance', 'new', { durationS: 9 }));
    await device.a.saveLog(log('watched', 'new', { durationS: 10 }));
    await device.a.saveLog(log('eventful', 'new', { durationS: 1, events: [alarm] }));
    expect(await logIds()).toEqual(['eventful', 'watched']);
  });

  it('are listed newest first, once each, under what was opened and what it was saved as', async () => {
    await device.a.saveLog(log('a-saved', 'scenario:ards', { startedAt: 2, savedAs: ['case:c1'] }));
    await device.a.saveLog(log('b-scenario', 'scenario:ards', { startedAt: 1 }));
    await device.a.saveLog(log('c-case', 'case:c1', { startedAt: 3 }));
    await device.a.saveLog(log('d-other', 'scenario:copd'));
    await device.db.sessionLogs.put({ ...log('e-glance', 'case:c1', { durationS: 2 }), userId: 'a' });
    expect(await listedIds('scenario:ards')).toEqual(['a-saved', 'b-scenario']);
    expect(await listedIds('case:c1')).toEqual(['c-case', 'a-saved']);
    expect(await listedIds('scenario:ards', 'case:c1')).toEqual(['c-case', 'a-saved', 'b-scenario']);
  });

  it('of a new case move to the case that it is saved as', async () => {
    await device.a.saveLog(log('unsaved', 'new'));
    await device.a.saveLog(log('interrupted', 'new'));
    await device.a.linkLogs(['never-stored', 'interrupted'], 'c1');
    expect(await listedIds('new')).toEqual(['unsaved']);
    expect(await listedIds('case:c1')).toEqual(['interrupted']);
  });

  it('stay with an earlier case when they are linked to another', async () => {
    await device.a.saveLog(log('l1', 'new', { savedAs: ['case:c1'] }));
    await device.a.linkLogs(['l1'], 'c2');
    expect([await listedIds('case:c1'), await listedIds('case:c2')]).toEqual([['l1'], ['l1']]);
  });

  it('name a case once, however often they are linked to it', async () => {
    await device.a.saveLog(log('saved', 'new', { savedAs: ['case:c1'] }));
    await device.a.saveLog(log('opened', 'case:c1'));
    await device.a.linkLogs(['saved', 'opened', 'saved'], 'c1');
    expect(await device.db.sessionLogs.toArray()).toMatchObject([{ savedAs: [] }, { savedAs: ['case:c1'] }]);
  });

  it('go with a deleted case, unless a scenario or another case lists them', async () => {
    for (const id of ['c1', 'c2']) await device.a.saveCase(id, content(id));
    await device.a.saveLog(log('own', 'case:c1'));
    await device.a.saveLog(log('first', 'new', { savedAs: ['case:c1'] }));
    await device.a.saveLog(log('of-scenario', 'scenario:ards', { savedAs: ['case:c1'] }));
    await device.a.saveLog(log('shared', 'case:c1', { savedAs: ['case:c2'] }));
    await device.a.deleteCase('c1');
    expect(await logIds()).toEqual(['of-scenario', 'shared']);
    await device.a.deleteCase('c2');
    expect(await logIds()).toEqual(['of-scenario']);
  });

  it('go with a deleted case in their hundreds', async () => {
    await device.a.saveCase('c1', content('Busy'));
    const logs = Array.from({ length: 400 }, (_, n) =>
      log(`l${1000 + n}`, n < 200 ? 'scenario:ards' : 'new', { userId: 'a', savedAs: ['case:c1'] }),
    );
    await device.db.sessionLogs.bulkAdd(logs);
    await device.a.deleteCase('c1');
    expect(await device.db.sessionLogs.count()).toBe(200);
  });
});

it('changes one preference and keeps the others', async () => {
  await device.a.updatePreferences({ sex: 'female' });
  await device.a.updatePreferences({ sweepS: 6 });
  expect(await device.a.getPreferences()).toEqual({ volumeUnit: 'mL', sweepS: 6, heightCm: 170, sex: 'female' });
});

describe('two accounts', () => {
  async function storeEverything(store) {
    await store.saveCase(`${store.userId}-case`, content('Secret'));
    await store.saveLog(log(`${store.userId}-log`, 'scenario:ards'));
    await store.updatePreferences({ volumeUnit: 'L' });
    await store.setDraft(draft({ peepCmH2O: 9 }));
  }
  const everything = async () => [...(await Promise.all(device.db.tables.map((t) => t.toArray()))), device.keys()];

  it("cannot read, overwrite or delete each other's", async () => {
    const { a, b } = device;
    await storeEverything(a);
    await a.saveLog(log('of-case', 'case:a-case'));
    const before = await everything();
    await b.recovery.run();
    expect([await b.listCases(10), await b.listLogs(['scenario:ards'])]).toEqual([[], []]);
    expect([await b.getCase('a-case'), await b.getLog('a-log'), await b.getDraft()]).toEqual([null, null, null]);
    expect(await b.getPreferences()).toMatchObject({ volumeUnit: 'mL' });
    await expect(b.saveCase('a-case', content('Mine'))).rejects.toThrow();
    await expect(b.renameCase('a-case', content('Mine'))).rejects.toThrow();
    await b.deleteCase('a-case');
    await b.linkLogs(['a-log'], 'c1');
    expect(await everything()).toEqual(before);
    await b.setDraft(null);
    expect(await a.getDraft()).toMatchObject({ settings: { peepCmH2O: 9 } });
  });

  it("erasing one leaves only the other's, whatever was under way or comes later", async () => {
    const { a, b } = device;
    await storeEverything(b);
    const theirs = await everything();
    await storeEverything(a);
    await a.saveCase('damaged', content('Damaged'));
    await device.db.savedCases.update('damaged', { updatedAt: null });
    await a.saveCase('deleted', content('Deleted'));
    await a.deleteCase('deleted');

    await Promise.all([a.saveCase('under-way', content('Late')), a.recovery.run(), a.eraseAll()]);
    await expect(a.saveCase('later', content('Later'))).rejects.toThrow('account has been deleted');
    await expect(a.updatePreferences({ sweepS: 3 })).rejects.toThrow('account has been deleted');
    await a.saveLog(log('later', 'new'));
    await a.setDraft(draft({ peepCmH2O: 9 }));
    expect(await everything()).toEqual(theirs);
  });
});
