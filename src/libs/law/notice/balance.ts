import type { NoticeDates } from '@/types/calendar';
import type { Fine, ResolvedFine } from '@/types/fine';
import { LAST_DAY, type Day, type Money } from '@/types/primitives';
import { compareMoney, scaleMoney, subtractMoney, sumMoney } from '@/utils/money';
import { sequelOf } from './fines';
import { discounted, instalments, monthsLate, principalIn } from './payment';

const NOTHING: Money = '0.00';

/** What is left of `amount`, and never less than nothing. */
export function remainderOf(amount: Money, paid: Money): Money {
  return compareMoney(paid, amount) < 0 ? subtractMoney(amount, paid) : NOTHING;
}

/** The sum of the part payments up to and including that day. */
export function paidBy(fine: Fine, until: Day = LAST_DAY): Money {
  return sumMoney(sequelOf(fine).payments.flatMap(({ day, amount }) => (day <= until ? amount : [])));
}

export interface Instalment {
  nth: number;
  day: Day;
  amount: Money;
  /** What is still to pay of it and those before it; `null` once that is nothing. */
  short: Money | null;
  /** It was paid in full by its day. */
  kept: boolean;
}

/** The granted instalments (KK 17/3), with the part payments set against them in order. */
export function scheduleOf({ fine, amount }: ResolvedFine): Instalment[] {
  const days = fine.sequel?.instalments;
  if (!days || !amount) return [];
  const { first, rest } = instalments(amount);
  return days.map((day, index) => {
    const due = sumMoney([first, scaleMoney(rest, index)]);
    const short = remainderOf(due, paidBy(fine));
    const kept = remainderOf(due, paidBy(fine, day)) === NOTHING;
    return { nth: index + 1, day, amount: index ? rest : first, short: short === NOTHING ? null : short, kept };
  });
}

/** The first instalment that was not paid in time and in full. It makes all the rest due. */
export function missedInstalment(resolved: ResolvedFine, today: Day): Instalment | undefined {
  return scheduleOf(resolved).find(({ day, kept }) => !kept && day < today);
}

/** What is left of the fine itself. A late payment goes to the fine and its interest in proportion (Law 6183 art. 47). */
export function principalOf(resolved: ResolvedFine, amount: Money, dates: NoticeDates | null, today: Day): Money {
  const { payments, instalments: granted } = sequelOf(resolved.fine);
  if (!payments.length) return amount;
  const lastDay = dates && !dates.noDiscount ? dates.discount.day : null;
  const freeUntil = granted ? (missedInstalment(resolved, today)?.day ?? LAST_DAY) : '';
  const parts = payments.map(({ day, amount: paid }) =>
    principalIn(paid, day <= freeUntil ? 0 : monthsLate(lastDay, day)),
  );
  return remainderOf(amount, sumMoney(parts));
}

/** Whether the part payments settle the fine. The discount needs all of its 75% within the month. */
export function settlementOf(resolved: ResolvedFine, dates: NoticeDates | null, today: Day): Fine['payment'] {
  const { fine, amount, quote } = resolved;
  if (!amount) return 'unpaid';
  if (principalOf(resolved, amount, dates, today) === NOTHING) return 'paid';
  const hasDiscount = !quote?.offence.noDiscount && !fine.sequel?.instalments;
  const left = remainderOf(discounted(amount), paidBy(fine, dates?.discount.day));
  return hasDiscount && left === NOTHING ? 'paidDiscounted' : 'unpaid';
}
