import { periodOn, quote } from '@/libs/law/tariff/tariff';
import type { Fine, ResolvedFine } from '@/types/fine';
import type { Day } from '@/types/primitives';
import type { Offence, Period, Quote, Tariff } from '@/types/tariff';
import { yearBefore, yearOf } from '@/utils/day';
import { remember } from '@/utils/remember';

/** Whether a fine is on the driver's own record: it stands, and was not written to the plate. */
export function isOnRecord({ appeal, issuedTo }: Fine): boolean {
  return appeal !== 'won' && issuedTo === 'driver';
}

/** The keys of the offences that count towards this one's ladder on the day. None where it has no ladder. */
export function countedKeys(offence: Offence, day: Day): readonly string[] {
  const repeat = periodOn(offence, day)?.repeat;
  return repeat ? (repeat.counts ?? [offence.key]) : [];
}

const WINDOW_STARTS: Record<NonNullable<Period['repeat']>['window'], (day: Day) => Day> = {
  '1y': yearBefore,
  '5y': (day) => `${yearOf(day) - 5}${yearBefore(day).slice(4)}`,
  'calendar-year': (day) => `${yearOf(day)}-01-01`,
};

/** The first day of the look-back from an offence on `day`. */
export function windowOpens(offence: Offence, day: Day): Day {
  return WINDOW_STARTS[periodOn(offence, day)?.repeat?.window ?? '1y'](day);
}

/** How many of the ascending `days` are `start` or later. */
function countFrom(days: readonly Day[], start: Day): number {
  let [low, high] = [0, days.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if ((days[middle] ?? '') < start) low = middle + 1;
    else high = middle;
  }
  return days.length - low;
}

export interface History {
  /** Fines must come in offence order. */
  add: (resolved: ResolvedFine) => void;
  /** The offences so far that count towards one on `day`. The window's first day counts. */
  before: (offence: Offence, day: Day) => { saved: number; unsaved: number };
}

export function createHistory(): History {
  const days = new Map<string | null, Day[]>();
  const stated: ResolvedFine[] = [];
  return {
    add(resolved) {
      if (!isOnRecord(resolved.fine)) return;
      remember(days, resolved.fine.offenceKey, () => []).push(resolved.fine.offenceDate);
      if (resolved.unsaved) stated.push(resolved);
    },
    before(offence, day) {
      const since = periodOn(offence, day)?.repeat?.since ?? '';
      const opens = windowOpens(offence, day);
      const start = since > opens ? since : opens;
      const keys = countedKeys(offence, day);
      // The days of unsaved offences are unknown, so they count for as long as the fine that stated them does.
      const implying = stated.filter(({ fine }) => fine.offenceDate >= start && keys.includes(fine.offenceKey ?? ''));
      return {
        saved: keys.reduce((count, key) => count + countFrom(days.get(key) ?? [], start), 0),
        unsaved: Math.max(0, ...implying.map(({ unsaved }) => unsaved)),
      };
    },
  };
}

/** What each of the driver's offences would cost if it were committed again today, where that would be a repeat. */
export function nextRepeats(tariff: Tariff, fines: readonly ResolvedFine[], today: Day): Quote[] {
  const history = createHistory();
  fines.forEach(history.add);
  return [
    ...new Set(fines.flatMap((resolved) => (isOnRecord(resolved.fine) && resolved.quote?.offence) || [])),
  ].flatMap((offence) => {
    const { saved, unsaved } = history.before(offence, today);
    return saved ? quote(tariff, offence, today, saved + unsaved + 1) : [];
  });
}
