import { haulage } from '@/libs/content/haulage';
import { tariff } from '@/libs/content/tariff';
import { newId } from '@/libs/device/newId';
import { describeHours, periodOfShift } from '@/libs/documents/shift/period';
import { offencesOf, totalsOf } from '@/libs/documents/shift/shiftTotals';
import { logged, longLog, withShifts } from '@/libs/documents/shift/testing/stops';
import { foundOffences, haulageFields } from '@/libs/forms/haulageFields';
import { readStop } from '@/libs/forms/stopInput';
import { checkHaulage, haulageTotal } from '@/libs/law/stop/haulage';
import { instantAt } from '@/utils/day';
import { flush, giveUp } from './autosave';
import { keepDraft } from './drafts';
import { addToOpenStop, openStopDraft, restoreLine, STOP_FORM, stopIn } from './openStop';
import { MAX_VALUE_LENGTH } from './shard';
import { correctCount, countOne, endShift, latestOf, saveStop, startShift } from './shifts';
import { storedShards } from './snapshot';
import { store } from './store';
import { disk } from './testing/faultyStorage';

jest.mock('@/libs/device/storage', () => require('./testing/faultyStorage'));
jest.useFakeTimers();

const at = (when: string) => instantAt(`2027-01-${when.slice(0, 2)}`, when.slice(3));
const setClock = (when: string) => jest.setSystemTime(Date.parse(at(when)));
const log = (when: string, saved?) =>
  store.commit((transaction) =>
    saveStop(
      transaction,
      saved?.id ?? newId(),
      { at: at(when), plate: null, offences: [logged('73/c')], measures: ['vehicles'] },
      saved,
    ),
  );
const latest = async () => latestOf(await store.load('shifts'));

/** Each shift's hours and vehicles, oldest first. */
async function summary() {
  const stops = await store.load('stops');
  return (await store.load('shifts'))
    .sort((a, b) => a.id.localeCompare(b.id))
    .map((shift) => periodOfShift(shift, stops, Date.now()))
    .map((period) => `${describeHours(period)}: ${period.counts.vehicles}`);
}

beforeEach(async () => {
  setClock('05 20:00');
  giveUp();
  await store.wipe();
});

test('quick taps all count, in one shift', async () => {
  await Promise.all(Array.from({ length: 50 }, () => countOne('vehicles')));
  expect(await summary()).toEqual(['20:00 - 20:00: 50']);
});

test.each([
  ['06 03:59', ['20:00 - 03:59: 2']],
  ['06 04:00', ['20:00 - 20:00: 1', '04:00 - 04:00: 1']],
])('an entry at %s, after one at 20:00', async (when, shifts) => {
  await countOne('vehicles');
  setClock(when);
  await log(when);
  expect(await summary()).toEqual(shifts);
});

test('a miscount at 23:59, a total typed at 08:05 and a new shift each change the right one', async () => {
  setClock('05 23:59');
  await Promise.all([countOne('vehicles'), countOne('vehicles')]);
  setClock('06 00:01');
  await correctCount(await latest(), 'vehicles', -1);
  expect(await summary()).toEqual(['23:59 - 00:01: 1']);
  setClock('06 08:00');
  await endShift(await latest());
  setClock('06 08:05');
  await correctCount(await latest(), 'vehicles', 119);
  await startShift();
  expect(await summary()).toEqual(['23:59 - 08:00: 120', '08:05 - 08:05: 0']);
});

test('a stop goes to the shift whose hours hold it, and otherwise to the running one', async () => {
  await countOne('persons');
  setClock('06 02:00');
  await endShift(await latest());
  const stop = await log('06 02:00');
  await log('06 01:59');
  await log('01 12:00');
  expect(await summary()).toEqual(['20:00 - 02:00: 1', '02:00 - 02:00: 2']);
  await log('05 23:00', stop);
  expect(await summary()).toEqual(['20:00 - 02:00: 2', '02:00 - 02:00: 1']);
});

