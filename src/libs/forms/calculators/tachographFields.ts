import { flag, parseChoice, readFields } from '@/libs/forms/fields';
import { parseOffenceDay } from '@/libs/forms/offenceFields';
import { REGIMES, type TachographInput } from '@/libs/law/calculators/tachograph/assess';
import type { FormReading } from '@/types/input';
import type { Day } from '@/types/primitives';
import { parseClock } from '@/utils/parseDay';

export interface TachographFields {
  regime: string;
  /** Two drivers share the vehicle; the record is that of one of them. */
  crew: boolean;
  date: string;
  clock: string;
}

export function readTachograph(fields: TachographFields, today: Day): FormReading<TachographFields, TachographInput> {
  return readFields({
    regime: parseChoice(fields.regime, REGIMES),
    crew: flag(fields.crew),
    date: parseOffenceDay(fields.date, today),
    clock: parseClock(fields.clock),
  });
}
