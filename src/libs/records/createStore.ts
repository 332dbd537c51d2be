import type { Change, KeyValueStorage } from '@/types/storage';
import { createListeners } from '@/utils/listeners';
import { createQueue } from '@/utils/queue';
import { EAGER_COLLECTIONS, type CollectionName, type Records } from './collections';
import { finishJournal, leftovers, writeAll } from './journal';
import { decodeShard, keyOf, splitKey, UpgradeNeeded, type Shard } from './shard';
import { holdsRecords, readSnapshot, replaceWith } from './snapshot';
import { beginTransaction, KEPT, type Transaction } from './transaction';

/** A collection's stored shards by name; `undefined` for one not read yet. A change makes a new map. */
export type Shards<T> = ReadonlyMap<string, readonly T[] | undefined>;

export interface Store {
  /** Lists what is stored and reads the eager collections. */
  open: () => Promise<void>;
  shards: <Name extends CollectionName>(name: Name) => Shards<Records[Name]>;
  /** The records of the named shards, or of all, read from disk where needed. */
  load: <Name extends CollectionName>(name: Name, shards?: readonly string[]) => Promise<Records[Name][]>;
  /** Runs an action. Its changes are stored all or none, and shown only once stored. */
  commit: <T>(action: (transaction: Transaction) => Promise<T>) => Promise<T>;
  /** Runs a job on the storage itself, in turn with everything else. */
  inTurn: <T>(job: (storage: KeyValueStorage) => Promise<T>) => Promise<T>;
  /** Writes the changes that `plan` gives for the stored keys, all or none, and reads everything anew. */
  rewrite: (plan: (keys: readonly string[], storage: KeyValueStorage) => Promise<Change[]>) => Promise<void>;
  /** Removes every key. It stages nothing, so it works on a full disk. */
  wipe: () => Promise<void>;
  /** How many stored values could not be read. They are kept, and go into an export. */
  unreadableCount: () => number;
  subscribe: (listener: () => void) => () => void;
}

const NO_SHARDS: Shards<never> = new Map();
const EAGER_KEY = new RegExp(`^(${EAGER_COLLECTIONS.join('|')})/`);
const isEager = (key: string): boolean => EAGER_KEY.test(key);

export function createStore(storage: KeyValueStorage): Store {
  let state = new Map<CollectionName, Shards<unknown>>();
  const unreadable = new Set<string>();
  const listeners = createListeners();
  const queue = createQueue();

  const enqueue = <T>(job: () => Promise<T>): Promise<T> => queue(() => storage.exclusive(job));
  const inTurn: Store['inTurn'] = (job) =>
    enqueue(async () => {
      await finishJournal(storage);
      return job(storage).catch(async (error: unknown) => {
        if (!(error instanceof UpgradeNeeded)) throw error;
        await rewrite(async (keys) => replaceWith(await readSnapshot(storage), keys));
        return job(storage);
      });
    });
  const shards: Store['shards'] = (name) => (state.get(name) ?? NO_SHARDS) as Shards<Records[typeof name]>;

  /** Puts shards into memory. A key without a shard is known to exist, and not read. */
  function show(updates: Iterable<readonly [string, Shard<unknown> | undefined]>, base = state): void {
    const copies = new Map<CollectionName, Map<string, readonly unknown[] | undefined>>();
    for (const [key, shard] of updates) {
      if (shard?.damaged !== undefined || key.startsWith(KEPT)) unreadable.add(key);
      else unreadable.delete(key);
      const place = splitKey(key);
      if (!place) continue;
      const copy = copies.get(place.name) ?? new Map(base.get(place.name));
      copies.set(place.name, copy);
      if (shard?.records.length === 0) copy.delete(place.shard);
      else copy.set(place.shard, shard?.records);
    }
    state = new Map([...base, ...copies]);
    listeners.notify();
  }

  async function readShards(keys: readonly string[]): Promise<[string, Shard<unknown> | undefined][]> {
    const texts = await storage.read(keys);
    return keys.map((key, index) => {
      const name = splitKey(key)?.name;
      return [key, name && decodeShard(name, texts[index] ?? null)];
    });
  }

  async function readAnew(): Promise<void> {
    const keys = await storage.keys();
    if (keys.some((key) => holdsRecords(key) && !splitKey(key))) throw new UpgradeNeeded();
    const eager = await readShards(keys.filter(isEager));
    unreadable.clear();
    show([...keys.filter((key) => !isEager(key)).map((key) => [key, undefined] as const), ...eager], new Map());
    const stale = leftovers(keys);
    // Only tidying: they are removed at the next start if this fails.
    if (stale.length) await storage.write(stale).catch(() => undefined);
  }

  /** An empty list tells the other windows to read everything anew. */
  async function changedEverything(): Promise<void> {
    storage.announce([]);
    await finishJournal(storage);
    await readAnew();
  }

  const rewrite: Store['rewrite'] = async (plan) => {
    await writeAll(storage, await plan(await storage.keys(), storage));
    await changedEverything();
  };

  storage.onAnnounce((keys) => {
    // On failure this window shows older data; its writes read the disk first, so nothing is lost.
    inTurn(async () => (keys.length ? show(await readShards(keys)) : readAnew())).catch(() => undefined);
  });

  return {
    open: () => inTurn(readAnew),
    shards,
    inTurn,
    async load(name, wanted) {
      const names = (): readonly string[] => wanted ?? [...shards(name).keys()];
      const missing = (): string[] => names().filter((shard) => shards(name).has(shard) && !shards(name).get(shard));
      if (missing().length) {
        await inTurn(async () => show(await readShards(missing().map((shard) => keyOf(name, shard)))));
      }
      return names().flatMap((shard) => shards(name).get(shard) ?? []);
    },
    commit: (action) =>
      inTurn(async () => {
        const { transaction, finish } = beginTransaction(storage);
        const result = await action(transaction);
        const { changes, changed } = finish();
        if (!changes.length) return result;
        await writeAll(storage, changes);
        show(changes.map(([key]) => [key, changed.get(key)]));
        storage.announce(changes.map(([key]) => key));
        return result;
      }),
    rewrite: (plan) => inTurn(() => rewrite(plan)),
    wipe: () =>
      enqueue(async () => {
        await storage.write((await storage.keys()).map((key) => [key, null]));
        await changedEverything();
      }),
    unreadableCount: () => unreadable.size,
    subscribe: listeners.subscribe,
  };
}
