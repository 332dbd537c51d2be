import fc from 'fast-check';
import { accident, deadline, driver, fine, vehicle } from '@test/records';
import { sample } from '@test/sample';
import { attachFault, tickClaim } from './accidents';
import { addFines } from './addFines';
import { autosave, giveUp } from './autosave';
import { bringBack, exportBackup, restoreBackup, setAsideMoments } from './backup/backup';
import { addSuccessor, setDone } from './deadlines';
import { endDraft, keepDraft } from './drafts';
import { deleteRecord, editRecord } from './edits';
import { editFine, setPayment, updateFineReminder } from './fines';
import { rememberOffence, setMark } from './marks';
import { addFine, setFiled } from './petitions';
import { addPayment, grantInstalments } from './sequels';
import { currentSettings, updateSettings } from './settings';
import { FORMAT, MAX_VALUE_LENGTH } from './shard';
import { correctCount, countOne, endShift, saveStop, setTeam, startShift } from './shifts';
import { storedShards } from './snapshot';
import { putRecord, store } from './store';
import { disk } from './testing/faultyStorage';

jest.mock('@/libs/device/storage', () => require('./testing/faultyStorage'));
jest.useFakeTimers({ now: Date.parse('2027-01-05T12:00:00Z') });

const [saved, stop, petition, sketch] = [sample.fines[0], sample.stops[0], sample.petitions[0], sample.sketches[0]];
const [template] = sample.reportTemplates;
const [newFine, newDeadline] = [fine({ offenceDate: '2026-11-11' }), deadline()];
const [newVehicle, newDriver] = [vehicle(), driver()];
const [crash, newCrash] = [accident(), accident()];
const loosePetition = { ...petition, id: fine().id, fineId: fine().id };
const FILED = { to: 'X', party: 'Başvuran', body: [], day: '2027-01-05', attachments: [] };
const SET_ASIDE_AT = '2027-01-01T00:00:00.000Z';
const drafts = [null, saved.id].map((recordId) => ({
  id: recordId ? 'edit' : 'new',
  form: 'fine',
  recordId,
  values: { note: 'yarım' },
  savedAt: SET_ASIDE_AT,
}));
const looseDraft = { ...drafts[0], id: loosePetition.fineId };
const START = {
  ...sample,
  accidents: [crash],
  petitions: [loosePetition, ...sample.petitions],
  drafts: [looseDraft, ...drafts.reverse()],
};
const STORED = [
  ...storedShards(START),
  ...storedShards({ fines: [newFine] }).map(([key, value]) => [`set-aside/${SET_ASIDE_AT}/${key}`, value]),
];
const otherBackup = {
  exportedAt: '',
  unreadable: {},
  records: { ...sample, fines: [newFine], deadlines: [], stops: [stop] },
};

async function restart(values: Iterable<readonly [string, string]> = disk.values) {
  disk.reset(values);
  giveUp();
  await store.open();
}

const everything = async () => (await exportBackup()).records;
const onDisk = () => [...disk.values].map(String).sort().join('\n');

const edit = (name, before, after) => store.commit((transaction) => editRecord(transaction, name, before, after));
const kept = async (saving: Promise<boolean>) => (await saving) || Promise.reject(new Error('not saved'));
const succeeds = async (name: Name) => (await Promise.allSettled([ACTIONS[name]()]))[0].status === 'fulfilled';

