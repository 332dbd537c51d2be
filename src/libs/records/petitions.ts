import { newId } from '@/libs/device/newId';
import { StorageError } from '@/libs/device/StorageError';
import {
  FINE_INPUT_SHAPE,
  newFineInput,
  readFine,
  savedFineInput,
  type FineContext,
  type FineInput,
} from '@/libs/forms/fineInput';
import { isAfterSale } from '@/libs/law/notice/fines';
import type { Unsigned } from '@/types/document';
import type { Draft } from '@/types/draft';
import type { Fine, FineDetails } from '@/types/fine';
import { MAX_LINE } from '@/types/measure';
import type { StackParams } from '@/types/navigation';
import { BLANK_PETITION, MAX_FREE_TEXT, type Petition, type PetitionInput } from '@/types/petition';
import type { Day } from '@/types/primitives';
import { draftsAt, fieldsOf, keepDraft } from './drafts';
import { changeFine, newFine, withSequel } from './fines';
import { store } from './store';
import type { Transaction } from './transaction';

/**
 * A fine that is not saved yet is a draft of this form, under the id that it will keep. The draft is the calculator's
 * where it began there. Otherwise it belongs to its petition, and is deleted with it.
 */
export const FINE_FORM = 'fine';

function draftOf({ id: recordId, fineId }: Petition): Draft | undefined {
  return [...draftsAt({ form: FINE_FORM }), ...draftsAt({ form: FINE_FORM, recordId })].find(({ id }) => id === fineId);
}

/** The petition's fine as its form shows it; `undefined` where that has been deleted. */
export function factsOf(petition: Petition, context: FineContext): FineInput | undefined {
  const fine = context.fines.find(({ id }) => id === petition.fineId);
  if (fine) return savedFineInput(fine);
  const draft = draftOf(petition);
  return draft && fieldsOf(draft, newFineInput({}, context), FINE_INPUT_SHAPE);
}

/** Keeps the facts of a petition's unsaved fine. `toForm` hands them to the fine form, which then opens on them. */
export function keepFacts(
  petition: Petition,
  facts: FineInput,
  toForm = draftOf(petition)?.recordId === null,
): Promise<boolean> {
  return keepDraft<object>(petition.fineId, { form: FINE_FORM, recordId: toForm ? undefined : petition.id }, {}, facts);
}

export interface OpenedPetition {
  petition: Petition;
  facts: FineInput;
  /** Its fine has been deleted, so the facts are empty. */
  orphaned?: boolean;
}

/**
 * What a link opens: the named petition, the named fine's own, or a new one. `undefined` where the named record is gone.
 * A fine after the sale of its vehicle starts with that ground.
 */
export function openPetition(
  { id, fine: fineId, ...query }: NonNullable<StackParams['Petition']>,
  petitions: readonly Petition[],
  context: FineContext,
): OpenedPetition | undefined {
  const saved = petitions.find((petition) => (id ? petition.id === id : petition.fineId === fineId));
  if (saved) {
    const facts = factsOf(saved, context);
    return { petition: saved, facts: facts ?? newFineInput({}, context), orphaned: !facts };
  }
  const petition: Petition = {
    id: newId(),
    fineId: fineId ?? newId(),
    input: BLANK_PETITION,
    step: 'article',
    filed: null,
    createdAt: new Date().toISOString(),
  };
  const facts = fineId ? factsOf(petition, context) : newFineInput(query, context);
  if (id || !facts) return undefined;
  const fine = readFine(facts, context).value.assessment.resolved?.fine;
  const sold =
    fine &&
    isAfterSale(
      fine,
      context.vehicles.find((vehicle) => vehicle.id === fine.vehicleId),
    );
  return { petition: { ...petition, input: { ...BLANK_PETITION, grounds: sold ? ['sold'] : [] } }, facts };
}

/** `input` as far as it can be stored: a field that is past its limit stays as it was in `last`. */
export function storableInput(input: PetitionInput, last: PetitionInput): PetitionInput {
  const tooLong = (Object.keys(input) as (keyof PetitionInput)[]).filter(
    (name) => input[name].length > (name === 'freeText' ? MAX_FREE_TEXT : MAX_LINE),
  );
  return tooLong.length ? { ...input, ...Object.fromEntries(tooLong.map((name) => [name, last[name]])) } : input;
}

/** A fine that has its ruling keeps it. */
function withFiling(fine: Fine, filedOn: Day | null): Fine {
  const decided = fine.appeal === 'rejected' || fine.appeal === 'won';
  return { ...withSequel(fine, { filedOn }), appeal: decided ? fine.appeal : filedOn ? 'filed' : 'none' };
}

/**
 * Freezes the text as filed on its own day, and makes the fine appealed. `null` takes both back. A fine that is still a
 * draft is saved as `details`; without them it leaves the calculator, where the next fine could be typed over it.
 */
export function setFiled(id: string, text: Unsigned | null, details?: FineDetails | null): Promise<void> {
  return store.commit(async (transaction) => {
    const [petition] = await transaction.read('petitions', id);
    if (!petition) throw new StorageError('deleted');
    await transaction.put('petitions', { ...petition, filed: text && { on: text.day, text } });
    for (const draft of text ? await transaction.read('drafts', petition.fineId) : []) {
      await transaction.remove('drafts', draft);
      if (details) await transaction.put('fines', newFine(draft.id, details));
      else await transaction.put('drafts', { ...draft, recordId: id });
    }
    await changeFine(transaction, petition.fineId, (fine) => withFiling(fine, text?.day ?? null));
  });
}

async function petitionFor(transaction: Transaction, id: string): Promise<Petition | undefined> {
  const shards = [...store.shards('petitions').keys()];
  const petitions = await Promise.all(shards.map((shard) => transaction.read('petitions', shard)));
  return petitions.flat().find(({ fineId }) => fineId === id);
}

/** Adds a fine. It is appealed where its petition was filed while it was still a draft. */
export async function addFine(transaction: Transaction, id: string, details: FineDetails): Promise<void> {
  const fine = newFine(id, details);
  const filed = (await petitionFor(transaction, id))?.filed;
  await transaction.put('fines', filed ? withFiling(fine, filed.on) : fine);
}

/** For a draft that the calculator discards: where a petition was begun for it, the facts stay with that petition. */
export async function leaveToPetition(transaction: Transaction, draft: Draft): Promise<void> {
  const petition = await petitionFor(transaction, draft.id);
  if (!petition) return;
  const fineId = newId();
  await transaction.put('drafts', { ...draft, id: fineId, recordId: petition.id });
  await transaction.put('petitions', { ...petition, fineId });
}
