import { StorageError } from '@/libs/device/StorageError';
import { hoursHold, isRunning, minuteOf, shiftEnd, stretchedTo, withCount, withDay } from '@/libs/law/stop/shift';
import type { Day, Instant } from '@/types/primitives';
import { DEFAULT_SETTINGS, type Settings } from '@/types/settings';
import { COUNTERS, type Counter, type Counts, type Shift, type Stop, type StopFacts } from '@/types/shift';
import { sortBy } from '@/utils/collections';
import { addDays, dayAt, instantAfter } from '@/utils/day';
import { shiftShard } from './collections';
import { editRecord, type Undo } from './edits';
import { store } from './store';
import type { Transaction } from './transaction';

/** A shift's hours and counts lie within this many days of when it was made. */
const REACH_DAYS = 14;

/** The shards that can hold a shift of this day. */
export function shiftShardsAround(day: Day): string[] {
  return [...new Set([-REACH_DAYS, 0, REACH_DAYS].map((days) => shiftShard(addDays(day, days))))];
}

export function latestOf(shifts: readonly Shift[]): Shift | undefined {
  return sortBy(shifts, ({ id }) => id).at(-1);
}

async function readShifts(transaction: Transaction, shards: readonly string[]): Promise<Shift[]> {
  return (await Promise.all(shards.map((shard) => transaction.read('shifts', shard)))).flat();
}

/** This month's shard is read too, since another window may just have made it. */
async function latestShift(transaction: Transaction): Promise<Shift | undefined> {
  const known = [...store.shards('shifts').keys()].sort().slice(-1);
  return latestOf(await readShifts(transaction, [...known, shiftShard(new Date().toISOString())]));
}

async function storedShift(transaction: Transaction, id: Instant): Promise<Shift | undefined> {
  return (await transaction.read('shifts', shiftShard(id))).find((shift) => shift.id === id);
}

async function changeShift(transaction: Transaction, id: Instant, change: (shift: Shift) => Shift): Promise<void> {
  const shift = await storedShift(transaction, id);
  if (!shift) throw new StorageError('deleted');
  await transaction.put('shifts', change(shift));
}

function ended(shift: Shift): Shift {
  const now = Date.now();
  return { ...shift, end: shiftEnd(isRunning(shift, now) ? { ...shift, end: null } : shift, now) };
}

/** Ends the latest shift, and gives the next one for the caller to store. */
async function nextShift(transaction: Transaction): Promise<Shift> {
  const latest = await latestShift(transaction);
  if (latest) await transaction.put('shifts', ended(latest));
  const [{ teamCode, unit } = DEFAULT_SETTINGS] = await transaction.read('settings', DEFAULT_SETTINGS.id);
  const hours = { start: minuteOf(Date.now()), end: null, lastEntryAt: new Date().toISOString() };
  return { id: instantAfter(latest?.id), ...hours, teamCode, unit, days: {} };
}

/** The shift that takes an entry made now, for the caller to store. */
async function shiftOfEntry(transaction: Transaction): Promise<Shift> {
  const latest = await latestShift(transaction);
  if (!latest || !isRunning(latest, Date.now())) return nextShift(transaction);
  return { ...latest, lastEntryAt: new Date().toISOString() };
}

/** Starts a shift with its counters at zero, or with one first count. */
export function startShift(first?: { counter: Counter; count: number }): Promise<void> {
  return store.commit(async (transaction) => {
    const shift = await nextShift(transaction);
    await transaction.put('shifts', first ? withCount(shift, first.counter, first.count) : shift);
  });
}

/** It can be undone until the next shift has begun. */
export async function endShift({ id, end }: Shift): Promise<Undo> {
  await store.commit((transaction) => changeShift(transaction, id, ended));
  return () =>
    store.commit(async (transaction) => {
      const latest = await latestShift(transaction);
      if (latest?.id === id) await transaction.put('shifts', { ...latest, end });
    });
}

/** Counts one in the running shift, or in a new one. Each call reads the disk in its turn, so quick taps all count. */
export function countOne(counter: Counter): Promise<void> {
  return store.commit(async (transaction) =>
    transaction.put('shifts', withCount(await shiftOfEntry(transaction), counter, 1)),
  );
}

/** Changes a count of that very shift, whether it runs or not. */
export function correctCount({ id }: Shift, counter: Counter, by: number): Promise<void> {
  return store.commit((transaction) =>
    changeShift(transaction, id, (shift) => {
      const lastEntryAt = isRunning(shift, Date.now()) ? new Date().toISOString() : shift.lastEntryAt;
      return withCount({ ...shift, lastEntryAt }, counter, by);
    }),
  );
}

interface Counted {
  shift: Shift;
  counts: Counts;
}

/** Counts change by their difference, so that what another window has counted meanwhile stays. */
export async function correctShift(transaction: Transaction, before: Counted, after: Counted): Promise<void> {
  let shift = await editRecord(transaction, 'shifts', before.shift, after.shift);
  for (const counter of COUNTERS) shift = withCount(shift, counter, after.counts[counter] - before.counts[counter]);
  await transaction.put('shifts', shift);
}

/** Sets the team of the shifts to come. The running one takes what it lacks, or with `rewrite` all of it. */
export async function setTeam(
  transaction: Transaction,
  before: Settings,
  after: Settings,
  rewrite: boolean,
): Promise<void> {
  const { teamCode, unit } = await editRecord(transaction, 'settings', before, after);
  const shift = await latestShift(transaction);
  if (!shift || !isRunning(shift, Date.now())) return;
  const team = rewrite ? { teamCode, unit } : { teamCode: shift.teamCode || teamCode, unit: shift.unit || unit };
  await transaction.put('shifts', { ...shift, ...team });
}

/**
 * The shift whose hours hold the stop. Failing that, a saved stop stays where it is, and a new one joins a shift that it
 * lies next to, or else the running one.
 */
async function shiftOfStop(transaction: Transaction, at: Instant, saved?: Stop): Promise<Shift> {
  const now = Date.now();
  const near = await readShifts(transaction, shiftShardsAround(dayAt(at)));
  const known =
    latestOf(near.filter((shift) => hoursHold(shift, at, now))) ??
    (saved ? await storedShift(transaction, saved.shiftId) : stretchedTo(near, at, now));
  if (!known) {
    const shift = await shiftOfEntry(transaction);
    return stretchedTo([shift], at, now) ?? shift;
  }
  const isEntry = !saved && near.some((shift) => shift.id === known.id && isRunning(shift, now));
  return isEntry ? { ...known, lastEntryAt: new Date(now).toISOString() } : known;
}

/** Logs a stop, or with `saved`, writes an edit of it. */
export async function saveStop(transaction: Transaction, id: string, facts: StopFacts, saved?: Stop): Promise<Stop> {
  if (saved?.at === facts.at) return editRecord(transaction, 'stops', saved, { ...saved, ...facts });
  const shift = await shiftOfStop(transaction, facts.at, saved);
  await transaction.put('shifts', withDay(shift, dayAt(facts.at)));
  return editRecord(transaction, 'stops', saved, { ...facts, id, shiftId: shift.id });
}

export function setHandedIn(stop: Stop, handedIn: boolean): Promise<Stop> {
  const marked = (mark: boolean): Stop => ({
    ...stop,
    observation: stop.observation && { ...stop.observation, handedIn: mark },
  });
  return store.commit((transaction) => editRecord(transaction, 'stops', marked(!handedIn), marked(handedIn)));
}
