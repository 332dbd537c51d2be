import type { AgendaRow } from '@/types/agenda';
import type { HolidayTable } from '@/types/calendar';
import type { FineDeadlineKind } from '@/types/deadline';
import type { Fine, FineLabel, ResolvedFine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { addDays } from '@/utils/day';
import { lastDayToFile } from './court';
import { datesOf, isPayable } from './fines';

/** No last day is further than this from its notice: 30 days to service, 60 days to sue, and the longest run of holidays. */
const LONGEST_PERIOD = 105;

export interface FineRow extends AgendaRow<FineDeadlineKind>, FineLabel {
  /** Its `discount` row is then only the last day to pay. */
  noDiscount: boolean;
}

/** Which of a fine's deadlines still ask for something. Paying ends neither the right to appeal nor its reminder. */
export function openDeadlines(fine: Fine, appealLastDay: Day, today: Day): FineDeadlineKind[] {
  const appeal = fine.appeal === 'none' && (fine.payment === 'unpaid' || today <= appealLastDay);
  const discount = isPayable(fine) && !fine.sequel?.instalments;
  return [...(appeal ? ['appeal' as const] : []), ...(discount ? ['discount' as const] : [])];
}

/** What a deadline is called. */
export function stepOf(kind: FineDeadlineKind, noDiscount: boolean): FineDeadlineKind | 'payment' {
  return kind === 'discount' && noDiscount ? 'payment' : kind;
}

/** The fines' open deadlines. Dates are not worked out for a fine whose last days are all before `since`. */
export function fineRows(fines: readonly ResolvedFine[], holidays: HolidayTable, today: Day, since: Day): FineRow[] {
  const oldestOwed = addDays(since, -LONGEST_PERIOD);
  const oldestSettled = addDays(today, -LONGEST_PERIOD);
  return fines
    .filter(({ fine }) => fine.notice && fine.notice.day >= (isPayable(fine) ? oldestOwed : oldestSettled))
    .flatMap((resolved) => {
      const { fine } = resolved;
      const dates = datesOf(resolved, holidays);
      if (!dates) return [];
      const lastDays = { appeal: lastDayToFile(fine, dates, holidays, today), discount: dates.discount };
      return openDeadlines(fine, lastDays.appeal.day, today).map((kind) => ({
        ...fine.reminders[kind],
        key: `${fine.id}:${kind}`,
        kind,
        recordId: fine.id,
        vehicleId: fine.vehicleId,
        noDiscount: dates.noDiscount,
        offenceKey: fine.offenceKey,
        offenceDate: fine.offenceDate,
        driverId: fine.driverId,
        dueDate: lastDays[kind].day,
        halfDay: lastDays[kind].halfDay !== null,
      }));
    });
}
