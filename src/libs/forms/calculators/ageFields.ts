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

export function readAge(fields: AgeFields, today: Day): FormReading<AgeFields, AgeInput> {
  const born = parsePastDay(fields.born, today);
  return readFields({
    born,
    date: parseDay(fields.date, { min: born.value }),
    serviceSchool: flag(fields.serviceSchool),
  });
}
