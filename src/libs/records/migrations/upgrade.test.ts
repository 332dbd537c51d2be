import { sample, sampleFile } from '@test/sample';
import { exportBackup } from '../backup/backup';
import { readBackup, writeBackup } from '../backup/backupFile';
import { FORMAT } from '../shard';
import { store } from '../store';
import { disk } from '../testing/faultyStorage';
import { upgrade } from './upgrade';

jest.mock('@/libs/device/storage', () => require('../testing/faultyStorage'));

const OLD = JSON.parse(String(sampleFile(1, 'backup'))).records;
const STORED = Object.entries<string>(JSON.parse(String(sampleFile(1, 'storage'))));
const oldShard = (...records: unknown[]) => JSON.stringify({ format: 1, records });
const formatsOnDisk = () => [...new Set([...disk.values.values()].map((text) => JSON.parse(text).format))];

async function start(values: Iterable<readonly [string, string]>) {
  disk.reset(values);
  await store.open();
}

test('the collections that format 2 leaves alone come through as they were', () => {
  const { records, rejected } = upgrade(1, OLD);
  expect(rejected).toEqual([]);
  expect(records.settings).toEqual([{ ...OLD.settings[0], duty: 'police' }]);
  for (const name of ['marks', 'sketches', 'reportTemplates']) {
    expect(records[name]).toEqual(OLD[name]);
  }
});

test('a deadline keeps all that it had, as the user’s own date with no vehicle', () => {
  expect(upgrade(1, OLD).records.deadlines).toEqual(
    OLD.deadlines.map((old) => ({ ...old, vehicleId: null, proposed: false, doneOn: null })),
  );
});

test('a fine keeps its amount and points as stated, but not a 0 that the first release assumed', () => {
  const [first, , toPlate] = OLD.fines;
  const { takesLicence: _takesLicence, withBan: _withBan, ...facts } = first;
  const added = {
    driverId: null,
    vehicleId: null,
    occurrence: null,
    amountWhenPaid: null,
    contests: null,
    papers: null,
    sequel: null,
  };
  expect(sample.fines[0]).toEqual({ ...facts, ...added });
  const others = [
    ['51/2-a-3', 0],
    ['51/2-a-3', 15],
    ['13', 0],
  ].map(([offenceKey, points]) => ({ ...first, offenceKey, points }));
  const { fines } = upgrade(1, { fines: [...others, { ...toPlate, points: 0 }] }).records;
  expect(fines.map(({ points }) => points)).toEqual([null, 15, 0, null]);
});

test('a fine that a window of the first release saves again after the upgrade stays one fine', async () => {
  await start(STORED);
  await start([...disk.values, [`fines/${OLD.fines[0].id}`, oldShard({ ...OLD.fines[0], note: 'later' })]]);
  expect((await exportBackup()).records.fines.map(({ note }) => note)).toEqual(['later', '', '']);
});

test('it is pure: the same result each time, its input untouched, and nothing more to do after it', () => {
  const input = JSON.stringify(OLD);
  expect(upgrade(1, OLD).records).toEqual(sample);
  expect(JSON.stringify(OLD)).toBe(input);
  expect(upgrade(FORMAT, sample).records).toEqual(sample);
});

test('stored data of format 1 opens as its backup does, and is upgraded only once', async () => {
  await start(STORED);
  expect((await exportBackup()).records).toEqual(sample);
  expect([formatsOnDisk(), store.unreadableCount()]).toEqual([[FORMAT], 0]);
  await start(disk.values);
  expect(disk.writes).toBe(0);
});

test.each(['fail', 'land', 'crash'] as const)('a %s at any write of the upgrade loses nothing', async (kind) => {
  await start(STORED);
  const [writes, upgraded] = [disk.writes, Object.fromEntries(disk.values)];
  expect(writes).toBeGreaterThan(STORED.length);
  for (let at = 0; at < writes; at++) {
    disk.reset(STORED);
    // The second start is interrupted too.
    for (const fault of [{ at, kind }, { at: (at * 7) % writes, kind: 'crash' } as const]) {
      disk.reset(disk.values);
      disk.fault = fault;
      await store.open().catch(() => undefined);
    }
    await start(disk.values);
    expect(Object.fromEntries(disk.values)).toEqual(upgraded);
  }
});

test('damaged records of format 1 are kept, and the sound ones beside them are upgraded', async () => {
  const frozen = { ...OLD.fines[0], notice: { method: 'post', day: '9999-12-31' } };
  await start([
    ['settings/settings', '{"form'],
    [`fines/${frozen.id}`, oldShard(frozen)],
    ['stops/2027-01-05', oldShard({ id: 'half a record' }, OLD.stops[0])],
  ]);
  const { records, unreadable } = await exportBackup();
  expect([records.fines, records.stops.map(({ id }) => id)]).toEqual([[], [OLD.stops[0].id]]);
  expect(Object.values(unreadable)).toEqual(['9999-12-31', '{"form', 'half a record'].map(expect.stringContaining));
  expect(store.unreadableCount()).toBe(3);
});

test('what a window of the first release adds after the upgrade is upgraded too', async () => {
  await start(STORED.filter(([key]) => !key.startsWith('sketches')));
  await start([...disk.values, ...STORED.filter(([key]) => key.startsWith('sketches'))]);
  expect(await store.load('sketches')).toEqual(sample.sketches);
  expect((await exportBackup()).records).toEqual(sample);
});

test('a stop that the first release stored twice keeps both entries, and its export restores', async () => {
  await start([...STORED, ['stops/2027-01-03', oldShard({ ...OLD.stops[0], at: '2027-01-03T09:30:00.000Z' })]]);
  expect(readBackup(writeBackup(await exportBackup())).backup?.records.stops).toHaveLength(3);
});

test('the fullest day that the first release could store still fits', async () => {
  const stop = { ...OLD.stops[1], plate: null, teamCode: '' };
  const count = Math.floor(400_000 / (JSON.stringify(stop).length + 1));
  const stops = Array.from({ length: count }, (_, at) => ({ ...stop, id: stop.id.slice(0, -5) + (10_000 + at) }));
  await start([...STORED.filter(([key]) => key.startsWith('settings')), ['stops/2027-01-06', oldShard(...stops)]]);
  expect(await store.load('stops')).toHaveLength(count);
});

test('the samples of format 2 open whole, with something in every collection', async () => {
  const { records } = JSON.parse(String(sampleFile(2, 'backup')));
  await start(Object.entries(JSON.parse(String(sampleFile(2, 'storage')))));
  expect((await exportBackup()).records).toEqual(records);
  expect(readBackup(sampleFile(2, 'backup')).backup?.records).toEqual(records);
  expect(Object.keys(records).filter((name) => !records[name].length)).toEqual([]);
  expect(store.unreadableCount()).toBe(0);
});
