import { z } from 'zod';
import { daySchema, instantSchema } from '@/types/primitives';
import { sortBy } from '@/utils/collections';
import { dayAt } from '@/utils/day';
import type { Step } from './step';

const HOUR = 3_600_000;
const IDLE = 8 * HOUR;
const LONGEST = 24 * HOUR;

const moment = instantSchema.pipe(z.string().refine((at) => daySchema.safeParse(dayAt(at)).success));
const teamCode = z.string().max(40);
const oldSettings = z.object({ teamCode, unit: z.string().max(120) });
const oldStop = z.looseObject({
  at: moment,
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
    const [first, second] = offences.filter(({ key }) => key === offence.key);
    const isSecond = offence === second && offence.party === 'plate' && first?.party === 'driver';
    return isSecond ? { ...offence, share: 'second', sameActAs: offences.indexOf(first) } : offence;
  });
}

function continues(shift: Gathered, { at, team }: Entry): boolean {
  const time = Date.parse(at);
  const sameTeam = !team || !shift.teamCode || team === shift.teamCode;
  return sameTeam && time - Date.parse(shift.lastEntryAt) < IDLE && time - Date.parse(shift.start) < LONGEST;
}

function gather(entries: readonly Entry[]): Gathered[] {
  const shifts: Gathered[] = [];
  for (const entry of sortBy(entries, ({ at }) => at)) {
    const { at, team, counts = {}, stop } = entry;
    let shift = shifts.at(-1);
    if (!shift || !continues(shift, entry)) {
      const id = shift && shift.id >= at ? new Date(Date.parse(shift.id) + 1).toISOString() : at;
      shift = { id, start: at, lastEntryAt: at, teamCode: team, days: {} };
      shifts.push(shift);
    }
    shift.lastEntryAt = at;
    shift.teamCode ||= team;
    const day = (shift.days[dayAt(at)] ??= {});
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
    const { teamCode: team, ...rest } = old;
    const stop = { ...rest, offences: markSecondFines(old.offences), measures: [], shiftId: '' };
    entries.push({ at: old.at, team, stop });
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
