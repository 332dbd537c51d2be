import { useSyncExternalStore } from 'react';
import { go } from '@/components/navigation/go';
import { formatActs, type Acts } from '@/libs/forms/stopCodes';
import type { Day } from '@/types/primitives';
import { createListeners } from '@/utils/listeners';
import { linkDay } from './openOffence';

/** The stop being added up, so that the guide can be searched between its offences. It is never stored. */
let stop: { acts: Acts; day?: Day } = { acts: [] };
const NONE: Acts = [];
const listeners = createListeners();

export function keepStop(acts: Acts, day?: Day): void {
  stop = { acts, day };
  listeners.notify();
}

/** The open stop's acts. A stop on another day is another stop. */
export function useOpenStop(day: Day | undefined): Acts {
  return useSyncExternalStore(listeners.subscribe, () => (day && stop.day === day ? stop.acts : NONE));
}

export function showStop(acts: Acts, day: Day): void {
  keepStop(acts, day);
  go('StopTotal', { codes: formatActs(acts) || undefined, date: linkDay(day) });
}
