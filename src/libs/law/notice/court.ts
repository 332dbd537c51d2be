import type { HolidayTable, LastDay, NoticeDates } from '@/types/calendar';
import type { District } from '@/types/court';
import type { Fine } from '@/types/fine';
import type { Day, Money } from '@/types/primitives';
import { addDays } from '@/utils/day';
import { compareMoney } from '@/utils/money';
import { fold } from '@/utils/text';
import { nextWorkingDay } from './deadlines';

/** The magistrate's ruling is final for a fine up to and including this (KK 28/10). */
export const FINAL_RULING_LIMIT: Money = '15000.00';

/** Days to sue in the administrative court, from service (İYUK 7). */
export const ADMINISTRATIVE_DAYS = 60;

/** It is named without a seat: that follows the issuing unit (İYUK 32), and the app has no table of seats. */
export const ADMINISTRATIVE_COURT = 'İdare Mahkemesi';

/**
 * A measure takes the fine to the administrative court only where it is against the same person and is contested too
 * (KK 27/8; Uyuşmazlık Mahkemesi K. 2026/246). A withdrawal never does (K. 2026/262).
 */
export function isAdministrative({ contests }: Pick<Fine, 'contests'>): boolean {
  return !!contests && (contests.ban === 'yes' || contests.probation);
}

export function lastDayToSue({ served }: NoticeDates, holidays: HolidayTable): LastDay {
  return nextWorkingDay(addDays(served, ADMINISTRATIVE_DAYS), holidays);
}

/** The one day to go by. The forum is disputed, so a suit is due on the 15th day too, until that has passed. */
export function lastDayToFile(
  fine: Pick<Fine, 'contests'>,
  dates: NoticeDates,
  holidays: HolidayTable,
  today: Day,
): LastDay {
  return isAdministrative(fine) && today > dates.appeal.day ? lastDayToSue(dates, holidays) : dates.appeal;
}

/** The magistrate for the place of the offence (KK 22/4, CMK 12); `null` where it is not known. */
export function magistrateFor(district: District | null | undefined): string | null {
  return district?.courthouse ? `${district.courthouse} Sulh Ceza Hâkimliği` : null;
}

/** The town in a court's name as it is copied from a notice: `Bakırköy 2. Sulh Ceza Hâkimliği` gives `Bakırköy`. */
export function courtTown(name: string): string {
  const end = fold(name).search(/(^|\s)(\d|nobetci|sulh|idare|adliye)/);
  return (end < 0 ? name : name.slice(0, end)).trim();
}

export function isRulingFinal(amount: Money): boolean {
  return compareMoney(amount, FINAL_RULING_LIMIT) <= 0;
}
