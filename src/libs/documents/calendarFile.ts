// ics draws a random id for every event, also for one that has its own.
import '@/libs/device/globalCrypto';
import { createEvents, type Alarm, type DateArray } from 'ics';
import type { Day } from '@/types/primitives';
import { addDays } from '@/utils/day';

export interface CalendarEntry {
  /** The same deadline keeps its id, so that a second import updates it. */
  id: string;
  title: string;
  note?: string;
  day: Day;
  remindDaysBefore: readonly number[];
}

const dateOf = (day: Day): DateArray => day.split('-').map(Number) as DateArray;

/** The library escapes every line break but a lone carriage return. */
const textOf = (text: string): string => text.replace(/\r\n?/g, '\n');

/** At nine in the morning, counted from the midnight at which an all-day event starts. */
const alarmOf = (description: string, days: number): Alarm => ({
  action: 'display',
  description,
  trigger: { before: days > 0, hours: Math.abs(days * 24 - 9) },
});

/** An iCalendar file of all-day events. */
export function calendarFile(entries: readonly CalendarEntry[]): string {
  const { error, value } = createEvents(
    entries.map(({ id, title, note, day, remindDaysBefore }) => ({
      uid: `${id}@traffic-fine-calculator`,
      title: textOf(title),
      description: note,
      start: dateOf(day),
      end: dateOf(addDays(day, 1)),
      alarms: remindDaysBefore.map((days) => alarmOf(textOf(title), days)),
    })),
    { productId: 'traffic-fine-calculator' },
  );
  if (!value) throw error;
  return value;
}
