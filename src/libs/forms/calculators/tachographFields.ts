import { flag, parseChoice, readFields } from '@/libs/forms/fields';
import { parseOffenceDay } from '@/libs/forms/offenceFields';
import { nightsIn, REGIMES, type TachographInput } from '@/libs/law/calculators/tachograph/assess';
import type { Activity } from '@/types/calculators';
import type { FormReading } from '@/types/input';
import type { Day } from '@/types/primitives';
import { addDays, formatDay } from '@/utils/day';
import { parseClock, parseDay } from '@/utils/parseDay';

/** The `date` of a record that ends on the day it was entered, until a first day is typed. */
export const COUNTED_BACK = 'counted-back';

export interface TachographFields {
  regime: string;
  /** Two drivers share the vehicle; the record is that of one of them. */
  crew: boolean;
  date: string;
  clock: string;
  activities: Activity[];
  /** The day on which the first entry was made; empty before that. */
  entered: string;
}

export function firstDayText({ date, clock, activities, entered }: TachographFields, today: Day): string {
  if (date !== COUNTED_BACK) return date;
  const nights = nightsIn(parseClock(clock).value ?? '00:00', activities);
  return formatDay(addDays(parseDay(entered).value ?? today, -nights));
}

export function readTachograph(fields: TachographFields, today: Day): FormReading<TachographFields, TachographInput> {
  return readFields({
    regime: parseChoice(fields.regime, REGIMES),
    crew: flag(fields.crew),
    date: parseOffenceDay(firstDayText(fields, today), today),
    clock: parseClock(fields.clock),
  });
}
