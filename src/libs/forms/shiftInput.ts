import { isRunning, shiftEnd } from '@/libs/law/stop/shift';
import type { FormReading, Parsed } from '@/types/input';
import { MAX_TEAM_CODE, MAX_UNIT } from '@/types/settings';
import { COUNTERS, MAX_COUNT, type Counter, type Counts, type Shift } from '@/types/shift';
import { addDays, clockAt, dayAt, formatDay, instantAt } from '@/utils/day';
import { parseNumber } from '@/utils/number';
import { parseClock, parsePastDay } from '@/utils/parseDay';
import { optional, parseText, readFields } from './fields';

/** A correction moves a shift by a few days at most; anything earlier is a slip of the year or month. */
const MAX_DAYS_BACK = 7;

export type ShiftFields = Record<'day' | 'from' | 'to' | 'teamCode' | 'unit' | Counter, string>;

export function shiftFields(shift: Shift, counts: Counts, now: number): ShiftFields {
  return {
    day: formatDay(dayAt(shift.start)),
    from: clockAt(shift.start),
    to: !shift.end && isRunning(shift, now) ? '' : clockAt(shiftEnd(shift, now)),
    teamCode: shift.teamCode,
    unit: shift.unit,
    ...(Object.fromEntries(COUNTERS.map((counter) => [counter, String(counts[counter])])) as Record<Counter, string>),
  };
}

/** A counter cannot go below what the shift's stops imply. */
export function parseCount(text: string, implied: number): Parsed<number> {
  return parseNumber(text, { min: implied, max: MAX_COUNT, whole: true });
}

function parseEnd(text: string): Parsed<string> {
  return /^\s*24([:.,\s]?00)?\s*$/.test(text) ? { value: '00:00' } : parseClock(text);
}

interface Opened {
  shift: Shift;
  fields: ShiftFields;
  implied: Counts;
}

/** An end that is not after the start is on the next day. Hours that were not touched stay as they are. */
export function readShift(
  input: ShiftFields,
  { shift, fields, implied }: Opened,
  now: number,
): FormReading<ShiftFields, { shift: Shift; counts: Counts }> {
  const counts = readFields(
    Object.fromEntries(COUNTERS.map((counter) => [counter, parseCount(input[counter], implied[counter])])),
  );
  const { value, problems } = readFields({
    day: parsePastDay(input.day, dayAt(now), addDays(dayAt(shift.start), -MAX_DAYS_BACK)),
    from: parseClock(input.from),
    to: (isRunning(shift, now) ? optional(parseEnd(input.to)) : parseEnd(input.to)) as Parsed<string | null>,
    teamCode: parseText(input.teamCode, MAX_TEAM_CODE),
    unit: parseText(input.unit, MAX_UNIT),
  });
  if (!value || !counts.value) return { problems: { ...problems, ...counts.problems } };

  const { day, from, to, teamCode, unit } = value;
  const touched = (['day', 'from', 'to'] as const).some((name) => input[name] !== fields[name]);
  const hours = { start: instantAt(day, from), end: to && instantAt(to > from ? day : addDays(day, 1), to) };
  if (touched && Date.parse(hours.start) > now) return { problems: { from: { kind: 'future' } } };
  return {
    problems,
    value: { shift: { ...shift, teamCode, unit, ...(touched && hours) }, counts: counts.value as Counts },
  };
}
