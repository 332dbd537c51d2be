import { StorageError } from '@/libs/device/StorageError';
import { checksum } from '@/utils/checksum';
import { collections, type CollectionName, type Records } from './collections';
import current from './format.json';

/** The format of stored values and of backup files. `migrations/upgrade.ts` leads here from each earlier one. */
export const FORMAT = current.format;

/** Characters in one stored value. Android cannot read back a value over about 2 MB. */
export const MAX_VALUE_LENGTH = 600_000;

export function keyOf(name: CollectionName, shard: string): string {
  return `${name}/${shard}`;
}

/** `undefined` for a key that holds no records. */
export function splitKey(key: string): { name: CollectionName; shard: string } | undefined {
  const slash = key.indexOf('/');
  const name = key.slice(0, slash);
  return Object.hasOwn(collections, name) ? { name: name as CollectionName, shard: key.slice(slash + 1) } : undefined;
}

function withinLimit(text: string): string {
  if (text.length > MAX_VALUE_LENGTH) throw new StorageError('tooLarge');
  return text;
}

export function encodeValue(value: unknown): string {
  return withinLimit(JSON.stringify(value));
}

/** `undefined` for text that is not JSON. */
export function decodeValue(text: string | null | undefined): unknown {
  try {
    return JSON.parse(text ?? '');
  } catch {
    return undefined;
  }
}

const SUM = ',"sum":';
const sealOf = (body: string): string => `${SUM}${checksum(body)}}`;

/** Whether the text is just as `encodeShard` wrote it. */
function isSealed(text: string): boolean {
  const end = text.lastIndexOf(SUM);
  return text.slice(end) === sealOf(text.slice(0, end));
}

/** The records must have been checked: the value's checksum vouches for them. `null` for an empty shard. */
export function encodeShard(records: readonly unknown[]): string | null {
  const body = JSON.stringify({ format: FORMAT, records }).slice(0, -1);
  return records.length ? withinLimit(body + sealOf(body)) : null;
}

export interface Shard<T> {
  records: T[];
  /** The stored text, where any part of it could not be read. */
  damaged?: string;
}

/** Thrown on meeting an earlier format. The store then upgrades everything, and runs the job again. */
export class UpgradeNeeded extends Error {}

/** A stored value's records, unchecked. Refuses what a newer version wrote, so that it is never written over. */
export function unwrapShard(text: string): { format: number; records: unknown[] } | undefined {
  const { format, records } = (decodeValue(text) ?? {}) as { format?: unknown; records?: unknown };
  if (typeof format !== 'number' || !Number.isInteger(format) || format < 1) return undefined;
  if (format > FORMAT) throw new StorageError('newerFormat');
  return Array.isArray(records) ? { format, records } : undefined;
}

/** Keeps every record that is sound. */
export function decodeShard<Name extends CollectionName>(name: Name, text: string | null): Shard<Records[Name]> {
  if (text === null) return { records: [] };
  const { format, records: stored } = unwrapShard(text) ?? {};
  if (!stored) return { records: [], damaged: text };
  if (format !== FORMAT) throw new UpgradeNeeded();
  if (isSealed(text)) return { records: stored as Records[Name][] };
  const schema = collections[name].schema();
  const records = stored.flatMap((item) => schema.safeParse(item).data ?? []);
  return records.length === stored.length ? { records } : { records, damaged: text };
}
