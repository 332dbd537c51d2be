import moment from 'moment';
import type { Parsed } from '@/types/input';
import { FIRST_DAY, LAST_DAY, type Day } from '@/types/primitives';
import { formatDay, MONTHS } from './day';
import { fold } from './text';

const MAX_LENGTH = 40;
const LEAP_YEAR = 2024;

function monthNumber(text: string): number {
  if (/^\d+$/.test(text)) return Number(text);
  const found = [...MONTHS.tr, ...MONTHS.en].findIndex((name) => fold(name).startsWith(text));
  return found < 0 ? NaN : (found % 12) + 1;
}

/** Day, month and year as typed; the last two may still be missing. */
function split(text: string): (string | undefined)[] | undefined {
  const iso = /^(\d{4})[-./](\d{1,2})[-./](\d{1,2})$/.exec(text);
  if (iso) return [iso[3], iso[2], iso[1]];
  const match =
    /^(\d{2})(\d{2})(\d{1,4})?$/.exec(text) ??
    /^(\d{1,2})(?:[-./,\s]+(?:(\d{1,2}|[a-z]{3,9})(?:[-./,\s]+(\d{1,4})?)?)?)?$/.exec(text);
  return match?.slice(1);
}

interface Bounds {
  min?: Day;
  max?: Day;
}

/**
 * Reads a day as people type it: `06.01.2027`, `6/1/2027`, `06012027`, `6 Ocak 2027` or `2027-01-06`.
 * The day comes first. A year needs four digits, since `20` is also the start of `2027`.
 */
export function parseDay(input: string, { min = FIRST_DAY, max = LAST_DAY }: Bounds = {}): Parsed<Day> {
  const text = input.length > MAX_LENGTH ? '?' : fold(input.trim());
  if (!text) return { problem: { kind: 'required' } };
  const [day, month, year] = split(text) ?? [];
  if (!day) return { problem: { kind: /^\d{3}$|^\d{4}-\d{0,2}-?$/.test(text) ? 'unfinished' : 'notDay' } };
  if (!month || (month === '0' && !year)) return { problem: { kind: 'unfinished' } };

  const hasYear = year?.length === 4;
  const date = moment.utc([hasYear ? Number(year) : LEAP_YEAR, monthNumber(month) - 1, Number(day)]);
  if (!date.isValid()) return { problem: { kind: 'noSuchDay' } };
  if (!hasYear) return { problem: { kind: 'unfinished' } };

  const value = date.format('YYYY-MM-DD');
  if (value < min) return { problem: { kind: 'tooEarly', day: min } };
  if (value > max) return { problem: { kind: 'tooLate', day: max } };
  return { value };
}

/** As `parseDay`, for something that has already happened. */
export function parsePastDay(input: string, today: Day, min?: Day): Parsed<Day> {
  const parsed = parseDay(input, { min, max: today });
  return parsed.problem?.kind === 'tooLate' ? { problem: { kind: 'future' } } : parsed;
}

/** Reads `9:05`, `09.05`, `0905` or `9` as `HH:MM`. */
export function parseClock(input: string): Parsed<string> {
  const text = input.trim();
  if (!text) return { problem: { kind: 'required' } };
  const [, hour, minute = '00'] = /^([01]?\d|2[0-3])(?:[:.,\s]?([0-5]\d))?$/.exec(text) ?? [];
  return hour ? { value: `${hour.padStart(2, '0')}:${minute}` } : { problem: { kind: 'notTime' } };
}

/** A day from a link or a record, as a day field shows it. Text that is no day stays, for the field to explain. */
export function dayText(input: string | null | undefined): string {
  const day = parseDay(input ?? '').value;
  return day ? formatDay(day) : (input ?? '');
}
