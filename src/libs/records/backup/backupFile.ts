import { z } from 'zod';
import { StorageError } from '@/libs/device/StorageError';
import { OUT_OF_YEARS } from '@/types/primitives';
import { repeated } from '@/utils/collections';
import { decodeUtf8 } from '@/utils/utf8';
import { COLLECTION_NAMES } from '../collections';
import { collectionsIn, upgrade, type Rejected } from '../migrations/upgrade';
import { decodeValue, FORMAT } from '../shard';
import type { Snapshot } from '../snapshot';

const APP = 'traffic-fine-calculator';

/** Bytes, for writing and reading alike. It is near the longest text that a phone's JavaScript can hold. */
export const MAX_BACKUP_SIZE = 250 * 1024 * 1024;

export interface Backup extends Snapshot {
  exportedAt: string;
}

export type BackupFault =
  | { kind: 'tooLarge' | 'notUtf8' | 'notJson' | 'notBackup' | 'newer' }
  | { kind: 'badRecord' | 'badYear' | 'repeatedRecord'; where: string };

const headSchema = z.object({ app: z.literal(APP), format: z.int().positive() });

export function writeBackup(backup: Backup): Uint8Array<ArrayBuffer> {
  const bytes = new TextEncoder().encode(JSON.stringify({ app: APP, format: FORMAT, ...backup }));
  if (bytes.length > MAX_BACKUP_SIZE) throw new StorageError('tooLarge');
  return bytes;
}

function faultOf({ name, index, issue }: Rejected): BackupFault {
  const where = [name, index + 1, ...(issue?.path ?? [])].join(' › ');
  return issue?.message === OUT_OF_YEARS
    ? { kind: 'badYear', where: `${where} (${issue.input})` }
    : { kind: 'badRecord', where };
}

/** Gives the whole backup in the current format, or its first fault; never a part. */
export function readBackup(
  bytes: Uint8Array,
): { backup: Backup; fault?: undefined } | { backup?: undefined; fault: BackupFault } {
  if (bytes.length > MAX_BACKUP_SIZE) return { fault: { kind: 'tooLarge' } };
  const text = decodeUtf8(bytes);
  if (text === undefined) return { fault: { kind: 'notUtf8' } };
  const data = decodeValue(text);
  if (data === undefined) return { fault: { kind: 'notJson' } };
  const head = headSchema.safeParse(data).data;
  if (!head) return { fault: { kind: 'notBackup' } };
  if (head.format > FORMAT) return { fault: { kind: 'newer' } };
  const body = z
    .object({
      exportedAt: z.iso.datetime(),
      records: z.record(z.enum(collectionsIn(head.format)), z.array(z.unknown())),
      unreadable: z.record(z.string().max(200), z.string()),
    })
    .safeParse(data);
  if (!body.success) return { fault: { kind: 'badRecord', where: body.error.issues[0]?.path.join(' › ') ?? '' } };

  const { records, rejected } = upgrade(head.format, body.data.records);
  if (rejected[0]) return { fault: faultOf(rejected[0]) };
  for (const name of COLLECTION_NAMES) {
    const [twice] = repeated(records[name].map(({ id }) => id));
    if (twice !== undefined) return { fault: { kind: 'repeatedRecord', where: `${name} › ${twice}` } };
  }
  return { backup: { ...body.data, records } };
}
