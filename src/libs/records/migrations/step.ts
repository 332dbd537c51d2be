import type { z } from 'zod';

/** Records by collection, as some format stored them. None is checked yet, and a collection may be absent. */
export type StoredRecords = Record<string, readonly unknown[]>;

/** Gives the collections that it changes. It reads no clock, no tariff and nothing random, so it can be run again. */
export type Step = (records: StoredRecords) => StoredRecords;

/** Changes the records that fit `schema`. The others pass as they are, for `upgrade` to reject and its caller to keep. */
export function convert<Old>(
  records: readonly unknown[] | undefined,
  schema: z.ZodType<Old>,
  change: (record: Old) => unknown,
): unknown[] {
  return (records ?? []).map((record) => {
    const old = schema.safeParse(record);
    return old.success ? change(old.data) : record;
  });
}