const ACTIONS = {
  addFine: () => endDraft('new', (transaction) => addFine(transaction, newFine.id, newFine)),
  addFines: () => addFines([newFine, newVehicle].map(({ id }) => ({ id, details: { ...newFine, id } }))),
  editFine: () => endDraft('edit', (transaction) => editFine(transaction, saved, { ...saved, amount: '1.00' })),
  payFine: () => setPayment(saved.id, 'paid'),
  addDriver: () => putRecord('drivers', newDriver),
  deleteFine: () => deleteRecord('fines', saved),
  addDeadline: () => putRecord('deadlines', newDeadline),
  finishDeadline: () => setDone(sample.deadlines[0].id, true, '2027-01-05'),
  nextDeadline: () => addSuccessor(sample.deadlines[2].id, '2027-10-01'),
  addVehicle: () => putRecord('vehicles', newVehicle),
  addAccident: () => endDraft('new', (transaction) => editRecord(transaction, 'accidents', undefined, newCrash)),
  attachFault: () =>
    endDraft('new', (transaction) => attachFault(transaction, crash.id, { ...crash.fault, party: 'A' })),
  tickClaim: () => tickClaim(crash.id, ['notice'], true),
  finishFineDeadline: () => updateFineReminder(saved.id, 'discount', { done: true }),
  settings: () => updateSettings({ mode: 'officer' }),
  favourite: () => setMark('favourite', '73/c', true),
  recent: () => rememberOffence('48/5'),
  draft: () => kept(keepDraft('typed', { form: 'speed' }, { limit: '' }, { limit: '5' })),
  petition: () =>
    kept(
      autosave({
        name: 'petitions',
        before: petition,
        after: { ...petition, input: { ...petition.input, freeText: 'yeni' } },
      }),
    ),
  filePetition: () => setFiled(petition.id, FILED),
  fileUnsaved: () => setFiled(loosePetition.id, FILED, { ...newFine, id: looseDraft.id }),
  payPart: () => addPayment(saved.id, { day: '2027-01-05', amount: '3750.00' }),
  grantInstalments: () => grantInstalments(saved.id, ['2027-01-05', '2027-04-05', '2027-07-05', '2027-10-05']),
  sketch: () => kept(autosave({ name: 'sketches', before: sketch, after: { ...sketch, stamps: [] } })),
  moveStop: () => edit('stops', stop, { ...stop, at: '2027-01-03T09:00:00.000Z' }),
  logStop: () =>
    endDraft('new', (transaction) => saveStop(transaction, newFine.id, { ...stop, at: '2027-01-05T12:00:00.000Z' })),
  countOne: () => countOne('towed'),
  correctCount: () => correctCount(sample.shifts[0], 'vehicles', -1),
  startShift: () => startShift(),
  endShift: () => endShift(sample.shifts[1]),
  team: () =>
    store.commit((transaction) =>
      setTeam(transaction, currentSettings(), { ...currentSettings(), teamCode: '7' }, true),
    ),
  template: () => edit('reportTemplates', template, { ...template, name: 'İl' }),
  restore: () => restoreBackup(otherBackup),
  undoRestore: () => bringBack(SET_ASIDE_AT),
};
type Name = keyof typeof ACTIONS;

/** Runs the action once without a fault, then once for each of its writes with that write broken. */
async function breakEveryWrite(name: Name, kind: 'fail' | 'land' | 'crash', secondCrash?: number) {
  const start = [...disk.values];
  const before = onDisk();
  await restart(start);
  // An earlier action may have deleted its record, and it is then refused.
  await succeeds(name);
  const writes = disk.writes;
  const after = onDisk();
  for (let at = 0; at < writes; at++) {
    await restart(start);
    disk.fault = { at, kind };
    const succeeded = await succeeds(name);
    if (secondCrash !== undefined) {
      disk.reset(disk.values);
      disk.fault = { at: secondCrash, kind: 'crash' };
      await store.open().catch(() => undefined);
    }
    await restart();
    expect(succeeded ? [after] : [before, after]).toContain(onDisk());
    expect([...disk.values.keys()].filter((key) => /^(journal|staged|unreadable)/.test(key))).toEqual([]);
  }
  return { writes, changed: before !== after };
}

beforeEach(() => restart(STORED));

test('adding a fine also ends its draft', async () => {
  await ACTIONS.addFine();
  expect((await everything()).drafts.map(({ id }) => id)).toEqual([looseDraft.id, 'edit']);
});

