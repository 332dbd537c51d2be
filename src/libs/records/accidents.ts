import { StorageError } from '@/libs/device/StorageError';
import { accidentSchema, CLAIM_KINDS, type Accident, type ClaimKind } from '@/types/claim';
import type { Draft } from '@/types/draft';
import { instantAfter } from '@/utils/day';
import { draftsAt } from './drafts';
import { store } from './store';
import type { Transaction } from './transaction';

/** An accident is saved under the id of its draft, so other screens know it by one id before and after. */
export const ACCIDENT_FORM = 'after-accident';

const AT_THE_SCENE_MS = 12 * 3_600_000;

const draftOf = (id: string): Draft | undefined => draftsAt({ form: ACCIDENT_FORM }).find((draft) => draft.id === id);

export function accidentById(id: string | undefined): Accident | undefined {
  return id ? store.shards('accidents').get(id)?.[0] : undefined;
}

/** Whether the draft was left so long ago that whoever opens the flow now may have had another accident. */
export function isOldDraft(id: string): boolean {
  const draft = draftOf(id);
  return !!draft && Date.now() - Date.parse(draft.savedAt) > AT_THE_SCENE_MS;
}

/** The fault result of an accident, saved or still a draft. */
export function faultOf(id: string): Accident['fault'] {
  return accidentSchema.shape.fault.safeParse((accidentById(id) ?? draftOf(id)?.values)?.fault).data ?? null;
}

/** Gives a fault result to an accident, saved or still a draft. */
export async function attachFault(transaction: Transaction, id: string, fault: Accident['fault']): Promise<void> {
  const [accident] = await transaction.read('accidents', id);
  if (accident) return transaction.put('accidents', { ...accident, fault });
  const [draft] = await transaction.read('drafts', id);
  if (!draft) throw new StorageError('deleted');
  await transaction.put('drafts', {
    ...draft,
    values: { ...draft.values, fault },
    savedAt: instantAfter(draft.savedAt),
  });
}

/** Changes a saved accident as it is on disk. */
export function updateAccident(id: string, change: (stored: Accident) => Partial<Accident>): Promise<void> {
  return store.commit(async (transaction) => {
    const [accident] = await transaction.read('accidents', id);
    if (!accident) throw new StorageError('deleted');
    await transaction.put('accidents', { ...accident, ...change(accident) });
  });
}

export function tickClaim(id: string, kinds: readonly ClaimKind[], ticked: boolean): Promise<void> {
  return updateAccident(id, ({ done }) => ({
    done: CLAIM_KINDS.filter((kind) => (kinds.includes(kind) ? ticked : done.includes(kind))),
  }));
}
