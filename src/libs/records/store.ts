import { storage } from '@/libs/device/storage';
import { RECORD_NAMES, type CollectionName, type Records } from './collections';
import { createStore, type Shards } from './createStore';

export const store = createStore(storage);

const flattened = new WeakMap<Shards<unknown>, readonly unknown[]>();

/** Every record read so far. The same shards give the same array, so callers can memoise on it. */
export function recordsOf<T>(shards: Shards<T>): readonly T[] {
  const records = flattened.get(shards) ?? [...shards.values()].flatMap((shard) => shard ?? []);
  flattened.set(shards, records);
  return records as readonly T[];
}

export function hasRecords(): boolean {
  return RECORD_NAMES.some((name) => store.shards(name).size > 0);
}

/** Adds a record. One that exists is changed with `editRecord`. */
export function putRecord<Name extends CollectionName>(name: Name, record: Records[Name]): Promise<void> {
  return store.commit((transaction) => transaction.put(name, record));
}
