import isEqual from 'fast-deep-equal';
import { tariff } from '@/libs/content/tariff';
import { resolveAmong } from '@/libs/law/licence/resolve';
import { amountDifference, pointsDifference } from '@/libs/law/notice/difference';
import { sequelOf } from '@/libs/law/notice/fines';
import type { FineDeadlineKind, ReminderState } from '@/types/deadline';
import { BLANK_FINE, type Fine, type FineDetails, type ResolvedFine } from '@/types/fine';
import { NO_CONTESTS, type Contests } from '@/types/measure';
import type { Sequel } from '@/types/sequel';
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

export function updateFine(id: string, change: (fine: Fine) => Partial<Fine>): Promise<void> {
  return store.commit((transaction) => changeFine(transaction, id, change));
}

export function newFine(id: string, details: FineDetails): Fine {
  return { ...BLANK_FINE, id, createdAt: new Date().toISOString(), ...details };
}

/** A new notice day opens the fine's deadlines again. */
export function withDetails(fine: Fine, details: FineDetails): Fine {
  const { appeal, discount } = fine.reminders;
  const reopened = { appeal: { ...appeal, done: false }, discount: { ...discount, done: false } };
  return { ...fine, ...details, reminders: isEqual(fine.notice, details.notice) ? fine.reminders : reopened };
}

/** Writes the details that differ from the fine as it was `opened`. */
export async function editFine(transaction: Transaction, opened: Fine, details: FineDetails): Promise<void> {
  const { reminders } = (await transaction.find('fines', opened)) ?? opened;
  const before = { ...opened, reminders };
  await editRecord(transaction, 'fines', before, withDetails(before, details));
}

export function withSequel(fine: Fine, change: Partial<Sequel>): Fine {
  return { ...fine, sequel: { ...sequelOf(fine), ...change } };
}

/** A changed fine, among the saved ones. */
export function resolveSaved(fine: Fine): ResolvedFine {
  return resolveAmong(fine, recordsOf(store.shards('fines')), tariff);
}

/** The fine with this payment. Paying fixes the amount that shows, and taking the payment back frees it again. */
export function withPayment(fine: Fine, payment: Fine['payment']): Fine {
  if (payment === 'unpaid' || fine.amount) return { ...fine, payment, amountWhenPaid: null };
  return { ...fine, payment, amountWhenPaid: resolveSaved(fine).amount };
}

export function setPayment(id: string, payment: Fine['payment']): Promise<void> {
  return updateFine(id, (fine) => withPayment(fine, payment));
}

export function setAppeal(id: string, appeal: Fine['appeal']): Promise<void> {
  return updateFine(id, () => ({ appeal }));
}

export function answerBan(id: string, ban: Contests['ban']): Promise<void> {
  return updateFine(id, ({ contests }) => ({ contests: { ...(contests ?? NO_CONTESTS), ban } }));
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
