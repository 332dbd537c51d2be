import type { HolidayTable } from '@/types/calendar';
import type { ResolvedFine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { groupBy, sortBy } from '@/utils/collections';
import { latenessOf } from './debt';
import { datesOf, isPayable } from './fines';

/**
 * The one thing that a fine asks for next, and its last day. `payment` is for a fine without the discount, `interest` is
 * paying before more is added, and `overdue` has a day that has passed.
 */
export interface NextStep {
  kind: 'appeal' | 'discount' | 'payment' | 'interest' | 'overdue';
  day: Day;
}

/** `null` for a fine that is not served yet, or asks for nothing more. */
export function nextStepOf(resolved: ResolvedFine, holidays: HolidayTable, today: Day): NextStep | null {
  const { fine } = resolved;
  const dates = datesOf(resolved, holidays);
  if (!dates) return null;
  if (fine.appeal === 'none' && !fine.reminders.appeal.done && today <= dates.appeal.day)
    return { kind: 'appeal', day: dates.appeal.day };
  if (!isPayable(fine)) return null;
  if (today <= dates.discount.day) return { kind: dates.noDiscount ? 'payment' : 'discount', day: dates.discount.day };
  const day = latenessOf(resolved, holidays, today).risesAfter;
  return day ? { kind: 'interest', day } : { kind: 'overdue', day: dates.discount.day };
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
