import Decimal from 'decimal.js';
import { flag, parseChoice, readFields } from '@/libs/forms/fields';
import { parseOffenceDay } from '@/libs/forms/offenceFields';
import { CONSIGNORS, type OverloadInput } from '@/libs/law/calculators/overload';
import type { FormReading, Parsed } from '@/types/input';
import type { Day } from '@/types/primitives';
import { parseNumber, readDecimal } from '@/utils/number';

export interface OverloadFields {
  permitted: string;
  measured: string;
  consignor: string;
  /** The short haul from a quarry or a field (loading regulation 7/3). */
  shortHaul: boolean;
  date: string;
}

const KG = { min: 200, max: 500_000 };
const UNIT = /(kg|ton|t)\s*$/i;

/** No vehicle weighs under 200 kg, so a smaller figure with no unit is tonnes. */
export function isTonnes(input: string): boolean {
  const unit = UNIT.exec(input)?.[1]?.toLowerCase();
  return unit ? unit !== 'kg' : Number(readDecimal(input, true).value) < KG.min;
}

/** In kilograms. */
export function parseWeight(input: string): Parsed<number> {
  const scale = isTonnes(input) ? 1000 : 1;
  const read = parseNumber(input.replace(UNIT, ''), { min: KG.min / scale, max: KG.max / scale });
  return read.problem ? read : { value: Decimal.mul(read.value, scale).toNumber() };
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
