import isEqual from 'fast-deep-equal';
import { tariff } from '@/libs/content/tariff';
import { resolveAmong } from '@/libs/law/licence/resolve';
import { amountDifference, pointsDifference } from '@/libs/law/notice/difference';
import type { FineDeadlineKind, ReminderState } from '@/types/deadline';
import { BLANK_FINE, type Fine, type FineDetails, type ResolvedFine } from '@/types/fine';
import { fineShard } from './collections';
import { editRecord, type Undo } from './edits';
import { recordsOf, store } from './store';
import type { Transaction } from './transaction';

/** Changes a fine as it is on disk, within a larger action. Does nothing where it has been deleted. */
export async function changeFine(
  transaction: Transaction,
  id: string,
  change: (fine: Fine) => Partial<Fine>,
): Promise<void> {
  const fine = (await transaction.read('fines', fineShard({ id }))).find((stored) => stored.id === id);
  if (fine) await transaction.put('fines', { ...fine, ...change(fine) });
}

function updateFine(id: string, change: (fine: Fine) => Partial<Fine>): Promise<void> {
  return store.commit((transaction) => changeFine(transaction, id, change));
}

export function newFine(id: string, details: FineDetails): Fine {
  return { ...BLANK_FINE, id, createdAt: new Date().toISOString(), ...details };
}

/** Writes the details that differ from the fine as it was `opened`. A new notice day opens its deadlines again. */
export async function editFine(transaction: Transaction, opened: Fine, details: FineDetails): Promise<void> {
  await editRecord(transaction, 'fines', opened, { ...opened, ...details });
  if (isEqual(opened.notice, details.notice)) return;
  await changeFine(transaction, opened.id, ({ reminders: { appeal, discount } }) => ({
    reminders: { appeal: { ...appeal, done: false }, discount: { ...discount, done: false } },
  }));
}

/** The fine with this payment. Paying fixes the amount that shows, and taking the payment back frees it again. */
export function withPayment(fine: Fine, payment: Fine['payment']): Fine {
  if (payment === 'unpaid' || fine.amount) return { ...fine, payment, amountWhenPaid: null };
  return { ...fine, payment, amountWhenPaid: resolveAmong(fine, recordsOf(store.shards('fines')), tariff).amount };
}

export function setPayment(id: string, payment: Fine['payment']): Promise<void> {
  return updateFine(id, (fine) => withPayment(fine, payment));
}

export function setAppeal(id: string, appeal: Fine['appeal']): Promise<void> {
  return updateFine(id, () => ({ appeal }));
}

export function setOccurrence(id: string, occurrence: number): Promise<void> {
  return updateFine(id, () => ({ occurrence }));
}

/** Drops the stated values that differ from the law's, so that the fine follows the law. Gives the way back. */
export async function adoptLaw(resolved: ResolvedFine): Promise<Undo> {
  const { fine } = resolved;
  const freed: Fine = {
    ...fine,
    ...(amountDifference(resolved, tariff) && { amount: null, amountWhenPaid: null }),
    ...(pointsDifference(resolved) !== null && { points: null }),
  };
  const adopted = withPayment(freed, fine.payment);
  const write = async (before: Fine, after: Fine): Promise<void> =>
    void (await store.commit((transaction) => editRecord(transaction, 'fines', before, after)));
  await write(fine, adopted);
  return () => write(adopted, fine);
}

export function updateFineReminder(id: string, kind: FineDeadlineKind, change: Partial<ReminderState>): Promise<void> {
  return updateFine(id, ({ reminders }) => ({
    reminders: { ...reminders, [kind]: { ...reminders[kind], ...change } },
  }));
}
