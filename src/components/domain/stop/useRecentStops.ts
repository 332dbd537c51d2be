import { useLoadedRecords, useShards } from '@/components/hooks/useRecords';
import type { Stop } from '@/types/shift';

/** Enough to know an officer's habits, at a cost that does not grow with the log. */
const HABIT_DAYS = 10;

/** The stops of the latest days that have any; `undefined` while they are being read. */
export function useRecentStops(days = HABIT_DAYS): readonly Stop[] | undefined {
  const logged = [...useShards('stops').keys()];
  return useLoadedRecords('stops', logged.sort().slice(-days));
}
