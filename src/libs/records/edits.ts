import { StorageError } from '@/libs/device/StorageError';
import { mergeChanges } from '@/utils/changes';
import type { CollectionName, Records } from './collections';
import { recordsOf, store } from './store';
import type { Transaction } from './transaction';

/**
 * Writes what differs between `before` and `after` onto the record as it is on disk, and gives the result.
 * With no `before` it adds the record. One that has been deleted is refused, never brought back.
 */
export async function editRecord<Name extends CollectionName>(
  transaction: Transaction,
  name: Name,
  before: Records[Name] | undefined,
  after: Records[Name],
): Promise<Records[Name]> {
  const stored = before && (await transaction.find(name, before));
  if (before && !stored) throw new StorageError('deleted');
  const record = before && stored ? mergeChanges(stored, before, after) : after;
  // The edit may move it to another shard.
  if (stored) await transaction.remove(name, stored);
  await transaction.put(name, record);
  return record;
}

export type Undo = () => Promise<void>;

/** A change within a larger action. It gives the change that takes it back. */
export type Reversible = (transaction: Transaction) => Promise<(later: Transaction) => Promise<void>>;

/** Deletes a record as it is on disk, with the drafts of its edits. Gives the way to take all of that back. */
export function deleteRecord<Name extends CollectionName>(
  name: Name,
  record: Records[Name],
  alongside?: Reversible,
): Promise<Undo> {
  return store.commit(async (transaction) => {
    const stored = await transaction.find(name, record);
    const drafts = recordsOf(store.shards('drafts')).filter(({ recordId }) => recordId === record.id);
    if (stored) await transaction.remove(name, stored);
    for (const draft of drafts) await transaction.remove('drafts', draft);
    const takeBack = await alongside?.(transaction);
    return () =>
      store.commit(async (later) => {
        if (!stored || (await later.find(name, stored))) return;
        await later.put(name, stored);
        for (const draft of drafts) await later.put('drafts', draft);
        await takeBack?.(later);
      });
  });
}
