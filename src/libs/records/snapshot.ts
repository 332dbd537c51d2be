import type { Change, KeyValueStorage } from '@/types/storage';
import { groupBy, sortBy } from '@/utils/collections';
import { COLLECTION_NAMES, collections, type AllRecords, type CollectionName, type Records } from './collections';
import { isCollection, upgrade } from './migrations/upgrade';
import { encodeShard, keyOf, MAX_VALUE_LENGTH, unwrapShard } from './shard';
import { keepDamaged, KEPT } from './transaction';

/** All of a user's data, in the current format. */
export interface Snapshot {
  records: AllRecords;
  /** Stored text that could not be read, by key, so that even that is not lost. */
  unreadable: Record<string, string>;
}

const nameIn = (key: string): string => key.slice(0, key.indexOf('/'));

/** Also for a collection that only an earlier format has. */
export function holdsRecords(key: string): boolean {
  return isCollection(nameIn(key));
}

/** Reads the records stored under `prefix`, whichever formats they are in. */
export async function readSnapshot(storage: KeyValueStorage, prefix = ''): Promise<Snapshot> {
  const keys = (await storage.keys())
    .flatMap((key) => (key.startsWith(prefix) ? key.slice(prefix.length) : []))
    .filter((key) => holdsRecords(key) || key.startsWith(KEPT))
    .sort();
  const texts = await storage.read(keys.map((key) => prefix + key));
  const unreadable: Snapshot['unreadable'] = {};
  const shards = keys.flatMap((key, index) => {
    const text = texts[index] ?? '';
    const shard = key.startsWith(KEPT) ? undefined : unwrapShard(text);
    if (!shard) unreadable[key] = text;
    return shard ? { ...shard, name: nameIn(key) } : [];
  });

  // A window of the last release that is still open can add to upgraded data, so formats may be mixed.
  const formats = sortBy(
    groupBy(shards, ({ format }) => format),
    ([format]) => format,
    'desc',
  );
  const parts = formats.map(([format, own]) => {
    const stored = [...groupBy(own, ({ name }) => name)].map(([name, same]) => [
      name,
      same.flatMap(({ records }) => records),
    ]);
    const { records, rejected } = upgrade(format, Object.fromEntries(stored));
    for (const { name, index, record } of rejected) unreadable[`${name}/${format}-${index}`] = JSON.stringify(record);
    return records;
  });
  // Where both have one record, that window wrote its version last.
  const records = COLLECTION_NAMES.map((name) => {
    const byId = new Map(parts.flatMap((part) => part[name].map((record) => [record.id, record] as const)));
    return [name, [...byId.values()]];
  });
  return { records: Object.fromEntries(records), unreadable };
}

function shardsOf<Name extends CollectionName>(name: Name, records: readonly Records[Name][] = []): Change[] {
  return [...groupBy(records, collections[name].shardOf)].map(([shard, own]) => [keyOf(name, shard), encodeShard(own)]);
}

/** The keys and values that hold these records. */
export function storedShards(records: Partial<AllRecords>): Change[] {
  return COLLECTION_NAMES.flatMap((name) => shardsOf(name, records[name]));
}

function keep([key, text]: [string, string]): Change[] {
  const [kept] = key.startsWith(KEPT) ? [key] : keepDamaged(key, text);
  return Array.from({ length: Math.ceil(text.length / MAX_VALUE_LENGTH) }, (_, part) => [
    part ? `${kept}/${part}` : kept,
    text.slice(part * MAX_VALUE_LENGTH, (part + 1) * MAX_VALUE_LENGTH),
  ]);
}

/** The changes that put a snapshot in place of the records under `keys`. Unreadable text is only ever added to. */
export function replaceWith({ records, unreadable }: Snapshot, keys: readonly string[]): Change[] {
  const removals = keys.filter(holdsRecords).map((key): Change => [key, null]);
  return [...new Map([...removals, ...storedShards(records), ...Object.entries(unreadable).flatMap(keep)])];
}
