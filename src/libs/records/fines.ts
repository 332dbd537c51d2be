import isEqual from 'fast-deep-equal';
import type { FineDeadlineKind, ReminderState } from '@/types/deadline';
import type { Fine, FineDetails } from '@/types/fine';
import { editRecord } from './edits';
import { store } from './store';
import type { Transaction } from './transaction';

/** Changes a fine as it is on disk, within a larger action. Does nothing where it has been deleted. */
export async function changeFine(
  transaction: Transaction,
  id: string,
  change: (fine: Fine) => Partial<Fine>,
): Promise<void> {
  const [fine] = await transaction.read('fines', id);
  if (fine) await transaction.put('fines', { ...fine, ...change(fine) });
}

export function updateFine(id: string, change: (fine: Fine) => Partial<Fine>): Promise<void> {
  return store.commit((transaction) => changeFine(transaction, id, change));
}

const REMINDERS = { remindDaysBefore: [7, 3, 1, 0], done: false };

export function newFine(id: string, details: FineDetails): Fine {
  const reminders = { appeal: REMINDERS, discount: REMINDERS };
  return { id, payment: 'unpaid', appeal: 'none', createdAt: new Date().toISOString(), reminders, ...details };
}

/** Writes the details that differ from the fine as it was `opened`. A new notice day opens its deadlines again. */
export async function editFine(transaction: Transaction, opened: Fine, details: FineDetails): Promise<void> {
  await editRecord(transaction, 'fines', opened, { ...opened, ...details });
  if (isEqual(opened.notice, details.notice)) return;
  await changeFine(transaction, opened.id, ({ reminders: { appeal, discount } }) => ({
    reminders: { appeal: { ...appeal, done: false }, discount: { ...discount, done: false } },
  }));
}

export function updateFineReminder(id: string, kind: FineDeadlineKind, change: Partial<ReminderState>): Promise<void> {
  return updateFine(id, ({ reminders }) => ({
    reminders: { ...reminders, [kind]: { ...reminders[kind], ...change } },
  }));
}