test.each([
  ['05 12:01', ['12:01 - 02:00: 1']],
  ['05 12:00', ['20:00 - 02:00: 0', '09:00 - 09:00: 1']],
  ['06 02:30', ['20:00 - 02:00: 0', '02:30 - 09:00: 1']],
])('a stop of %s that is typed in after the officer ended the shift', async (when, shifts) => {
  await countOne('persons');
  setClock('06 02:00');
  await endShift(await latest());
  setClock('06 09:00');
  await log(when);
  expect(await summary()).toEqual(shifts);
});

test.each([
  ['05 20:00', false, ['20:00 - 20:00: 1']],
  ['06 03:59', false, ['20:00 - 03:59: 1']],
  ['06 03:59', true, ['20:00 - 03:59: 1', '21:00 - 21:00: 0']],
  ['06 04:00', true, ['20:00 - 20:00: 0', '21:00 - 21:00: 1']],
])(
  'a stop of %s that is saved the evening after a shift ran out (the next has begun: %s)',
  async (when, begun, shifts) => {
    await countOne('persons');
    setClock('06 21:00');
    if (begun) await countOne('persons');
    await log(when);
    expect(await summary()).toEqual(shifts);
  },
);

test.each([
  ['06 07:59', ['20:00 - 08:00: 3']],
  ['06 08:00', ['20:00 - 08:00: 1', '08:00 - 08:00: 2']],
])('a stop and a count at %s, in a quiet shift whose end was written in advance', async (when, shifts) => {
  await countOne('vehicles');
  const shift = { ...(await latest()), end: at('06 08:00') };
  await store.commit((transaction) => transaction.put('shifts', shift));
  setClock(when);
  await log(when);
  await countOne('vehicles');
  expect(await summary()).toEqual(shifts);
});

test('a tanker with none of its papers is one stop, at the check’s total', async () => {
  const facts = { ...haulageFields(), dangerous: 'tank', missing: haulage.papers.map(({ id }) => id) };
  const checked = checkHaulage(haulage, tariff, facts, '2027-01-05');
  expect(addToOpenStop(foundOffences(checked))).toBe(true);
  await flush(openStopDraft().id);
  const { value } = readStop(stopIn(openStopDraft()), tariff, '2027-01-05');
  const stop = await store.commit((transaction) => saveStop(transaction, newId(), value));
  expect(totalsOf(offencesOf([stop]))).toEqual({ count: 31, amount: haulageTotal(checked), unpriced: 0 });
});

test('ending a shift can be undone', async () => {
  await countOne('vehicles');
  await (
    await endShift(await latest())
  )();
  await countOne('vehicles');
  expect(await summary()).toEqual(['20:00 - 20:00: 2']);
});

test('the open stop takes 50 offences, and a line that comes back drops none', async () => {
  const add = (...keys) => addToOpenStop(keys.map((key) => ({ key, day: '2027-01-05' })));
  add('a', 'b');
  const { id } = openStopDraft();
  const [initial, stop] = [stopIn(undefined), stopIn(openStopDraft())];
  await keepDraft(id, { form: STOP_FORM }, initial, { ...stop, lines: stop.lines.slice(1) });
  add('c');
  await restoreLine({ draftId: id, initial }, 0, stop.lines[0]);
  expect(stopIn(openStopDraft()).lines.map(({ key }) => key)).toEqual(['a', 'b', 'c']);
  expect([add(...'x'.repeat(48)), add(...'x'.repeat(47))]).toEqual([false, true]);
  await flush(id);
});

test('50,000 entries are all kept, in small values, and logging reads one day and one month', async () => {
  disk.reset(storedShards(withShifts(longLog(50_000, '2027-01-05', 100))));
  await store.open();
  await log('05 20:00');
  expect(['stops', 'shifts'].map((name) => [...store.shards(name).values()].filter(Boolean).length)).toEqual([1, 1]);
  expect(Math.max(...[...disk.values.values()].map(({ length }) => length))).toBeLessThan(MAX_VALUE_LENGTH / 10);
  expect(await store.load('stops')).toHaveLength(50_001);
}, 60_000);
