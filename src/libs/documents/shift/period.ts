import { countsOf, shiftEnd } from '@/libs/law/stop/shift';
import type { Day, Instant } from '@/types/primitives';
import type { Counts, Shift, Stop } from '@/types/shift';
import { addDays, clockAt, dayAt, formatDay, instantAt } from '@/utils/day';

type Team = Pick<Shift, 'teamCode' | 'unit'>;

interface Hours {
  start: Instant;
  end: Instant;
}

/** All that is known of a shift or of a calendar day. Home, the report, its CSV and the notes read the same one. */
export interface ReportPeriod extends Hours, Team {
  stops: readonly Stop[];
  counts: Counts;
}

/** `logged` is the log of the shift's days. */
export function periodOfShift(shift: Shift, logged: readonly Stop[], now: number): ReportPeriod {
  const { id, start, teamCode, unit, days } = shift;
  const stops = logged.filter(({ shiftId }) => shiftId === id);
  return { start, end: shiftEnd(shift, now), teamCode, unit, stops, counts: countsOf(stops, Object.values(days)) };
}

/** A day names the teams of the shifts that worked on it, and without any, `usual`. */
export function periodOfDay(day: Day, stops: readonly Stop[], shifts: readonly Shift[], usual: Team): ReportPeriod {
  const worked = shifts.filter(
    ({ id, days }) => Object.values(days[day] ?? {}).some(Boolean) || stops.some(({ shiftId }) => shiftId === id),
  );
  const teams: readonly Team[] = worked.length ? worked : [usual];
  const named = (field: keyof Team): string =>
    [...new Set(teams.map((team) => team[field]).filter(Boolean))].join(', ');
  return {
    start: instantAt(day, '00:00'),
    end: instantAt(addDays(day, 1), '00:00'),
    teamCode: named('teamCode'),
    unit: named('unit'),
    stops,
    counts: countsOf(
      stops,
      worked.map(({ days }) => days[day] ?? {}),
    ),
  };
}

/** `05.01.2027 - 06.01.2027`, or one day. */
export function describeDays({ start, end }: Hours): string {
  const last = end > start ? Date.parse(end) - 1 : start;
  return [...new Set([dayAt(start), dayAt(last)])].map(formatDay).join(' - ');
}

/** `20:00 - 08:00`. */
export function describeHours({ start, end }: Hours): string {
  return `${clockAt(start)} - ${end > start ? clockAt(end).replace('00:00', '24:00') : clockAt(end)}`;
}
