import type { Notice } from './fine';
import type { Bilingual, Day } from './primitives';

export interface Holiday {
  kind: 'full' | 'half';
  name: Bilingual;
}

export interface HolidayTable {
  /** The days that the list of feasts covers. */
  from: Day;
  until: Day;
  feasts: Record<Day, Holiday | undefined>;
  /** By `MM-DD`, for any year from `since` on. Read both with `holidayOn`. */
  fixed: Record<string, (Holiday & { since: string }) | undefined>;
}

/** The last day of a period, with the steps that led to it. */
export interface LastDay {
  day: Day;
  /** Where the count ended, before any move. */
  counted: Day;
  /** The month had no such day number, so the count ended on its last day. */
  clamped: boolean;
  /** The closed days that were passed over; `holiday` is `null` for a plain weekend day. */
  skipped: { day: Day; holiday: Holiday | null }[];
  halfDay: Holiday | null;
  /** The list of feasts does not cover the day, so only weekends and fixed holidays were passed over. */
  unlisted: boolean;
}

export interface NoticeDates {
  notice: Notice;
  served: Day;
  appeal: LastDay;
  /** The last day to pay, which is also the last for the discount. */
  discount: LastDay;
  /** The fine is paid in full, by an earlier day. */
  noDiscount: boolean;
}
