import { readFileSync } from 'node:fs';
import fc from 'fast-check';
import { holidays } from '@/libs/content/holidays';
import { agendaOf } from '@/libs/law/notice/agenda';
import { deadline, fine } from '@test/records';
import { sample, SAMPLE_FOLDER } from '@test/sample';
import { exportBackup, restoreBackup } from './backup';
import { COLLECTION_NAMES } from './collections';
import { setDone } from './deadlines';
import { saveFine, updateFine } from './fines';
import { rememberOffence, setMark } from './marks';
import { saveDraft, setFiled } from './petitions';
import { saveTemplate } from './reportTemplates';
import { currentSettings, updateSettings } from './settings';
import { MAX_VALUE_LENGTH } from './shard';
import { saveSketch } from './sketches';
import { saveStop } from './stops';
import { putRecord, removeRecord, store } from './store';
import { countDown, countUp } from './tallies';
import { disk } from './testing/faultyStorage';

jest.mock('@/libs/device/storage', () => require('./testing/faultyStorage'));
jest.useFakeTimers({ now: Date.parse('2027-01-05T12:00:00Z') });

const STORED = Object.entries<string>(JSON.parse(readFileSync(`${SAMPLE_FOLDER}/storage.json`, 'utf8')));
const [saved, stop, petition, sketch] = [sample.fines[0], sample.stops[0], sample.petitions[0], sample.sketches[0]];
const [newFine, newDeadline] = [fine(), deadline()];
const otherBackup = {
  exportedAt: '',
  unreadable: {},
  records: { ...sample, fines: [newFine], deadlines: [], stops: [stop] },
};

async function restart(values: Iterable<readonly [string, string]> = disk.values) {
  disk.reset(values);
  await store.open();
}

const everything = async () => (await exportBackup()).records;

const ACTIONS = {
  addFine: () => saveFine(newFine.id, newFine),
  editFine: () => saveFine(saved.id, { ...saved, amount: '1.00' }),
  payFine: () => updateFine(saved.id, () => ({ payment: 'paid' })),
  deleteFine: () => removeRecord('fines', saved),
  addDeadline: () => putRecord('deadlines', newDeadline),
  finishDeadline: () => setDone(agendaOf([], sample.deadlines, holidays, '2027-01-05')[0], true),
  finishFineDeadline: () => setDone(agendaOf([saved], [], holidays, '2027-01-05')[0], true),
  settings: () => updateSettings({ mode: 'officer' }),
  favourite: () => setMark('favourite', '73/c', true),
  recent: () => rememberOffence('48/5'),
  draft: () => saveDraft({ ...petition, input: { ...petition.input, freeText: 'yeni' } }),
  filePetition: () => setFiled(petition, '2027-01-05'),
  sketch: () => saveSketch({ ...sketch, stamps: [] }),
  moveStop: () => saveStop({ ...stop, at: '2027-01-03T09:00:00.000Z' }, stop),
  countUp: () => countUp('towed'),
  countDown: () => countDown('vehicles'),
  template: () => saveTemplate({ ...sample.reportTemplates[0], name: 'İl' }),
  restore: () => restoreBackup(otherBackup),
};
type Name = keyof typeof ACTIONS;

/** Runs the action once without a fault, then once for each of its writes with that write broken. */
async function breakEveryWrite(name: Name, kind: 'fail' | 'land' | 'crash', secondCrash?: number) {
  const start = [...disk.values];
  const before = await everything();
  await restart(start);
  await ACTIONS[name]();
  const writes = disk.writes;
  const after = await everything();
  for (let at = 0; at < writes; at++) {
    await restart(start);
    disk.fault = { at, kind };
    const succeeded = await ACTIONS[name]().then(
      () => true,
      () => false,
    );
    if (secondCrash !== undefined) {
      disk.reset(disk.values);
      disk.fault = { at: secondCrash, kind: 'crash' };
      await store.open().catch(() => undefined);
    }
    await restart();
    const now = JSON.stringify(await everything());
    expect((succeeded ? [after] : [before, after]).map((state) => JSON.stringify(state))).toContain(now);
    expect([...disk.values.keys()].filter((key) => /^(journal|staged|unreadable)/.test(key))).toEqual([]);
  }
  return { writes, changed: JSON.stringify(before) !== JSON.stringify(after) };
}

beforeEach(() => restart(STORED));

test('the stored sample of format 1 opens whole', async () => {
  expect(await everything()).toEqual(sample);
  expect(COLLECTION_NAMES.filter((name) => !sample[name].length)).toEqual([]);
  expect(store.unreadableCount()).toBe(0);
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
        for (const each of earlier) await ACTIONS[each]();
        await breakEveryWrite(last, fault, secondCrash);
      },
    ),
    { numRuns: 1000 },
  );
}, 180_000);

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
  const damaged = JSON.stringify({ format: 1, records: [stop, { id: 'half a record' }] });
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

test('what a newer version wrote is never written over', async () => {
  const newer = '{"format":2,"records":[]}';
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
  expect(await everything()).toEqual(sample);
  await restoreBackup({ ...otherBackup, records: { ...sample, stops: stops(count - 20) } });
  expect((await everything()).stops).toHaveLength(count - 20);
});
