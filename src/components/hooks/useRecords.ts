import { useEffect, useState, useSyncExternalStore } from 'react';
import type { CollectionName, EagerName, Records } from '@/libs/records/collections';
import type { Shards } from '@/libs/records/createStore';
import { currentSettings } from '@/libs/records/settings';
import { recordsOf, store } from '@/libs/records/store';
import type { Settings } from '@/types/settings';

/** A collection's shards, read or not: for the log, the days that have entries. */
export function useShards<Name extends CollectionName>(name: Name): Shards<Records[Name]> {
  return useSyncExternalStore(store.subscribe, () => store.shards(name));
}

/** Every record of a collection that is read at start-up, in no set order. */
export function useRecords<Name extends EagerName>(name: Name): readonly Records[Name][] {
  return recordsOf(useShards(name));
}

/** The records of the named shards, or of all; `undefined` while they are being read. */
export function useLoadedRecords<Name extends CollectionName>(
  name: Name,
  wanted?: readonly string[],
): readonly Records[Name][] | undefined {
  const shards = useShards(name);
  const [failure, setFailure] = useState<{ error: unknown }>();
  const names = wanted ?? [...shards.keys()];
  const missing = names.filter((shard) => shards.has(shard) && !shards.get(shard)).join('\n');
  useEffect(() => {
    if (missing) store.load(name, missing.split('\n')).catch((error: unknown) => setFailure({ error }));
  }, [name, missing]);
  if (failure) throw failure.error;
  return missing ? undefined : names.flatMap((shard) => shards.get(shard) ?? []);
}

export function useSetting<Name extends keyof Settings>(name: Name): Settings[Name] {
  return useSyncExternalStore(store.subscribe, () => currentSettings()[name]);
}
