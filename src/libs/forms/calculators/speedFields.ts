import { flag, optional, parseChoice, parseRow, readFields } from '@/libs/forms/fields';
import { parseOffenceDay } from '@/libs/forms/offenceFields';
import { AREAS, ROADS, usualArea, type Limits, type SpeedInput } from '@/libs/law/calculators/speed';
import { ruleOn } from '@/libs/law/calculators/tables';
import type { SpeedTables } from '@/types/calculators';
import type { FormReading, Parsed } from '@/types/input';
import type { Day } from '@/types/primitives';
import { parseNumber } from '@/utils/number';

export interface SpeedFields {
  measured: string;
  /** The posted limit. Left empty, the vehicle and the road give it. */
  limit: string;
  area: string;
  road: string;
  vehicle: string;
  trailer: boolean;
  date: string;
}

/** The table of limits for the form's day, or today's while that day is not yet sound. */
export function limitsFor(tables: SpeedTables, date: string, today: Day): Limits {
  return ruleOn(tables.limits, parseOffenceDay(date, today).value ?? today);
}

function parseLimit(input: string): Parsed<number | null> {
  return optional(parseNumber(input, { min: 5, max: 200, whole: true }));
}

/** The area that was picked, or else the one that the limit implies. */
export function areaShown(limits: Limits, { area, limit }: SpeedFields): string | null {
  return area || usualArea(limits, parseLimit(limit).value ?? null);
}

export function readSpeed(tables: SpeedTables, fields: SpeedFields, today: Day): FormReading<SpeedFields, SpeedInput> {
  return readFields({
    measured: parseNumber(fields.measured, { max: 400 }),
    limit: parseLimit(fields.limit),
    area: optional(parseChoice(fields.area, AREAS)),
    road: parseChoice(fields.road, ROADS),
    vehicle: parseRow(fields.vehicle, limitsFor(tables, fields.date, today).vehicles),
    trailer: flag(fields.trailer),
    date: parseOffenceDay(fields.date, today),
  });
}
