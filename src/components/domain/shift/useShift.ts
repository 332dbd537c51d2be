import { useLoadedRecords, useSetting, useShards } from '@/components/hooks/useRecords';
import { useToday } from '@/components/ui/locale/useToday';
import { periodOfDay, periodOfShift, type ReportPeriod } from '@/libs/documents/shift/period';
import { isRunning } from '@/libs/law/stop/shift';
import { shiftShard } from '@/libs/records/collections';
import { latestOf, shiftShardsAround } from '@/libs/records/shifts';
import type { Day } from '@/types/primitives';
import type { Shift, Stop } from '@/types/shift';
import { sortBy } from '@/utils/collections';
import { useMinute } from './useMinute';

export interface ShownShift {
  shift: Shift;
  period: ReportPeriod;
  running: boolean;
}

/**
 * The shift with this id, or else the running or latest one. It reads one month of shifts and that shift's days.
 * `undefined` while they are being read, and `null` where there is no such shift.
 */
export function useShift(id?: string): ShownShift | null | undefined {
  const now = useMinute();
  const months = [...useShards('shifts').keys()];
  const shifts = useLoadedRecords('shifts', id ? [shiftShard(id)] : months.sort().slice(-1));
  const shift = id ? shifts?.find((other) => other.id === id) : latestOf(shifts ?? []);
  const logged = useLoadedRecords('stops', Object.keys(shift?.days ?? {}));
  if (!shifts || !logged) return undefined;
  return shift ? { shift, period: periodOfShift(shift, logged, now), running: isRunning(shift, now) } : null;
}

/** The shifts that these stops belong to, among others, oldest first. */
export function useShiftsOf(stops: readonly Stop[], alsoShards: readonly string[] = []): Shift[] | undefined {
  const shards = new Set([...alsoShards, ...stops.map(({ shiftId }) => shiftShard(shiftId))]);
  const shifts = useLoadedRecords('shifts', [...shards]);
  return shifts && sortBy(shifts, ({ id }) => id);
}

/** A calendar day, whichever shifts worked on it. */
export function useDayPeriod(day: Day | undefined): ReportPeriod | undefined {
  const usual = { teamCode: useSetting('teamCode'), unit: useSetting('unit') };
  const stops = useLoadedRecords('stops', day ? [day] : []);
  const shifts = useShiftsOf(stops ?? [], day ? shiftShardsAround(day) : []);
  return day && stops && shifts ? periodOfDay(day, stops, shifts, usual) : undefined;
}

/** A shift's period as `useShift` finds it, or before the first shift, today's. */
export function usePeriod(id?: string): ReportPeriod | undefined {
  const today = useToday();
  const shown = useShift(id);
  const empty = useDayPeriod(shown === null ? today : undefined);
  return shown?.period ?? empty;
}
