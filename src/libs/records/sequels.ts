import { holidays } from '@/libs/content/holidays';
import { scheduleOf, settlementOf, type Instalment } from '@/libs/law/notice/balance';
import { datesOf, sequelOf } from '@/libs/law/notice/fines';
import type { Fine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import type { PartPayment, Sequel } from '@/types/sequel';
import { today } from '@/utils/day';
import { resolveSaved, updateFine, withPayment, withSequel } from './fines';

export function updateSequel(id: string, change: Partial<Sequel>): Promise<void> {
  return updateFine(id, (fine) => withSequel(fine, change));
}

export function setTicked(id: string, name: string, done: boolean): Promise<void> {
  return updateFine(id, (fine) => {
    const others = sequelOf(fine).ticked.filter((other) => other !== name);
    return withSequel(fine, { ticked: done ? [...others, name] : others });
  });
}

function settlementBy(fine: Fine): Fine['payment'] {
  const resolved = resolveSaved(fine);
  return settlementOf(resolved, datesOf(resolved, holidays), today());
}

/** The payment that settles a fine marks it paid, and removing that one opens it again. */
function withPayments(fine: Fine, payments: PartPayment[]): Fine {
  const changed = withSequel(fine, { payments });
  const settlement = settlementBy(changed);
  return settlement === settlementBy(fine) ? changed : withPayment(changed, settlement);
}

export function addPayment(id: string, payment: PartPayment): Promise<void> {
  return updateFine(id, (fine) => withPayments(fine, [...sequelOf(fine).payments, payment]));
}

/** Enters an instalment as paid by its day. */
export function payInstalment(id: string, { day, short, amount }: Instalment, now: Day): Promise<void> {
  return addPayment(id, { day: day < now ? day : now, amount: short ?? amount });
}

/** Without `payment`, the one entered last. */
export function removePayment(id: string, payment?: PartPayment): Promise<void> {
  return updateFine(id, (fine) => {
    const { payments } = sequelOf(fine);
    const at = payment
      ? payments.findIndex(({ day, amount }) => day === payment.day && amount === payment.amount)
      : payments.length - 1;
    return withPayments(
      fine,
      payments.filter((_, index) => index !== at),
    );
  });
}

/** Instalments are granted only once the first is paid, so where its day has come it is entered as a payment. */
export function grantInstalments(id: string, instalments: Day[]): Promise<void> {
  return updateFine(id, (stored) => {
    const fine = withSequel(stored, { instalments });
    const [first] = scheduleOf(resolveSaved(fine));
    if (!first?.short || first.day > today()) return fine;
    return withPayments(fine, [...sequelOf(fine).payments, { day: first.day, amount: first.short }]);
  });
}
