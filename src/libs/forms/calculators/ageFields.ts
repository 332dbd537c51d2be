import { flag, readFields } from '@/libs/forms/fields';
import type { AgeInput } from '@/libs/law/calculators/age';
import type { FormReading } from '@/types/input';
import type { Day } from '@/types/primitives';
import { parseDay, parsePastDay } from '@/utils/parseDay';

export interface AgeFields {
  born: string;
  date: string;
  /** Trained at one of the police, military or university schools of KTY 76. */
  serviceSchool: boolean;
}

/** Where the two days are out of order, the fault is that of the one typed last. */
export function readAge(
  fields: AgeFields,
  today: Day,
  typedLast: 'born' | 'date' = 'born',
): FormReading<AgeFields, AgeInput> {
  const days = { born: parsePastDay(fields.born, today), date: parseDay(fields.date) };
  const [born, date] = [days.born.value, days.date.value];
  if (born && date && born > date) {
    days[typedLast] = {
      problem: typedLast === 'born' ? { kind: 'tooLate', day: date } : { kind: 'tooEarly', day: born },
    };
  }
  return readFields({ ...days, serviceSchool: flag(fields.serviceSchool) });
}
