import type { Day } from '@/types/primitives';
import { sortBy } from '@/utils/collections';
import { addDays } from '@/utils/day';
import type { FinedBreach, TachographResult } from './assess';
import { clip, DAY, totalOf, type Entry } from './record';

type Event = { entry: Entry & { index: number }; breach?: undefined } | { entry?: undefined; breach: FinedBreach };

export interface CalendarDay {
  day: Day;
  midnight: number;
  driven: number;
  /** Every entry that touches the day, cut to it. */
  trace: Entry[];
  /** The entries and breaches that start on it, in order. */
  events: Event[];
  /** Equal for two days that hold the same. */
  signature: string;
}

/** A judged record, by calendar day. */
export function calendarDays({ origin, entries, breaches }: TachographResult): CalendarDay[] {
  const timeOf = ({ entry, breach }: Event): number => (entry ? entry.from : breach.at);
  const all = sortBy<Event>(
    [...entries.map((entry, index) => ({ entry: { ...entry, index } })), ...breaches.map((breach) => ({ breach }))],
    timeOf,
  );
  const days: CalendarDay[] = [];
  const end = entries[entries.length - 1]?.to ?? 0;
  for (let nth = Math.floor((entries[0]?.from ?? 0) / DAY); nth * DAY < end; nth++) {
    const midnight = nth * DAY;
    const trace = clip(entries, midnight, midnight + DAY);
    const events = all.filter((event) => Math.floor(timeOf(event) / DAY) === nth);
    const held = events.map(
      ({ entry, breach }) => entry ?? [breach.rule, breach.at, breach.limit, breach.actual, !breach.quote],
    );
    days.push({
      day: addDays(origin, nth),
      midnight,
      driven: totalOf(trace.filter(({ kind }) => kind === 'drive')),
      trace,
      events,
      signature: JSON.stringify([trace, held]),
    });
  }
  return days;
}
