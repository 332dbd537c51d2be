import type { Day } from '@/types/primitives';
import { addDays } from '@/utils/day';

/**
 * An honorary inspector hands a report in within a week (KTK Ek 6). The text moves it for no holiday, so neither does
 * this.
 */
export function handInDay(observedOn: Day): Day {
  return addDays(observedOn, 7);
}