test('a restore that is broken at any write never loses what it replaces', async () => {
  await ACTIONS.restore();
  for (let at = disk.writes; at >= 0; at--) {
    await restart(STORED);
    disk.fault = { at, kind: 'crash' };
    await succeeds('restore');
    await restart();
    const [latest] = await setAsideMoments();
    if (latest !== SET_ASIDE_AT) await bringBack(latest);
    expect(await everything()).toEqual(START);
  }
});

test.each(Object.keys(ACTIONS) as Name[])('%s is stored whole or not at all, whichever write breaks', async (name) => {
  for (const kind of ['fail', 'land', 'crash'] as const) {
    await restart(STORED);
    expect((await breakEveryWrite(name, kind)).changed).toBe(true);
  }
});

test('so it is after any other actions, and when the recovery is interrupted too: 1,000 seeded runs', async () => {
  const name = fc.constantFrom(...(Object.keys(ACTIONS) as Name[]));
  const kind = fc.constantFrom('fail', 'land', 'crash');
  await fc.assert(
    fc.asyncProperty(
      fc.array(name, { maxLength: 4 }),
      name,
      kind,
      fc.nat(6),
      async (earlier, last, fault, secondCrash) => {
        await restart(STORED);
        for (const each of earlier) await succeeds(each);
        await breakEveryWrite(last, fault, secondCrash);
      },
    ),
    { numRuns: 1000 },
  );
}, 600_000);

test('an interrupted "delete all" leaves only whole records, and can be repeated', async () => {
  for (let at = 0; at < STORED.length; at++) {
    await restart(STORED);
    disk.fault = { at, kind: 'crash' };
    await expect(store.wipe()).rejects.toThrow();
    await restart();
    expect(STORED).toEqual(expect.arrayContaining([...disk.values]));
    await store.wipe();
    expect(disk.values.size).toBe(0);
  }
});

test('a failed write does not show on screen', async () => {
  disk.fault = { at: 0, kind: 'fail' };
  await expect(ACTIONS.settings()).rejects.toThrow();
  expect(currentSettings().mode).toBe('driver');
});

test('unreadable text survives being written over, and an export and restore', async () => {
  const damaged = JSON.stringify({ format: FORMAT, records: [stop, { id: 'half a record' }] });
  await restart([...STORED, ['stops/2027-01-05', damaged], ['settings/settings', '{"form']]);
  expect(await store.load('stops', ['2027-01-05'])).toEqual([stop]);
  expect(store.unreadableCount()).toBe(2);
  await ACTIONS.moveStop();
  const backup = await exportBackup();
  await store.wipe();
  await restoreBackup(backup);
  expect([...disk.values.values()]).toEqual(expect.arrayContaining([damaged, '{"form']));
  expect(store.unreadableCount()).toBe(2);
});

test('a stored value that changed by one letter is checked again', async () => {
  await restart(STORED.map(([key, value]) => [key, value.replace('"5000.00"', '"5000.0x"')]));
  expect((await store.load('fines')).map(({ amount }) => amount)).toEqual(['1246.50']);
  expect(store.unreadableCount()).toBe(2);
});

test('what a newer version wrote is never written over', async () => {
  const newer = '{"format":3,"records":[]}';
  await restart([...STORED, ['stops/2027-01-05', newer]]);
  await expect(ACTIONS.moveStop()).rejects.toMatchObject({ reason: 'newerFormat' });
  await expect(ACTIONS.restore()).rejects.toMatchObject({ reason: 'newerFormat' });
  expect(disk.values.get('stops/2027-01-05')).toBe(newer);
});

test('a value past the size limit is refused, and changes nothing', async () => {
  const count = Math.ceil(MAX_VALUE_LENGTH / JSON.stringify(stop).length);
  const stops = (length: number) => Array.from({ length }, () => ({ ...stop, id: fine().id }));
  await expect(restoreBackup({ ...otherBackup, records: { ...sample, stops: stops(count) } })).rejects.toMatchObject({
    reason: 'tooLarge',
  });
  expect(await everything()).toEqual(START);
  await restoreBackup({ ...otherBackup, records: { ...sample, stops: stops(count - 20) } });
  expect((await everything()).stops).toHaveLength(count - 20);
});
