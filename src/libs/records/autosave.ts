import { readStash, writeStash } from '@/libs/device/stash';
import { StorageError } from '@/libs/device/StorageError';
import { onPageHide } from '@/libs/device/unload';
import { createListeners } from '@/utils/listeners';
import type { CollectionName, Records } from './collections';
import { editRecord } from './edits';
import { FORMAT } from './shard';
import { store } from './store';

/** A change that is saved while the user works on: to a draft, a petition or a sketch. */
export interface Edit<Name extends CollectionName = CollectionName> {
  name: Name;
  /** Left out for a record that is written whole. */
  before?: Records[Name];
  after: Records[Name];
  removed?: boolean;
}

interface Unsaved {
  /** All that is not on disk yet. */
  edit: Edit;
  /** The part of it that came after the running write began. */
  later?: Edit;
  writing?: Promise<void>;
  failure?: { error: unknown };
}

/** By record id. An entry stays until its edit is on disk, or is given up. */
const unsaved = new Map<string, Unsaved>();
const listeners = createListeners();

function commit({ name, before, after, removed }: Edit): Promise<unknown> {
  return store.commit<unknown>((transaction) =>
    removed ? transaction.remove(name, after) : editRecord(transaction, name, before, after),
  );
}

async function write(id: string, entry: Unsaved): Promise<void> {
  try {
    while (unsaved.get(id) === entry) {
      entry.later = undefined;
      await commit(entry.edit);
      if (entry.later) entry.edit = entry.later;
      else unsaved.delete(id);
    }
  } catch (error) {
    entry.failure = { error };
  }
  entry.writing = undefined;
  listeners.notify();
}

/** Writes the record's unsaved edit, if it has one. Answers whether all of it is on disk. */
export async function flush(id: string): Promise<boolean> {
  const entry = unsaved.get(id);
  if (entry) await (entry.writing ??= write(id, entry));
  return !unsaved.has(id);
}

/** Starts writing at once. Edits that come while a write is under way are joined into the next one. */
export function autosave<Name extends CollectionName>(edit: Edit<Name>): Promise<boolean> {
  const { id } = edit.after;
  const entry = unsaved.get(id);
  const joinedTo = ({ before }: Edit): Edit => ({ ...edit, before });
  if (entry) Object.assign(entry, { edit: joinedTo(entry.edit), later: joinedTo(entry.later ?? edit) });
  else unsaved.set(id, { edit });
  return flush(id);
}

export const subscribeToUnsaved = listeners.subscribe;

export function unsavedEdits(): Edit[] {
  return Array.from(unsaved.values(), ({ edit }) => edit);
}

export function isUnsaved(id: string): boolean {
  return unsaved.has(id);
}

export function failureOf(id: string): Unsaved['failure'] {
  return unsaved.get(id)?.failure;
}

/** Stops trying to save one record, or all. */
export function giveUp(id?: string): void {
  if (id) unsaved.delete(id);
  else unsaved.clear();
  listeners.notify();
}

const STASH = `unsaved-${FORMAT}`;
const stashed = (): Edit[] => (readStash(STASH) as Edit[] | undefined) ?? [];

// A closing page cannot wait for the database.
onPageHide?.(() => unsaved.size > 0 && writeStash(STASH, [...stashed(), ...unsavedEdits()]));

/** Stores what a closing page had no time for. Where there is no room, the next start tries again. */
export async function recoverUnsaved(): Promise<void> {
  const edits = stashed();
  if (edits.length) writeStash(STASH, undefined);
  for (const edit of edits) {
    const { id } = edit.after;
    if (!(await autosave(edit)) && failureOf(id)?.error instanceof StorageError) giveUp(id);
  }
}
