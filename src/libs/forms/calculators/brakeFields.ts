import { optional, parseChoice, parseRow, readFields } from '@/libs/forms/fields';
import { GRADES, type BrakeInput } from '@/libs/law/calculators/brake';
import type { BrakeTables } from '@/types/calculators';
import type { FormReading } from '@/types/input';
import { parseNumber } from '@/utils/number';

export interface BrakeFields {
  distance: string;
  surface: string;
  /** A measured value, which replaces the surface's range. */
  friction: string;
  grade: string;
  slope: string;
}

export function readBrake(tables: BrakeTables, fields: BrakeFields): FormReading<BrakeFields, BrakeInput> {
  return readFields({
    distance: parseNumber(fields.distance, { max: 500 }),
    surface: parseRow(fields.surface, tables.surfaces),
    friction: optional(parseNumber(fields.friction, { max: 1.5 })),
    grade: parseChoice(fields.grade, GRADES),
    slope: fields.grade === 'level' ? { value: 0 } : parseNumber(fields.slope, { min: 0, max: 40 }),
  });
}
