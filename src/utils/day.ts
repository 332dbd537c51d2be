import moment from 'moment';
import type { Day, Instant, Language } from '@/types/primitives';
import { remember } from './remember';

const HOUR = 3_600_000;
const DAY = 24 * HOUR;
/** Türkiye keeps UTC+3 all year. */
const OFFSET = 3 * HOUR;

const toDay = (time: number): Day => new Date(time).toISOString().slice(0, 10);

/** The day in Türkiye at that moment, whatever the device's zone. */
export function dayAt(time: number | Instant): Day {
  return toDay(new Date(time).getTime() + OFFSET);
}

/** The clock in Türkiye at that moment, as `HH:MM`. */
export function clockAt(time: number | Instant): string {
  return new Date(new Date(time).getTime() + OFFSET).toISOString().slice(11, 16);
}

/** The moment at which clocks in Türkiye show `HH:MM` on that day. */
export function instantAt(day: Day, clock: string): Instant {
  return new Date(Date.parse(`${day}T${clock}:00Z`) - OFFSET).toISOString();
}

/** Now, or just after `last` where the clock has gone back: for versions that must stay in order. */
export function instantAfter(last: Instant | undefined): Instant {
  return new Date(Math.max(Date.now(), last ? Date.parse(last) + 1 : 0)).toISOString();
}

export function today(): Day {
  return dayAt(Date.now());
}

export function addDays(day: Day, days: number): Day {
  return toDay(Date.parse(day) + days * DAY);
}

const monthEnds = new Map<number, Day>();

/** Ends on the same day number, or on the month's last day where there is none. */
export function addMonths(day: Day, months: number): Day {
  // A long list of fines asks about the same few months.
  const last = remember(monthEnds, monthIndexOf(day) + months, () =>
    toDay(moment.utc(Date.parse(day)).add(months, 'months').endOf('month').valueOf()),
  );
  const same = last.slice(0, 8) + day.slice(8);
  return same < last ? same : last;
}

export function daysBetween(from: Day, to: Day): number {
  return (Date.parse(to) - Date.parse(from)) / DAY;
}

/** 0 for Sunday to 6 for Saturday. */
export function weekdayOf(day: Day): number {
  return new Date(day).getUTCDay();
}

export function yearOf(day: Day): number {
  return Number(day.slice(0, 4));
}

/** Months counted from year 0, so that two of them subtract. */
export function monthIndexOf(day: Day): number {
  return yearOf(day) * 12 + Number(day.slice(5, 7)) - 1;
}

/** The day that a date picker shows for its `Date`, which is in the device's own zone. */
export function dayOfPicked(date: Date): Day {
  return toDay(Date.UTC(date.getFullYear(), date.getMonth(), date.getDate()));
}

/** `DD.MM.YYYY`, in both languages. */
export function formatDay(day: Day): string {
  return `${day.slice(8)}.${day.slice(5, 7)}.${day.slice(0, 4)}`;
}

export const MONTHS: Record<Language, readonly string[]> = {
  tr: 'Ocak Şubat Mart Nisan Mayıs Haziran Temmuz Ağustos Eylül Ekim Kasım Aralık'.split(' '),
  en: 'January February March April May June July August September October November December'.split(' '),
};

const WEEKDAYS: Record<Language, readonly string[]> = {
  tr: 'Pazar Pazartesi Salı Çarşamba Perşembe Cuma Cumartesi'.split(' '),
  en: 'Sunday Monday Tuesday Wednesday Thursday Friday Saturday'.split(' '),
};

export function formatWeekday(day: Day, language: Language): string {
  return WEEKDAYS[language][weekdayOf(day)] ?? '';
}

/** `Ocak 2027`. */
export function formatMonth(day: Day, language: Language): string {
  return `${MONTHS[language][monthIndexOf(day) % 12]} ${yearOf(day)}`;
}

/** The same day a calendar year earlier; for 29 February, the 28th. */
export function yearBefore(day: Day): Day {
  return `${yearOf(day) - 1}${day.endsWith('02-29') ? '-02-28' : day.slice(4)}`;
}
