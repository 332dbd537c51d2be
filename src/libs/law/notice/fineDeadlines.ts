import type { AgendaRow } from '@/types/agenda';
import type { HolidayTable } from '@/types/calendar';
import type { FineDeadlineKind } from '@/types/deadline';
import type { Fine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { addDays } from '@/utils/day';
import { codeOf, datesOf, isPayable } from './fines';

/** No last day is further than this from its notice: 30 days to service, a month, and the longest run of holidays. */
const LONGEST_PERIOD = 80;

export interface FineRow extends AgendaRow<FineDeadlineKind> {
  code: string;
}

/** Which of a fine's deadlines still ask for something. Paying ends neither the right to appeal nor its reminder. */
export function openDeadlines(fine: Fine, appealLastDay: Day, today: Day): FineDeadlineKind[] {
  const appeal = fine.appeal === 'none' && (fine.payment === 'unpaid' || today <= appealLastDay);
  return [...(appeal ? ['appeal' as const] : []), ...(isPayable(fine) ? ['discount' as const] : [])];
}

/** The fines' open deadlines. Dates are not worked out for a fine whose last days are all before `since`. */
export function fineRows(fines: readonly Fine[], holidays: HolidayTable, today: Day, since: Day): FineRow[] {
  const oldestOwed = addDays(since, -LONGEST_PERIOD);
  const oldestSettled = addDays(today, -LONGEST_PERIOD);
  return fines
    .filter((fine) => fine.notice && fine.notice.day >= (isPayable(fine) ? oldestOwed : oldestSettled))
    .flatMap((fine) => {
      const dates = datesOf(fine, holidays);
      if (!dates) return [];
      return openDeadlines(fine, dates.appeal.day, today).map((kind) => ({
        ...fine.reminders[kind],
        key: `${fine.id}:${kind}`,
        kind,
        recordId: fine.id,
        vehicleId: null,
        code: codeOf(fine),
        dueDate: dates[kind].day,
        halfDay: dates[kind].halfDay !== null,
      }));
    });
}
