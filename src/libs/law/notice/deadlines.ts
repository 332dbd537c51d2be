import type { Holiday, HolidayTable, LastDay, NoticeDates } from '@/types/calendar';
import type { Notice, ServiceMethod } from '@/types/fine';
import type { ArticleRef, Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { addDays, addMonths, weekdayOf, yearOf } from '@/utils/day';

/** KK 27/1. */
export const APPEAL_DAYS = 15;

/** Days to pay a fine that has no discount (KTK 35). */
export const FULL_PAYMENT_DAYS = 15;

/** Days from the notice's own day to service. Service is valid on a holiday (TK 33), so that day never moves. */
export const SERVICE: Record<ServiceMethod, { delay: number; articles: ArticleRef[] }> = {
  in_person: { delay: 0, articles: ['5326/26'] },
  post: { delay: 0, articles: ['7201/10', '7201/16'] },
  muhtar: { delay: 0, articles: ['7201/21'] },
  electronic: { delay: 5, articles: ['7201/7-a', '5326/26'] },
  electronic_served: { delay: 0, articles: ['7201/7-a', '5326/26'] },
  public_list: { delay: 30, articles: ['2918/116'] },
};

/** Where a feast falls on a fixed holiday, the one that closes the whole day. */
export function holidayOn(day: Day, { feasts, fixed }: HolidayTable): Holiday | null {
  const listed = fixed[day.slice(5)];
  const yearly = listed && day >= listed.since ? listed : null;
  return yearly?.kind === 'full' ? yearly : (feasts[day] ?? yearly);
}

/** A last day on a weekend or a holiday moves to the next working day (CMK 39/4). A half day is a working day. */
export function nextWorkingDay(counted: Day, holidays: HolidayTable): LastDay {
  const skipped: LastDay['skipped'] = [];
  for (let day = counted; ; day = addDays(day, 1)) {
    const holiday = holidayOn(day, holidays);
    const closing = holiday?.kind === 'full' ? holiday : null;
    if (closing || weekdayOf(day) % 6 === 0) skipped.push({ day, holiday: closing });
    else {
      const unlisted = day < holidays.from || day > holidays.until;
      return { day, counted, clamped: false, skipped, halfDay: holiday, unlisted };
    }
  }
}

/** The day of service is not counted; holidays inside a period are (CMK 39). The month is clamped first, then moved. */
export function noticeDates(notice: Notice, holidays: HolidayTable, offence?: Offence | null): NoticeDates {
  const served = addDays(notice.day, SERVICE[notice.method].delay);
  const noDiscount = !!offence?.noDiscount;
  const payBy = noDiscount ? addDays(served, FULL_PAYMENT_DAYS) : addMonths(served, 1);
  return {
    notice,
    served,
    appeal: nextWorkingDay(addDays(served, APPEAL_DAYS), holidays),
    discount: { ...nextWorkingDay(payBy, holidays), clamped: !noDiscount && payBy.slice(8) !== served.slice(8) },
    noDiscount,
  };
}

/** Where a holiday moved a last day: the last whole working day before it, on which nobody can dispute the filing. */
export function dayBeforeHoliday({ counted, skipped }: LastDay, holidays: HolidayTable): Day | null {
  if (!skipped.some(({ holiday }) => holiday)) return null;
  let day = counted;
  while (holidayOn(day, holidays) || weekdayOf(day) % 6 === 0) day = addDays(day, -1);
  return day;
}

/** The day on which an electronic notice reached the inbox, and could first be opened. */
export function arrivalDay({ notice: { method }, served }: NoticeDates): Day | null {
  return method === 'electronic' || method === 'electronic_served' ? addDays(served, -SERVICE.electronic.delay) : null;
}

/** A fine lapses unless it is issued and served by the end of the year after the offence (KK 20/2). */
export function lastDayToServe(offenceDate: Day): Day {
  return `${yearOf(offenceDate) + 1}-12-31`;
}

/** For a fine that is not served yet, pass today as `served`. */
export function hasLapsed(offenceDate: Day, served: Day): boolean {
  return served > lastDayToServe(offenceDate);
}

/** Whether the period touches the judicial recess of 20 July to 31 August (CMK 331), which may or may not stop it. */
export function touchesRecess({ served, appeal }: NoticeDates): boolean {
  const year = yearOf(served);
  return served <= `${year}-08-31` && appeal.day >= `${year}-07-20`;
}
