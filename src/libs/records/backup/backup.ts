import { StorageError } from '@/libs/device/StorageError';
import type { Instant } from '@/types/primitives';
import type { Change, KeyValueStorage } from '@/types/storage';
import { instantAfter } from '@/utils/day';
import { COLLECTION_NAMES, type AllRecords, type CollectionName } from '../collections';
import { readSnapshot, replaceWith, storedShards, type Snapshot } from '../snapshot';
import { store } from '../store';
import type { Backup } from './backupFile';

/** What a restore replaces is set aside under this prefix and the moment of the restore. */
const SET_ASIDE = 'set-aside/';
const prefixOf = (at: Instant): string => `${SET_ASIDE}${at}/`;

export function exportBackup(): Promise<Backup> {
  return store.inTurn(async (storage) => ({ exportedAt: new Date().toISOString(), ...(await readSnapshot(storage)) }));
}

/** For each collection, how many of its records would go, or go back to another version. */
export type Losses = [name: CollectionName, count: number][];

function lossesOf(present: AllRecords, incoming: AllRecords): Losses {
  // When the first run was finished is nothing that the user entered.
  const contentOf = (record: object): string => JSON.stringify({ ...record, acceptedAt: undefined });
  return COLLECTION_NAMES.flatMap((name): Losses => {
    const staying = new Set(present[name].length ? incoming[name].map(contentOf) : []);
    const count = present[name].filter((record) => !staying.has(contentOf(record))).length;
    return count ? [[name, count]] : [];
  });
}

export async function lossesByRestoring({ records }: Snapshot): Promise<Losses> {
  return lossesOf((await store.inTurn(readSnapshot)).records, records);
}

const momentsIn = (keys: readonly string[]): Instant[] =>
  [...new Set(keys.flatMap((key) => (key.startsWith(SET_ASIDE) ? (key.split('/')[1] ?? []) : [])))].sort().reverse();

const removalsOf = (at: Instant, keys: readonly string[]): Change[] =>
  keys.filter((key) => key.startsWith(prefixOf(at))).map((key) => [key, null]);

/** Replaces every record, all or none. Gives the moment under which the present ones were set aside, if any would go. */
async function replaceAll(
  read: (storage: KeyValueStorage) => Promise<Snapshot>,
  alsoChange: (keys: readonly string[]) => Change[] = () => [],
): Promise<Instant | undefined> {
  let setAsideAt: Instant | undefined;
  await store.rewrite(async (keys, storage) => {
    const [present, { records, unreadable }] = [await readSnapshot(storage), await read(storage)];
    const at = instantAfter(momentsIn(keys)[0]);
    setAsideAt = lossesOf(present.records, records).length ? at : undefined;
    return [
      ...storedShards(setAsideAt ? present.records : {}).map(([key, value]): Change => [prefixOf(at) + key, value]),
      ...replaceWith({ records, unreadable: { ...unreadable, ...present.unreadable } }, keys),
      ...alsoChange(keys),
    ];
  });
  return setAsideAt;
}

/** Gives what `bringBack` needs to undo it, where it replaced anything. */
export function restoreBackup(backup: Snapshot): Promise<Instant | undefined> {
  return replaceAll(async () => backup);
}

/** The moments at which a restore set data aside, the latest first. */
export async function setAsideMoments(): Promise<Instant[]> {
  return momentsIn(await store.inTurn((storage) => storage.keys()));
}

/** Restores what was set aside. That is a restore too, so whatever was entered since is set aside in its turn. */
export async function bringBack(at: Instant): Promise<void> {
  await replaceAll(
    async (storage) => {
      if (!momentsIn(await storage.keys()).includes(at)) throw new StorageError('deleted');
      return readSnapshot(storage, prefixOf(at));
    },
    (keys) => removalsOf(at, keys),
  );
}

export function deleteSetAside(at: Instant): Promise<void> {
  return store.rewrite(async (keys) => removalsOf(at, keys));
}
