import { periodOn, quote } from '@/libs/law/tariff/tariff';
import type { Fine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import type { Offence, Period, Quote, Tariff } from '@/types/tariff';
import { addMonths, yearOf } from '@/utils/day';
import { isOnRecord } from './points';

function windowStart({ window, since = '' }: NonNullable<Period['repeat']>, day: Day): Day {
  const start = window === 'calendar-year' ? `${yearOf(day)}-01-01` : addMonths(day, window === '5y' ? -60 : -12);
  return since > start ? since : start;
}

/** Which occurrence an offence on `day` is, given the driver's other fines. The window's first day counts. */
export function occurrenceOf(offence: Offence, day: Day, others: readonly Fine[]): number {
  const repeat = periodOn(offence, day)?.repeat;
  if (!repeat) return 1;
  const start = windowStart(repeat, day);
  const keys = repeat.counts ?? [offence.key];
  const counts = (fine: Fine): boolean =>
    keys.includes(fine.offenceKey ?? '') && start <= fine.offenceDate && fine.offenceDate <= day && isOnRecord(fine);
  return others.filter(counts).length + 1;
}

/** The fines that can be repeats before a saved one: of those on its own day, only the ones entered earlier. */
export function finesBefore(fine: Pick<Fine, 'id' | 'offenceDate' | 'createdAt'>, fines: readonly Fine[]): Fine[] {
  return fines.filter(
    (other) => other.id !== fine.id && (other.offenceDate !== fine.offenceDate || other.createdAt < fine.createdAt),
  );
}

/** What each of the driver's offences would cost if it were committed again today, where that would be a repeat. */
export function nextRepeats(tariff: Tariff, fines: readonly Fine[], today: Day): Quote[] {
  const keys = new Set(fines.filter(isOnRecord).map(({ offenceKey }) => offenceKey));
  return tariff.offences
    .filter((offence) => keys.has(offence.key))
    .map((offence) => quote(tariff, offence, today, occurrenceOf(offence, today, fines)))
    .filter(({ occurrence }) => occurrence > 1);
}
