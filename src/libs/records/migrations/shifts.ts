import { z } from 'zod';
import { FIRST_DAY, instantSchema, LAST_DAY } from '@/types/primitives';
import { sortBy } from '@/utils/collections';
import { addDays, dayAt, instantAt } from '@/utils/day';
import type { Step } from './step';

const HOUR = 3_600_000;
const IDLE = 8 * HOUR;
const LONGEST = 24 * HOUR;

const endOf = (day: string): string => instantAt(addDays(day, 1), '00:00');
const [EARLIEST, TOO_LATE] = [instantAt(FIRST_DAY, '00:00'), endOf(LAST_DAY)];
const moment = instantSchema.refine((at) => EARLIEST <= at && at < TOO_LATE);
const teamCode = z.string().max(40);
const oldSettings = z.object({ teamCode, unit: z.string().max(120) });
const oldStop = z.strictObject({
  id: z.unknown(),
  at: moment,
  plate: z.unknown(),
  teamCode,
  offences: z.array(z.looseObject({ key: z.string(), party: z.string() })).max(20),
});
const oldTally = z.strictObject({
  id: z.string(),
  at: moment,
  counts: z.partialRecord(
    z.enum(['vehicles', 'persons', 'banned', 'towed', 'licences', 'accidents']),
    z.int().positive(),
  ),
});

interface Entry {
  at: string;
  team: string;
  counts?: Record<string, number>;
  /** The new stop, which learns its shift. */
  stop?: { shiftId: string };
}

interface Gathered {
  id: string;
  start: string;
  lastEntryAt: string;
  teamCode: string;
  days: Record<string, Record<string, number>>;
}

/** Format 1 wrote the operator's further fine as a second line of the offence, to the plate, and did not mark it. */
function markSecondFines(offences: z.infer<typeof oldStop>['offences']): unknown[] {
  return offences.map((offence) => {
    if (offence.party !== 'plate') return offence;
    const [first, second] = offences.filter(({ key }) => key === offence.key);
    const isSecond = offence === second && first?.party === 'driver';
    return isSecond ? { ...offence, share: 'second', sameActAs: offences.indexOf(first) } : offence;
  });
}

const sameTeam = ({ teamCode: own }: Gathered, team: string): boolean => !team || !own || team === own;

function gather(entries: readonly Entry[]): Gathered[] {
  const shifts: Gathered[] = [];
  // Kept as the entries go by, since reading and writing dates would be most of a long log's cost.
  let [began, last, today, midnight] = [0, 0, '', ''];
  for (const { at, team, counts = {}, stop } of sortBy(entries, (entry) => entry.at)) {
    const time = Date.parse(at);
    let shift = shifts.at(-1);
    if (!shift || !sameTeam(shift, team) || time - last >= IDLE || time - began >= LONGEST) {
      const id = shift && shift.id >= at ? new Date(Date.parse(shift.id) + 1).toISOString() : at;
      shift = { id, start: at, lastEntryAt: at, teamCode: team, days: {} };
      shifts.push(shift);
      began = time;
    }
    if (at >= midnight) [today, midnight] = [dayAt(at), endOf(dayAt(at))];
    last = time;
    shift.lastEntryAt = at;
    shift.teamCode ||= team;
    const day = (shift.days[today] ??= {});
    for (const [counter, count] of Object.entries(counts)) day[counter] = (day[counter] ?? 0) + count;
    if (stop) stop.shiftId = shift.id;
  }
  return shifts;
}

/**
 * Format 1 had no shifts. Its stops and tallies are cut into them at 8 idle hours, at a change of team code and after 24
 * hours. Its stops moved no counter, so they get no measures, and every total stays as it was.
 */
export const gatherShifts: Step = ({ settings = [], stops = [], tallies = [] }) => {
  const entries: Entry[] = [];
  const newStops = stops.map((record) => {
    const old = oldStop.safeParse(record).data;
    if (!old) return record;
    const { id, at, plate, offences, teamCode: team } = old;
    const stop = { id, at, shiftId: '', plate, offences: markSecondFines(offences), measures: [] };
    entries.push({ at, team, stop });
    return stop;
  });
  const unreadable = tallies.filter((record) => {
    const old = oldTally.safeParse(record).data;
    if (old) entries.push({ at: old.at, team: '', counts: old.counts });
    return !old;
  });

  // Its reports took the unit from the settings, and the team code too where no stop had one.
  const team = oldSettings.safeParse(settings[0]).data ?? { teamCode: '', unit: '' };
  const shifts = gather(entries).map((shift, index, all) => ({
    ...shift,
    end: index < all.length - 1 ? shift.lastEntryAt : null,
    teamCode: shift.teamCode || team.teamCode,
    unit: team.unit,
  }));
  return { stops: newStops, shifts, tallies: unreadable };
};
