import { flag, parseChoice, readFields } from '@/libs/forms/fields';
import { parseOffenceDay } from '@/libs/forms/offenceFields';
import { CONSIGNORS, type OverloadInput } from '@/libs/law/calculators/overload';
import type { FormReading, Parsed } from '@/types/input';
import type { Day } from '@/types/primitives';
import { parseNumber } from '@/utils/number';

export interface OverloadFields {
  permitted: string;
  measured: string;
  consignor: string;
  /** The short haul from a quarry or a field (loading regulation 7/3). */
  shortHaul: boolean;
  date: string;
}

/** The floor refuses tonnes typed as kilograms, which would otherwise pass as no overload. */
export function parseWeight(input: string): Parsed<number> {
  return parseNumber(input.replace(/kg\s*$/i, ''), { min: 200, max: 500_000 });
}

export function readOverload(fields: OverloadFields, today: Day): FormReading<OverloadFields, OverloadInput> {
  return readFields({
    permitted: parseWeight(fields.permitted),
    measured: parseWeight(fields.measured),
    consignor: parseChoice(fields.consignor, CONSIGNORS),
    shortHaul: flag(fields.shortHaul),
    date: parseOffenceDay(fields.date, today),
  });
}
