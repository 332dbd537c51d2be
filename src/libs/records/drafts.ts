import isEqual from 'fast-deep-equal';
import type { z } from 'zod';
import type { Draft } from '@/types/draft';
import { sortBy } from '@/utils/collections';
import { autosave, flush, giveUp, unsavedEdits } from './autosave';
import { recordsOf, store } from './store';
import type { Transaction } from './transaction';

type IsPlain<T> = [T, string] extends [string, T] ? true : [T] extends [boolean] ? true : false;

/** A schema for each field that is neither free text nor a tick. */
export type DraftShape<Fields> = {
  [Name in keyof Fields as IsPlain<Fields[Name]> extends true ? never : Name]: z.ZodType<Fields[Name]>;
};

/** Whose drafts: a form's, and where it edits a record, that record's. */
export interface DraftPlace {
  form: string;
  recordId?: string;
}

/** The latest first, with what is not on disk yet. */
export function draftsAt({ form, recordId }: DraftPlace): Draft[] {
  const drafts = new Map(recordsOf(store.shards('drafts')).map((draft) => [draft.id, draft]));
  for (const { name, after, removed } of unsavedEdits()) {
    if (removed) drafts.delete(after.id);
    else if (name === 'drafts') drafts.set(after.id, after as Draft);
  }
  const own = [...drafts.values()].filter((draft) => draft.form === form && draft.recordId === (recordId ?? null));
  return sortBy(own, ({ savedAt }) => savedAt, 'desc');
}

/** A form's fields with the draft's in their place. A field that the draft lacks, or has in another shape, stays. */
export function fieldsOf<Fields extends object>(draft: Draft, initial: Fields, shape?: DraftShape<Fields>): Fields {
  const fields = Object.entries(initial).map(([name, first]) => {
    const kept = draft.values[name];
    const schema = (shape as Record<string, z.ZodType> | undefined)?.[name];
    const fits = schema ? schema.safeParse(kept).success : typeof kept === typeof first;
    return [name, fits ? kept : first];
  });
  return Object.fromEntries(fields);
}

/**
 * Saves a form's fields as its draft, or ends the draft where nothing differs from `initial`. An edit keeps only the
 * fields that it changed, so that it reopens on the record as it then is.
 */
export function keepDraft<Fields extends object>(
  id: string,
  { form, recordId }: DraftPlace,
  initial: Fields,
  fields: Fields,
): Promise<boolean> {
  const changed = Object.entries(fields).filter(([name, value]) => !isEqual(value, initial[name as keyof Fields]));
  const values = Object.fromEntries(recordId ? changed : Object.entries(fields));
  const after = { id, form, recordId: recordId ?? null, values, savedAt: new Date().toISOString() };
  return autosave({ name: 'drafts', after, removed: !changed.length });
}

/** Ends a draft together with the action that saves it, so that a crash leaves the one or the other. */
export async function endDraft(id: string, action?: (transaction: Transaction) => Promise<unknown>): Promise<void> {
  await flush(id);
  await store.commit(async (transaction) => {
    await action?.(transaction);
    for (const draft of await transaction.read('drafts', id)) await transaction.remove('drafts', draft);
  });
  giveUp(id);
}
