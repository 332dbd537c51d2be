import { StorageError } from '@/libs/device/StorageError';
import type { Change, KeyValueStorage } from '@/types/storage';
import { groupBy } from '@/utils/collections';
import type { Backup } from './backupFile';
import { COLLECTION_NAMES, collections, type CollectionName, type Records } from './collections';
import { decodeShard, encodeShard, keyOf, MAX_VALUE_LENGTH, splitKey } from './shard';
import { store } from './store';
import { keepDamaged, KEPT } from './transaction';

async function readEverything(storage: KeyValueStorage, keys: readonly string[]): Promise<Omit<Backup, 'exportedAt'>> {
  const wanted = keys.filter((key) => splitKey(key) || key.startsWith(KEPT)).sort();
  const texts = await storage.read(wanted);
  const shards = new Map(COLLECTION_NAMES.map((name) => [name, [] as unknown[][]]));
  const unreadable: Backup['unreadable'] = {};
  wanted.forEach((key, index) => {
    const text = texts[index] ?? null;
    const name = splitKey(key)?.name;
    const { records, damaged } = name ? decodeShard(name, text) : { records: [], damaged: text ?? undefined };
    if (name) shards.get(name)?.push(records);
    if (damaged !== undefined) unreadable[key] = damaged;
  });
  const records = Object.fromEntries([...shards].map(([name, own]) => [name, own.flat()]));
  return { records: records as Backup['records'], unreadable };
}

export function exportBackup(): Promise<Backup> {
  return store.inTurn(async (storage) => ({
    exportedAt: new Date().toISOString(),
    ...(await readEverything(storage, await storage.keys())),
  }));
}

/** A collection's records as they are stored. */
function storedShards<Name extends CollectionName>(name: Name, records: readonly Records[Name][]): Change[] {
  return [...groupBy(records, collections[name].shardOf)].map(([shard, own]) => [keyOf(name, shard), encodeShard(own)]);
}

function keep([key, text]: [string, string]): Change {
  if (text.length > MAX_VALUE_LENGTH) throw new StorageError('tooLarge');
  return key.startsWith(KEPT) ? [key, text] : keepDamaged(key, text);
}

/** Replaces every record with the backup's, all or none. Unreadable text, from either side, is kept. */
export function restoreBackup({ records, unreadable }: Backup): Promise<void> {
  return store.rewrite(async (keys, storage) => {
    const present = await readEverything(storage, keys);
    const changes = new Map<string, string | null>([
      ...keys.filter(splitKey).map((key): Change => [key, null]),
      ...COLLECTION_NAMES.flatMap((name) => storedShards(name, records[name])),
      ...Object.entries({ ...unreadable, ...present.unreadable }).map(keep),
    ]);
    return [...changes];
  });
}
