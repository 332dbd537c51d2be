import { spanOf, within } from '@/libs/documents/shift/shiftSpan';
import { countOf } from '@/libs/documents/shift/shiftTotals';
import { longLog, stopAt } from '@/libs/documents/shift/testing/stops';
import { groupBy } from '@/utils/collections';
import { dayAt, instantAt } from '@/utils/day';
import { encodeShard, keyOf, MAX_VALUE_LENGTH } from './shard';
import { editRecord } from './edits';
import { store } from './store';
import { countDown, countUp } from './tallies';

const mockDisk = new Map();
jest.mock('@/libs/device/storage', () => ({
  storage: {
    atomic: false,
    keys: async () => [...mockDisk.keys()],
    read: async (keys) => keys.map((key) => mockDisk.get(key) ?? null),
    write: async (changes) =>
      changes.forEach(([key, value]) => (value === null ? mockDisk.delete(key) : mockDisk.set(key, value))),
    exclusive: (job) => job(),
    announce: () => undefined,
    onAnnounce: () => undefined,
  },
}));

const saveStop = (stop, opened?) => store.commit((transaction) => editRecord(transaction, 'stops', opened, stop));
const DAY = '2027-01-06';
const at = (clock) => Date.parse(instantAt(DAY, clock));
beforeEach(() => store.wipe());

test('saving twice logs once, and an edit moves a stop to its new day', async () => {
  const stop = stopAt(`${DAY} 00:10`);
  await Promise.all([saveStop(stop), saveStop(stop)]);
  expect(await store.load('stops')).toEqual([stop]);
  const moved = { ...stop, at: instantAt('2027-01-05', '23:50') };
  await saveStop(moved, stop);
  expect([...mockDisk.keys()]).toEqual(['stops/2027-01-05']);
  expect(await store.load('stops')).toEqual([moved]);
});

test('quick taps all count, in one record a minute', async () => {
  await Promise.all(Array.from({ length: 50 }, (_, tap) => countUp('vehicles', 1, at('10:00') + tap * 1000)));
  expect(await store.load('tallies')).toEqual([expect.objectContaining({ counts: { vehicles: 50 } })]);
});

test('counting down takes back the latest counts, and stops at zero', async () => {
  await countUp('vehicles', 2, at('07:00'));
  await countUp('vehicles', 1, at('09:00'));
  await countUp('towed', 1, at('09:00'));
  await countDown('vehicles', 2, at('11:00'));
  const tallies = await store.load('tallies');
  expect(countOf(within(tallies, spanOf(DAY, '00:00', '08:00')), 'vehicles')).toBe(1);
  expect(countOf(within(tallies, spanOf(DAY, '08:00', '20:00')), 'vehicles')).toBe(0);
  await countDown('vehicles', 5, at('11:00'));
  expect((await store.load('tallies')).map(({ counts }) => counts)).toEqual([{ towed: 1 }]);
});

test('50,000 entries are all kept, in small values, and logging reads one day', async () => {
  for (const [day, stops] of groupBy(longLog(50_000, DAY, 100), (stop) => dayAt(stop.at))) {
    mockDisk.set(keyOf('stops', day), encodeShard(stops));
  }
  await store.open();
  await saveStop(stopAt(`${DAY} 10:00`));
  expect([...store.shards('stops').values()].filter(Boolean)).toHaveLength(1);
  expect(Math.max(...[...mockDisk.values()].map(({ length }) => length))).toBeLessThan(MAX_VALUE_LENGTH / 10);
  expect(await store.load('stops')).toHaveLength(50_001);
});
