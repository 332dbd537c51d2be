import { flag, parseChoice, readFields } from '@/libs/forms/fields';
import { parseOffenceDay } from '@/libs/forms/offenceFields';
import { latestFirstDay, REGIMES, type TachographInput } from '@/libs/law/calculators/tachograph/assess';
import type { Activity } from '@/types/calculators';
import type { FormReading } from '@/types/input';
import { dayAt, formatDay } from '@/utils/day';
import { parseClock } from '@/utils/parseDay';

/** The `date` of a record that ends on the day it was entered, until a first day is typed. */
export const COUNTED_BACK = 'counted-back';

export interface TachographFields {
  regime: string;
  /** Two drivers share the vehicle; the record is that of one of them. */
  crew: boolean;
  date: string;
  clock: string;
  activities: Activity[];
  /** The moment of the last change on the day of the first entry; empty before that. */
  entered: string;
}

/** A record of an earlier day keeps its days when it is changed. */
export function enteredAfterChange({ entered }: TachographFields, now: number): string {
  return dayAt(Date.parse(entered) || now) === dayAt(now) ? new Date(now).toISOString() : entered;
}

export function firstDayText({ date, clock, activities, entered }: TachographFields, now: number): string {
  if (date !== COUNTED_BACK) return date;
  return formatDay(latestFirstDay(parseClock(clock).value ?? '00:00', activities, Date.parse(entered) || now));
}

export function readTachograph(fields: TachographFields, now: number): FormReading<TachographFields, TachographInput> {
  return readFields({
    regime: parseChoice(fields.regime, REGIMES),
    crew: flag(fields.crew),
    date: parseOffenceDay(firstDayText(fields, now), dayAt(now)),
    clock: parseClock(fields.clock),
  });
}
