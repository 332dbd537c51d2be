import { readFields } from '@/libs/forms/fields';
import type { FormReading, Parsed } from '@/types/input';
import type { Day, Instant } from '@/types/primitives';
import { addDays, dayAt, instantAt } from '@/utils/day';
import { parseClock, parsePastDay } from '@/utils/parseDay';

const MIDNIGHT = '00:00';

/** From `start` up to but not including `end`, so that two shifts that meet count nothing twice. */
export interface Span {
  start: Instant;
  end: Instant;
}

export interface SpanInput {
  day: string;
  extent: 'day' | 'hours';
  from: string;
  to: string;
}

/** An end that is not after the start is on the next day. */
export function spanOf(day: Day, from = MIDNIGHT, to = MIDNIGHT): Span {
  return { start: instantAt(day, from), end: instantAt(to > from ? day : addDays(day, 1), to) };
}

/** The one or two days that a span touches. */
export function daysOf({ start, end }: Span): Day[] {
  return [...new Set([dayAt(start), dayAt(Date.parse(end) - 1)])];
}

export function within<T extends { at: Instant }>(records: readonly T[], { start, end }: Span): T[] {
  return records.filter(({ at }) => start <= at && at < end);
}

function parseEnd(text: string): Parsed<string> {
  return /^\s*24([:.,\s]?00)?\s*$/.test(text) ? { value: MIDNIGHT } : parseClock(text);
}

export function readSpan(input: SpanInput, today: Day): FormReading<SpanInput, Span> {
  const { from, to } = input.extent === 'day' ? { from: MIDNIGHT, to: MIDNIGHT } : input;
  const { value, problems } = readFields({
    day: parsePastDay(input.day, today),
    from: parseClock(from),
    to: parseEnd(to),
  });
  return { problems, value: value && spanOf(value.day, value.from, value.to) };
}
