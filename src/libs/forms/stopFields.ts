import { z } from 'zod';
import { newId } from '@/libs/device/newId';
import type { Payer } from '@/libs/law/stop/charges';
import type { Day } from '@/types/primitives';
import { MEASURES, PARTIES, shareSchema } from '@/types/shift';
import { clockAt, dayAt, formatDay, instantAt } from '@/utils/day';
import { dayText, parseClock, parseDay } from '@/utils/parseDay';

/** One party's offence at a stop, as typed. An empty text or a `null` follows the stop and the tariff. */
const lineSchema = z.strictObject({
  key: z.string(),
  /** Lines of one act have the same. Those that also have one key are one breach, fined to several parties. */
  act: z.string(),
  occurrence: z.string(),
  date: z.string(),
  amount: z.string().nullable(),
  party: z.enum(PARTIES).nullable(),
  share: shareSchema.nullable(),
  /** The code that it was logged under. With it, the line stays valid whatever the tariff has become. */
  loggedCode: z.string().nullable(),
});
export type StopLine = z.infer<typeof lineSchema>;

export const STOP_SHAPE = { lines: lineSchema.array(), measures: z.partialRecord(z.enum(MEASURES), z.boolean()) };

export interface StopFields {
  lines: StopLine[];
  /** Only those that the officer has ticked or unticked. */
  measures: z.infer<typeof STOP_SHAPE.measures>;
  plate: string;
  day: string;
  time: string;
  place: string;
  vehicle: string;
  note: string;
  handedIn: boolean;
}

export function emptyStop(now: number): StopFields {
  const when = { day: formatDay(dayAt(now)), time: clockAt(now) };
  return { lines: [], measures: {}, plate: '', ...when, place: '', vehicle: '', note: '', handedIn: false };
}

/** Few stops take longer. */
const USUAL_LENGTH = 3_600_000;

export function isLeftOpen(stop: StopFields, now: number): boolean {
  const [day, time] = [parseDay(stop.day).value, parseClock(stop.time).value];
  return !!day && !!time && now - Date.parse(instantAt(day, time)) >= USUAL_LENGTH;
}

/** The stop at another moment. An offence of that day then needs no date of its own. */
export function movedTo(stop: StopFields, now: number): StopFields {
  const { day, time } = emptyStop(now);
  const lines = stop.lines.map((line) => (dayText(line.date) === day ? { ...line, date: '' } : line));
  return { ...stop, day, time, lines };
}

export function stopLine(key: string, rest: Partial<StopLine> = {}): StopLine {
  const act = rest.act ?? newId();
  return { key, occurrence: '', date: '', amount: null, party: null, share: null, loggedCode: null, ...rest, act };
}

/** An offence that the guide, a calculator or a checklist has found. */
export interface FoundOffence {
  key: string;
  /** The day on which it was committed. */
  day: Day;
  occurrence?: number;
  /** Who is fined for it; left out, whoever is usually liable. */
  payers?: readonly Payer[];
}

function linesFor({ key, day, occurrence, payers }: FoundOffence, stop: StopFields): StopLine[] {
  const date = formatDay(day) === dayText(stop.day) ? '' : formatDay(day);
  const line = stopLine(key, { date, occurrence: occurrence && occurrence > 1 ? String(occurrence) : '' });
  return payers?.map(({ party, share = null }) => ({ ...line, party, share })) ?? [line];
}

/** Each offence becomes an act of its own, also where the stop already has it. */
export function withFound(stop: StopFields, found: readonly FoundOffence[]): StopFields {
  return { ...stop, lines: [...stop.lines, ...found.flatMap((one) => linesFor(one, stop))] };
}

export function holdsOffence(stop: StopFields, { key, day }: FoundOffence): boolean {
  return stop.lines.some((line) => line.key === key && dayText(line.date || stop.day) === formatDay(day));
}

export function sameBreach(a: StopLine, b: StopLine): boolean {
  return a.act === b.act && a.key === b.key;
}

/** A breach has one repeat, one date and one act, whoever pays for it. */
export function changeBreach(lines: readonly StopLine[], line: StopLine, changes: Partial<StopLine>): StopLine[] {
  return lines.map((other) => (sameBreach(other, line) ? { ...other, ...changes } : other));
}

export function insertLine(lines: readonly StopLine[], index: number, line: StopLine): StopLine[] {
  return [...lines.slice(0, index), line, ...lines.slice(index)];
}
