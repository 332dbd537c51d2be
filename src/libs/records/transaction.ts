import type { Change, KeyValueStorage } from '@/types/storage';
import { collections, type CollectionName, type Records } from './collections';
import { decodeShard, encodeShard, keyOf, type Shard } from './shard';

/** Text that could not be read is moved under this prefix before its key is written again. */
export const KEPT = 'unreadable/';

export function keepDamaged(key: string, text: string): Change {
  return [`${KEPT}${key}/${Date.now()}`, text];
}

/** Reads what is on disk, not what this window last saw, so another window's changes are never written over. */
export interface Transaction {
  /** A shard's records. A collection that is sharded by id has the one record there. */
  read: <Name extends CollectionName>(name: Name, shard: string) => Promise<readonly Records[Name][]>;
  /** The stored record with this one's id, also where an edit has moved it to another shard. */
  find: <Name extends CollectionName>(name: Name, record: Records[Name]) => Promise<Records[Name] | undefined>;
  put: <Name extends CollectionName>(name: Name, record: Records[Name]) => Promise<void>;
  remove: <Name extends CollectionName>(name: Name, record: Records[Name]) => Promise<void>;
}

type AnyShard = Shard<{ id: string }>;

export function beginTransaction(storage: KeyValueStorage): {
  transaction: Transaction;
  /** What to write, and each changed key's records. */
  finish: () => { changes: Change[]; changed: Map<string, AnyShard> };
} {
  const opened = new Map<string, Promise<AnyShard>>();
  const touched = new Map<string, AnyShard>();

  function open(name: CollectionName, shard: string): Promise<AnyShard> {
    const key = keyOf(name, shard);
    const pending = opened.get(key) ?? storage.read([key]).then(([text]) => decodeShard(name, text ?? null));
    opened.set(key, pending);
    return pending;
  }

  const read: Transaction['read'] = async (name, shard) => (await open(name, shard)).records as Records[typeof name][];

  const find: Transaction['find'] = async (name, record) => {
    const findIn = async (shard: string): Promise<typeof record | undefined> =>
      (await read(name, shard)).find(({ id }) => id === record.id);
    const usual = collections[name].shardOf(record);
    let found = await findIn(usual);
    if (found || usual === record.id) return found;
    const prefix = keyOf(name, '');
    const keys = (await storage.keys()).filter((key) => key.startsWith(prefix));
    const texts = await storage.read(keys);
    for (const [index, key] of keys.entries()) {
      if (texts[index]?.includes(record.id)) found ??= await findIn(key.slice(prefix.length));
    }
    return found;
  };

  async function replace<Name extends CollectionName>(name: Name, record: Records[Name], keep: boolean): Promise<void> {
    const { schema, shardOf } = collections[name];
    const replacement = keep ? [schema().parse(record)] : [];
    const shard = await open(name, shardOf(record));
    shard.records = [...shard.records.filter(({ id }) => id !== record.id), ...replacement];
    touched.set(keyOf(name, shardOf(record)), shard);
  }

  return {
    transaction: {
      read,
      find,
      put: (name, record) => replace(name, record, true),
      remove: (name, record) => replace(name, record, false),
    },
    finish: () => ({
      changes: [...touched].flatMap(([key, { records, damaged }]): Change[] => [
        ...(damaged === undefined ? [] : [keepDamaged(key, damaged)]),
        [key, encodeShard(records)],
      ]),
      changed: new Map([...touched].map(([key, { records }]) => [key, { records }])),
    }),
  };
}
