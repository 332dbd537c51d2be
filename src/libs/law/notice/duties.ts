import { measuresOf } from '@/libs/law/licence/measures';
import type { HolidayTable } from '@/types/calendar';
import type { Fine, ResolvedFine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import type { Scheme } from '@/types/sequel';
import { addDays } from '@/utils/day';
import { missedInstalment, scheduleOf, type Instalment } from './balance';
import { isAdministrative, isRulingFinal } from './court';
import { nextWorkingDay } from './deadlines';
import { datesOf, hasPaid, isPayable, sequelOf } from './fines';

/** KK 29/1. */
const OBJECTION_DAYS = 14;
/** İYUK 45/1. */
const REGIONAL_APPEAL_DAYS = 30;
/** Law 6183 art. 55 and 58. */
const ORDER_DAYS = 15;

/**
 * What is open against a rejection. KK 28/10 makes the ruling on a small fine final and is silent on a measure that was
 * contested with it: that is `measure`. `regional` is the appeal from an administrative court.
 */
export type Remedy = 'final' | 'objection' | 'measure' | 'regional';

export function remedyOf({ fine, amount, charged }: ResolvedFine): Remedy {
  if (isAdministrative(fine)) return 'regional';
  if (!amount || !isRulingFinal(amount)) return 'objection';
  return measuresOf(fine, charged).some(({ contested }) => contested) ? 'measure' : 'final';
}

export function awaitsRefund(fine: Fine): boolean {
  return fine.appeal === 'won' && hasPaid(fine) && !sequelOf(fine).ticked.includes('refund');
}

/** A last day that follows from what happened after the notice. */
export interface Duty {
  kind: 'objection' | 'order' | 'instalment';
  day: Day;
  halfDay?: boolean;
  done: boolean;
  instalment?: Instalment;
}

export function dutiesOf(resolved: ResolvedFine, holidays: HolidayTable, today: Day): Duty[] {
  const { fine } = resolved;
  if (!fine.sequel) return [];
  const { rulingServed, objectedOn, orderServed, ticked } = fine.sequel;
  const duties: Duty[] = [];
  const add = (kind: Duty['kind'], served: Day, days: number, done = false): void => {
    const { day, halfDay } = nextWorkingDay(addDays(served, days), holidays);
    duties.push({ kind, day, halfDay: !!halfDay, done: done || ticked.includes(kind) });
  };

  const remedy = fine.appeal === 'rejected' ? remedyOf(resolved) : 'final';
  if (rulingServed && remedy !== 'final')
    add('objection', rulingServed, remedy === 'regional' ? REGIONAL_APPEAL_DAYS : OBJECTION_DAYS, !!objectedOn);
  if (!isPayable(fine)) return duties;
  if (orderServed) add('order', orderServed, ORDER_DAYS);
  const schedule = scheduleOf(resolved).slice(0, missedInstalment(resolved, today)?.nth);
  return duties.concat(
    schedule.map((instalment) => ({ kind: 'instalment', day: instalment.day, done: !instalment.short, instalment })),
  );
}

/** The scheme for overdue debts that is open today and covers this fine. */
export function schemeFor(
  resolved: ResolvedFine,
  schemes: readonly Scheme[],
  holidays: HolidayTable,
  today: Day,
): Scheme | undefined {
  const { fine } = resolved;
  if (!isPayable(fine)) return undefined;
  const due = fine.sequel?.instalments ? missedInstalment(resolved, today) : datesOf(resolved, holidays)?.discount;
  return due && schemes.find(({ from, until, dueBy }) => from <= today && today <= until && due.day <= dueBy);
}
