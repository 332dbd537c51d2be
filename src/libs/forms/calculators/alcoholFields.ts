import { flag, optional, parseChoice, parseRow, readFields } from '@/libs/forms/fields';
import { parseOffenceDay } from '@/libs/forms/offenceFields';
import { ALCOHOL_VEHICLES, type AlcoholInput } from '@/libs/law/calculators/alcohol';
import type { AlcoholTables } from '@/types/calculators';
import type { FormReading } from '@/types/input';
import type { Day } from '@/types/primitives';
import { parseNumber } from '@/utils/number';

const MAX_DELAY_MINUTES = 12 * 60;

export interface AlcoholFields {
  value: string;
  unit: string;
  vehicle: string;
  probation: boolean;
  crash: boolean;
  /** Minutes until the hospital's test. */
  delay: string;
  date: string;
}

/** The hourly addition is only for a hospital's result after a crash, so never for a breath reading (KTY 97). */
export function takesAddition(tables: AlcoholTables, { crash, unit }: AlcoholFields): boolean {
  return crash && parseRow(unit, tables.units).value?.breath === false;
}

export function readAlcohol(
  tables: AlcoholTables,
  fields: AlcoholFields,
  today: Day,
): FormReading<AlcoholFields, AlcoholInput> {
  const unit = parseRow(fields.unit, tables.units);
  const delay = takesAddition(tables, fields) ? fields.delay : '';
  return readFields({
    value: parseNumber(fields.value, {
      min: 0,
      max: unit.value?.max ?? Math.max(...tables.units.map(({ max }) => max)),
    }),
    unit,
    vehicle: parseChoice(fields.vehicle, ALCOHOL_VEHICLES),
    probation: flag(fields.probation),
    crash: flag(fields.crash),
    delay: optional(parseNumber(delay, { max: MAX_DELAY_MINUTES, whole: true })),
    date: parseOffenceDay(fields.date, today),
  });
}
