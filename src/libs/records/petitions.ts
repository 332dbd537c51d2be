import { tariff } from '@/libs/content/tariff';
import { newId } from '@/libs/device/newId';
import { StorageError } from '@/libs/device/StorageError';
import { matchingFine } from '@/libs/forms/matchingFine';
import { noticeInput, noticeQuery, type NoticeInput } from '@/libs/forms/noticeInput';
import { bansVehicle, quoteCode } from '@/libs/law/tariff/tariff';
import type { Fine, FineDetails } from '@/types/fine';
import { MAX_FREE_TEXT, MAX_LINE, type FineFacts, type Petition, type PetitionInput } from '@/types/petition';
import type { Day } from '@/types/primitives';
import { changeFine, newFine } from './fines';
import { store } from './store';
import type { Transaction } from './transaction';

const EMPTY = {
  paid: '',
  grounds: [],
  attachments: [],
  freeText: '',
  learned: '',
  obstacleEnded: '',
  courthouse: '',
  serial: '',
  authority: '',
};

function factsOf(fine: Fine): FineFacts {
  const facts = { ...noticeInput(noticeQuery(fine)), paid: fine.payment === 'unpaid' ? 'no' : 'yes' };
  const usual = quoteCode(tariff, facts.code, fine.offenceDate);
  // The fine form ticks a usual ban by itself. A petition states it as a fact, so the wizard asks.
  return fine.withBan && usual && bansVehicle(usual) ? { ...facts, ban: '' } : facts;
}

/** A petition that is not saved yet. */
function newPetition(query: Partial<NoticeInput>, fine: Fine | undefined): Petition {
  const fineFacts = fine ? factsOf(fine) : null;
  const input = { ...EMPTY, ...fineFacts, ...noticeInput({ ...fineFacts, ...query }) };
  return {
    id: newId(),
    fineId: fine?.id ?? null,
    fineFacts,
    input,
    filedOn: null,
    createdAt: new Date().toISOString(),
  };
}

/** Takes over what has changed in the fine since the petition saw it, such as a payment. A filed petition stays as it was. */
function followFine(petition: Petition, fine: Fine | undefined): Petition {
  const seen = petition.fineFacts;
  if (!fine || !seen || petition.filedOn) return petition;
  const fineFacts = factsOf(fine);
  const changes = Object.entries(fineFacts).filter(([name, value]) => seen[name as keyof FineFacts] !== value);
  return { ...petition, fineFacts, input: { ...petition.input, ...Object.fromEntries(changes) } };
}

/** What a link opens: the named petition, the fine's own, or a new one. `undefined` where the named record is gone. */
export function openPetition(
  { id, fine: fineId, ...query }: Partial<NoticeInput & Record<'id' | 'fine', string>>,
  petitions: readonly Petition[],
  fines: readonly Fine[],
): Petition | undefined {
  const fineById = (wanted: string | null): Fine | undefined => fines.find((fine) => fine.id === wanted);
  const fine = fineId ? fineById(fineId) : matchingFine(noticeInput(query), fines);
  const saved = petitions.find((petition) => (id ? petition.id === id : petition.fineId === fine?.id));
  if (saved) return followFine(saved, fineById(saved.fineId));
  return id || (fineId && !fine) ? undefined : newPetition(query, fine);
}

/** `input` as far as it can be stored: a field that is past its limit stays as it was in `last`. */
export function storableInput(input: PetitionInput, last: PetitionInput): PetitionInput {
  const tooLong = (Object.keys(input) as (keyof PetitionInput)[]).filter(
    (name) => input[name].length > (name === 'freeText' ? MAX_FREE_TEXT : MAX_LINE),
  );
  return tooLong.length ? { ...input, ...Object.fromEntries(tooLong.map((name) => [name, last[name]])) } : input;
}

/** Marks a petition filed, and its fine appealed; `null` takes both back. A fine that has its ruling keeps it. */
export function setFiled(id: string, filedOn: Day | null): Promise<void> {
  const [from, to] = filedOn ? (['none', 'filed'] as const) : (['filed', 'none'] as const);
  return store.commit(async (transaction) => {
    const [petition] = await transaction.read('petitions', id);
    if (!petition) throw new StorageError('deleted');
    await transaction.put('petitions', { ...petition, filedOn });
    if (petition.fineId)
      await changeFine(transaction, petition.fineId, ({ appeal }) => (appeal === from ? { appeal: to } : {}));
  });
}

/** Adds a fine. A petition that was written for it beforehand becomes its own, and a filed one makes it appealed. */
export async function addFine(transaction: Transaction, id: string, details: FineDetails): Promise<void> {
  const added = newFine(id, details);
  const shards = [...store.shards('petitions').keys()];
  const petitions = (await Promise.all(shards.map((shard) => transaction.read('petitions', shard)))).flat();
  const own = petitions.filter(({ fineId, input }) => !fineId && matchingFine(input, [added]));
  const petition = own.find(({ filedOn }) => filedOn) ?? own[0];
  const fine: Fine = {
    ...added,
    ...(petition?.filedOn && { appeal: 'filed' }),
    ...(petition?.input.paid === 'yes' && { payment: 'paid' }),
  };
  await transaction.put('fines', fine);
  if (petition) await transaction.put('petitions', { ...petition, fineId: id, fineFacts: factsOf(fine) });
}
