import type { Day } from '@/types/primitives';
import { daysBetween } from '@/utils/day';
import checked from '@pack/checked.json';

const TRUSTED_DAYS = 90;

/** The last day of the Resmî Gazete that the content was checked against. */
export const lawCheckedTo: Day = checked.checkedTo;

export function isLawStale(today: Day): boolean {
  return daysBetween(lawCheckedTo, today) > TRUSTED_DAYS;
}
