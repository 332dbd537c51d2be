import type { LoggedOffence, Shift, Stop } from '@/types/shift';
import { groupBy } from '@/utils/collections';
import { addDays, dayAt, instantAt } from '@/utils/day';

let made = 0;

export function logged(
  code: string,
  amount: string | null = '1000.00',
  rest: Partial<LoggedOffence> = {},
): LoggedOffence {
  return { key: code, code, occurrence: 1, amount, party: 'driver', ...rest };
}

/** `when` is a day and a clock in Türkiye: `2027-01-06 09:30`. Each day is a shift of its own. */
export function stopAt(when: string, offences = [logged('47/1-b')], rest: Partial<Stop> = {}): Stop {
  const id = `00000000-0000-4000-a000-${String(++made).padStart(12, '0')}`;
  const day = when.slice(0, 10);
  return {
    id,
    at: instantAt(day, when.slice(11)),
    shiftId: instantAt(day, '00:00'),
    plate: null,
    offences,
    measures: ['vehicles'],
    ...rest,
  };
}

/** The stops with the shifts that they name, to seed storage with. */
export function withShifts(stops: Stop[]): { stops: Stop[]; shifts: Shift[] } {
  const shifts = [...groupBy(stops, ({ shiftId }) => shiftId)].map(([id, own]) => ({
    id,
    start: id,
    end: null,
    lastEntryAt:
      own
        .map(({ at }) => at)
        .sort()
        .at(-1) ?? id,
    teamCode: '5412',
    unit: '',
    days: Object.fromEntries(own.map(({ at }) => [dayAt(at), {}])),
  }));
  return { stops, shifts };
}

const CODES = ['47/1-b', '78/1-a', '51/2-a-3', '61/1-a', '47/1-c', '34/a', '47/1-b', '56/1-a', '51/2-a-3', '47/1-b'];

/** A log of `count` entries, `aDay` each day back from `lastDay`, all just after midnight. */
export function longLog(count: number, lastDay: string, aDay = 25): Stop[] {
  return Array.from({ length: count }, (_, index) => {
    const when = `${addDays(lastDay, -Math.floor(index / aDay))} 00:${String((index % aDay) % 60).padStart(2, '0')}`;
    const offence = logged(CODES[index % CODES.length] ?? '', `${1000 + (index % 10) * 731}.00`);
    return stopAt(when, [offence], { plate: `34 ABC ${100 + (index % 900)}` });
  });
}
