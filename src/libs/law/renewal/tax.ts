import { ruleOn } from '@/libs/law/licence/dated';
import { nextWorkingDay } from '@/libs/law/notice/deadlines';
import type { HolidayTable } from '@/types/calendar';
import type { Day } from '@/types/primitives';
import type { RenewalTables } from '@/types/renewal';
import type { Vehicle } from '@/types/vehicle';
import { addDays, addMonths, yearOf } from '@/utils/day';

export interface Instalment {
  /** The first day of its month. It pays for the time from then until the next one opens. */
  opens: Day;
  /** The last day to pay. */
  day: Day;
  halfDay: boolean;
}

function payableBy(opens: Day, counted: Day, holidays: HolidayTable): Instalment {
  const { day, halfDay } = nextWorkingDay(counted, holidays);
  return { opens, day, halfDay: halfDay !== null };
}

/** The instalments of a day's year and of the years on both sides, in order (Law 197 art. 9). */
export function taxCalendar({ rules, holidays }: RenewalTables, around: Day): Instalment[] {
  return [-1, 0, 1].flatMap((offset) => {
    const newYear = `${yearOf(around) + offset}-01-01`;
    return ruleOn(rules.tax, newYear).months.map((month) =>
      payableBy(addMonths(newYear, month - 1), addDays(addMonths(newYear, month), -1), holidays),
    );
  });
}

const runningOn = (instalments: readonly Instalment[], day: Day): Instalment | undefined =>
  instalments.filter(({ opens }) => opens <= day).pop();

/**
 * The instalment that a due date means. A new vehicle's first may be due after the next has opened. A day long after a
 * last day is no extension of it and could mean either half, so it stands for neither.
 */
export function instalmentOf(instalments: readonly Instalment[], dueDate: Day): Instalment | undefined {
  const meant = instalments.find(({ day }) => day === dueDate) ?? runningOn(instalments, dueDate);
  return meant && dueDate <= addMonths(meant.day, 1) ? meant : undefined;
}

/** A vehicle's share of the calendar. One first registered after an instalment's month pays it within a month. */
export function instalmentsOf(
  { kind, registered }: Vehicle,
  calendar: readonly Instalment[],
  { rules, holidays }: RenewalTables,
): Instalment[] {
  const first = registered && runningOn(calendar, registered);
  return calendar.flatMap((instalment) => {
    const { opens } = instalment;
    const { untaxed, newWithinMonths } = ruleOn(rules.tax, opens);
    if (untaxed.includes(kind) || (first && opens < first.opens)) return [];
    const missedItsMonth = registered && instalment === first && registered.slice(0, 7) > opens.slice(0, 7);
    return missedItsMonth ? payableBy(opens, addMonths(registered, newWithinMonths), holidays) : instalment;
  });
}
