import type { HolidayTable } from '@/types/calendar';
import type { ResolvedFine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { groupBy, sortBy } from '@/utils/collections';
import { missedInstalment } from './balance';
import { lastDayToFile } from './court';
import { latenessOf } from './debt';
import { dutiesOf, type Duty } from './duties';
import { datesOf, isPayable } from './fines';

/**
 * The one thing that a fine asks for next, and its last day. `payment` is for a fine without the discount, `interest` is
 * paying before more is added, and `overdue` has a day that has passed.
 */
export interface NextStep extends Pick<Duty, 'halfDay' | 'instalment'> {
  kind: 'appeal' | 'discount' | 'payment' | 'interest' | 'overdue' | Duty['kind'];
  day: Day;
}

function noticeStep(resolved: ResolvedFine, holidays: HolidayTable, today: Day): NextStep | null {
  const { fine } = resolved;
  const dates = datesOf(resolved, holidays);
  if (!dates) return null;
  const { discount, noDiscount } = dates;
  const inMonth = isPayable(fine) && !fine.sequel?.instalments && today <= discount.day;
  const appeal = fine.appeal === 'none' && !fine.reminders.appeal.done && lastDayToFile(fine, dates, holidays, today);
  if (appeal && today <= appeal.day && !(inMonth && discount.day < appeal.day))
    return { kind: 'appeal', day: appeal.day, ...(appeal.halfDay && { halfDay: true }) };
  if (inMonth)
    return { kind: noDiscount ? 'payment' : 'discount', day: discount.day, ...(discount.halfDay && { halfDay: true }) };
  if (!isPayable(fine)) return null;
  const day = latenessOf(resolved, holidays, today).risesAfter;
  if (day) return { kind: 'interest', day };
  const due = fine.sequel?.instalments ? missedInstalment(resolved, today) : discount;
  return due ? { kind: 'overdue', day: due.day } : null;
}

/** The soonest of what a fine asks for; `null` for one that is not served yet, or asks for nothing more. */
export function nextStepOf(resolved: ResolvedFine, holidays: HolidayTable, today: Day): NextStep | null {
  const step = noticeStep(resolved, holidays, today);
  if (!resolved.fine.sequel) return step;
  const running = dutiesOf(resolved, holidays, today).filter(({ done, day }) => !done && today <= day);
  const [duty] = sortBy(running, ({ day }) => day);
  return duty && (!step || step.kind === 'overdue' || duty.day <= step.day) ? duty : step;
}

/** As `sortBy`, for keys that many fines share. */
function sortByGroup(
  fines: readonly ResolvedFine[],
  keyOf: (resolved: ResolvedFine) => string,
  order?: 'desc',
): ResolvedFine[] {
  const groups = sortBy(groupBy(fines, keyOf), ([key]) => key, order);
  return ([] as ResolvedFine[]).concat(...groups.map(([, same]) => same));
}

/** Fines with a period running, soonest first; then the late, the waiting and the closed ones, each newest first. */
export function byUrgency(fines: readonly ResolvedFine[], holidays: HolidayTable, today: Day): ResolvedFine[] {
  const rankOf = (resolved: ResolvedFine): string => {
    const step = nextStepOf(resolved, holidays, today);
    if (!step) return isPayable(resolved.fine) || resolved.fine.appeal === 'filed' ? '3' : '4';
    return step.kind === 'interest' || step.kind === 'overdue' ? '2' : `1 ${step.day}`;
  };
  return sortByGroup(
    sortByGroup(fines, ({ fine }) => fine.offenceDate, 'desc'),
    rankOf,
  );
}
