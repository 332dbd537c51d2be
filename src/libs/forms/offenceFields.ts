import { TARIFF_START } from '@/libs/law/tariff/tariff';
import type { FormReading, Parsed } from '@/types/input';
import type { Day } from '@/types/primitives';
import { MAX_OCCURRENCE } from '@/types/shift';
import { parseNumber } from '@/utils/number';
import { parseDay, parsePastDay } from '@/utils/parseDay';
import { optional, readFields } from './fields';

/** The tariff's days are all of this century, so `15.06.25` is clear. `19` and `20` may be a year half typed. */
function withCentury(input: string): string {
  return input
    .trim()
    .replace(/^(\d{1,2}[-./, ]\d{1,2}[-./, ])(?!19|20)(\d\d)$/, (_, start, year) => `${start}20${year}`);
}

/** An empty date is today. A later one is allowed: it shows what is known of a coming year. */
export function readOffenceDay(input: string, today: Day, min?: Day): Parsed<Day> {
  return input.trim() ? parseDay(withCentury(input), { min }) : { value: today };
}

/** An empty occurrence is `null`: the ladder's first rung. */
export function readOccurrence(input: string): Parsed<number | null> {
  return optional(parseNumber(input, { min: 1, max: MAX_OCCURRENCE, whole: true }));
}

type LookUpInput = Record<'date' | 'occurrence', string>;

export function readLookUp(
  input: LookUpInput,
  today: Day,
): FormReading<LookUpInput, { date: Day; occurrence: number | null }> {
  return readFields({ date: readOffenceDay(input.date, today), occurrence: readOccurrence(input.occurrence) });
}

export function parseOffenceDay(input: string, today: Day): Parsed<Day> {
  return parsePastDay(withCentury(input), today, TARIFF_START);
}
