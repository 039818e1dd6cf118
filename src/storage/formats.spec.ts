import 'fake-indexeddb/auto';
import { describe, expect, it } from 'vitest';
import { purgeDeletedCases } from './purge';
import { device, namesOf } from './testing/device';
import version1 from './testing/version-1.json';
import version2 from './testing/version-2.json';
import version3 from './testing/version-3.json';

const SCHEMA_1 = { savedCases: 'id, [userId+updatedAt], deleted', sessionLogs: 'id, userId', preferences: 'userId' };
const SCHEMA_2 = { ...SCHEMA_1, sessionLogs: 'id, userId, caseRef, *savedAs' };
const SCHEMA_3 = { ...SCHEMA_2, drafts: 'userId', deletions: 'signInId' };

const flat = ({ lung, effort, vent, alarmLimits }) => ({ ...lung, ...effort, ...vent, ...alarmLimits });
const opened = ({ id, name, notes, sourceScenarioId, updatedAt, isRestored = false, ...groups }) => ({
  ...{ id, name, notes, sourceScenarioId, updatedAt, isRestored },
  settings: flat(groups),
});

describe('format version 1', () => {
  const [storedCase] = version1.savedCases;

  it('opens whole', async () => {
    await device.install(1, SCHEMA_1, version1);
    expect(await device.a.listCases(10)).toMatchObject([opened(storedCase)]);
    const logs = await device.a.listLogs(['case:c1']);
    expect(logs.map((log) => ({ ...log, userId: 'a' }))).toEqual([{ ...version1.sessionLogs[0], savedAs: [] }]);
    expect(await device.a.getPreferences()).toEqual({ volumeUnit: 'L', sweepS: 12, heightCm: 160, sex: 'female' });
  });

  it.each([
    ['VC_SIMV', 218, false],
    ['VC_SIMV', 150, true],
    ['PSV', 150, false],
    ['PSV', 218, true],
  ])('in %s at VT 435, a low-Vte limit of %i has edited = %s', async (mode, lowVteMl, isLowVteEdited) => {
    const vent = { ...storedCase.vent, mode };
    const alarmLimits = { ...storedCase.alarmLimits, lowVteMl };
    await device.install(1, SCHEMA_1, { savedCases: [{ ...storedCase, vent, alarmLimits }] });
    expect((await device.a.getCase('c1')).settings).toMatchObject({ lowVteMl, isLowVteEdited });
  });

  it('gets its copies', async () => {
    await device.install(1, SCHEMA_1, version1);
    await device.a.recovery.run();
    expect(device.key('a/case/c1')).toEqual(storedCase);
  });

  it('loses a case that it had deleted, and the logs that it left', async () => {
    await device.install(1, SCHEMA_1, { ...version1, savedCases: [{ ...storedCase, deleted: 1 }] });
    await device.a.recovery.run();
    await purgeDeletedCases(device.db);
    expect([await device.db.savedCases.count(), await device.db.sessionLogs.count()]).toEqual([0, 0]);
    expect(device.keys()).toEqual([]);
  });
});

describe('format version 2', () => {
  const [storedCase] = version2.savedCases;
  const copy = version2.keys['a/case/c3'];

  it('opens whole', async () => {
    await device.install(2, SCHEMA_2, version2);
    await device.a.recovery.run();
    expect(await device.a.listCases(10)).toEqual([opened(storedCase), opened({ ...copy, isRestored: true })]);
    const logs = await device.a.listLogs(['case:c2']);
    expect(logs.map((log) => ({ ...log, userId: 'a' }))).toEqual(version2.sessionLogs);
    expect(await device.a.getPreferences()).toEqual({ volumeUnit: 'mL', sweepS: 3, heightCm: 170, sex: 'male' });
    expect(await device.a.getDraft()).toEqual({
      origin: { source: 'new', id: '' },
      caseId: 'c3',
      baseline: { name: 'Only a copy', notes: '', sourceScenarioId: null, settings: flat(copy) },
      settings: { ...flat(copy), pressureSupportCmH2O: 5 },
      logIds: ['l3'],
      isLatest: false,
    });
  });

  it('has no draft if the case has been saved over since', async () => {
    const updated = { ...copy, vent: { ...copy.vent, pressureSupportCmH2O: 12 } };
    await device.install(2, SCHEMA_2, { ...version2, savedCases: [updated] });
    expect(await device.a.getDraft()).toBeNull();
  });
});

describe('format version 3', () => {
  const [[storedCase], [storedDraft]] = [version3.savedCases, version3.drafts];

  it('opens whole', async () => {
    await device.install(3, SCHEMA_3, version3);
    expect(await device.a.listCases(10)).toEqual([opened(storedCase)]);
    const logs = await device.a.listLogs(['case:c4']);
    expect(logs.map((log) => ({ ...log, userId: 'a' }))).toEqual(version3.sessionLogs);
    expect(await device.a.getPreferences()).toEqual({ volumeUnit: 'L', sweepS: 12, heightCm: 170, sex: 'male' });
    expect(await device.a.getDraft()).toEqual({
      origin: { source: 'case', id: 'c4' },
      caseId: 'c4',
      baseline: { name: 'Came back', notes: 'Weaning', sourceScenarioId: null, settings: flat(storedCase) },
      settings: { ...flat(storedCase), pressureSupportCmH2O: 5 },
      logIds: ['l4'],
      isLatest: true,
    });
    expect(await device.b.getDraft()).toBeNull();
  });

  it('is what the app writes', async () => {
    await device.install(3, SCHEMA_3, version3);
    await device.a.saveCase('c4', await device.a.getCase('c4'));
    await device.a.saveLog(await device.a.getLog('l4'));
    await device.a.setDraft(await device.a.getDraft());
    await device.b.setDraft(null);
    const now = expect.closeTo(Date.now(), -3);
    const rewritten = { ...storedCase, updatedAt: now, isRestored: undefined };
    expect([await device.db.savedCases.toArray(), device.key('a/case/c4')]).toEqual([[rewritten], rewritten]);
    expect(await device.db.sessionLogs.toArray()).toEqual(version3.sessionLogs);
    const drafts = [storedDraft, version3.keys['b/draft']].map((draft) => ({ ...draft, writtenAt: now }));
    expect(await device.db.drafts.toArray()).toEqual(drafts);
    expect([device.key('a/draft'), device.key('b/draft')]).toEqual(drafts);
    expect(await namesOf(device.b)).toEqual([]);
  });
});
