import { tariff } from '@/libs/content/tariff';
import { newId } from '@/libs/device/newId';
import { StorageError } from '@/libs/device/StorageError';
import { matchingFine } from '@/libs/forms/matchingFine';
import { noticeInput, noticeQuery, type NoticeQuery } from '@/libs/forms/noticeInput';
import { resolveAmong } from '@/libs/law/licence/resolve';
import { isAfterSale } from '@/libs/law/notice/fines';
import { bansVehicle } from '@/libs/law/tariff/tariff';
import type { Fine, FineDetails } from '@/types/fine';
import { MAX_FREE_TEXT, MAX_LINE, type FineFacts, type Petition, type PetitionInput } from '@/types/petition';
import type { Day } from '@/types/primitives';
import type { Vehicle } from '@/types/vehicle';
import { changeFine, newFine, withPayment } from './fines';
import { recordsOf, store } from './store';
import type { Transaction } from './transaction';

const EMPTY = {
  paid: '',
  attachments: [],
  freeText: '',
  learned: '',
  obstacleEnded: '',
  courthouse: '',
  serial: '',
  authority: '',
};

function factsOf(fine: Fine, fines: readonly Fine[]): FineFacts {
  const { amount, charged } = resolveAmong(fine, fines, tariff);
  const facts = { ...noticeInput(noticeQuery({ ...fine, amount })), paid: fine.payment === 'unpaid' ? 'no' : 'yes' };
  // The first release stored a usual ban unasked. A petition states it as a fact, so the wizard asks.
  return fine.withBan && charged && bansVehicle(charged) ? { ...facts, ban: '' } : facts;
}

/** A petition that is not saved yet. A fine after the sale of its vehicle starts with that ground. */
function newPetition(
  query: NoticeQuery,
  fine: Fine | undefined,
  fines: readonly Fine[],
  vehicles: readonly Vehicle[],
): Petition {
  const fineFacts = fine ? factsOf(fine, fines) : null;
  const vehicle = vehicles.find(({ id }) => id === fine?.vehicleId);
  const grounds = fine && isAfterSale(fine, vehicle) ? ['sold'] : [];
  const input = { ...EMPTY, ...fineFacts, ...noticeInput({ ...fineFacts, ...query }), grounds };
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
function followFine(petition: Petition, fines: readonly Fine[]): Petition {
  const fine = fines.find(({ id }) => id === petition.fineId);
  const seen = petition.fineFacts;
  if (!fine || !seen || petition.filedOn) return petition;
  const fineFacts = factsOf(fine, fines);
  const changes = Object.entries(fineFacts).filter(([name, value]) => seen[name as keyof FineFacts] !== value);
  return { ...petition, fineFacts, input: { ...petition.input, ...Object.fromEntries(changes) } };
}

/** What a link opens: the named petition, the fine's own, or a new one. `undefined` where the named record is gone. */
export function openPetition(
  { id, fine: fineId, ...query }: NoticeQuery & Partial<Record<'id' | 'fine', string>>,
  petitions: readonly Petition[],
  fines: readonly Fine[],
  vehicles: readonly Vehicle[] = [],
): Petition | undefined {
  const fine = fineId ? fines.find((saved) => saved.id === fineId) : matchingFine(noticeInput(query), fines);
  const saved = petitions.find((petition) => (id ? petition.id === id : petition.fineId === fine?.id));
  if (saved) return followFine(saved, fines);
  return id || (fineId && !fine) ? undefined : newPetition(query, fine, fines, vehicles);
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
    ...(petition?.input.paid === 'yes' && added.payment === 'unpaid' ? withPayment(added, 'paid') : added),
    ...(petition?.filedOn && { appeal: 'filed' }),
  };
  await transaction.put('fines', fine);
  if (!petition) return;
  const fineFacts = factsOf(fine, recordsOf(store.shards('fines')));
  await transaction.put('petitions', { ...petition, fineId: id, fineFacts });
}
