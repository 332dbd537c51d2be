import { SERVICE } from '@/libs/law/notice/deadlines';
import { findOffence } from '@/libs/law/tariff/tariff';
import { SERVICE_METHODS, type Fine } from '@/types/fine';
import type { FormReading, Parsed } from '@/types/input';
import type { NoticeFacts, NoticeTables } from '@/types/notice';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { addDays } from '@/utils/day';
import { parseMoney } from '@/utils/money';
import { dayText, parseDay, parsePastDay } from '@/utils/parseDay';
import { optional, parseChoice, readFields } from './fields';

export const NOT_SERVED = 'not_served';
const METHOD_CHOICES = [...SERVICE_METHODS, NOT_SERVED] as const;

/** Kabahatler Kanunu, on which every rule here rests, took effect on this day. */
const EARLIEST: Day = '2005-06-01';

/** What a notice says, as typed. The names are those of the links, so screens hand it on as it is. */
export type NoticeInput = Record<'code' | 'notified' | 'method' | 'offence' | 'amount' | 'district', string>;

/** A link may give the day of service in place of the notice's own. */
export type NoticeQuery = Partial<NoticeInput & { served: string }>;

function serviceOf({ method, notified, served }: NoticeQuery): Pick<NoticeInput, 'method' | 'notified'> {
  // Unless it is said to be the day of arrival, an electronic notice's day is read the way that ends the periods earlier.
  if (method === 'electronic' && (served || !notified))
    return { method: 'electronic_served', notified: dayText(served) };
  const servedOn = method === 'public_list' && parseDay(served ?? '').value;
  const day = servedOn ? addDays(servedOn, -SERVICE.public_list.delay) : served || notified;
  return { method: method || 'in_person', notified: dayText(day) };
}

/** A form's first values, from a link. */
export function noticeInput(query: NoticeQuery = {}): NoticeInput {
  const { code = '', offence, amount = '', district = '' } = query;
  return { code, ...serviceOf(query), offence: dayText(offence), amount, district };
}

/** What was said of a saved fine, as a link's values. */
export function noticeQuery(fine: Fine): NoticeInput {
  return {
    code: fine.offenceKey ?? '',
    notified: fine.notice?.day ?? '',
    method: fine.notice?.method ?? NOT_SERVED,
    offence: fine.offenceDate,
    amount: fine.amount ?? '',
    district: fine.districtId ?? '',
  };
}

/** The offence date where it is already readable, else today: the day for which to show codes and amounts. */
export function tariffDay({ offence }: Pick<NoticeInput, 'offence'>, today: Day): Day {
  return parsePastDay(offence, today, EARLIEST).value ?? today;
}

function readNotified(input: NoticeInput, offenceDate: Day | null | undefined, today: Day): Parsed<Day | null> {
  if (input.method === NOT_SERVED) return { value: null };
  // The tax office names the day of service as soon as the notice arrives.
  const latest = input.method === 'electronic_served' ? addDays(today, SERVICE.electronic.delay) : today;
  const parsed = parsePastDay(input.notified, latest, EARLIEST);
  return parsed.value && offenceDate && parsed.value < offenceDate ? { problem: { kind: 'beforeOffence' } } : parsed;
}

function readOffence(input: NoticeInput, { tariff }: NoticeTables, today: Day): Parsed<Offence | null> {
  const value = input.code ? findOffence(tariff, input.code, tariffDay(input, today)) : null;
  return value === undefined ? { problem: { kind: 'unknownChoice' } } : { value };
}

/**
 * Only the notification date is required. An unknown district is no error: its court reads as unknown. `soFar` takes
 * each field that has a problem as empty.
 */
export function readNotice(
  input: NoticeInput,
  tables: NoticeTables,
  today: Day,
): FormReading<NoticeInput, NoticeFacts> & { soFar: NoticeFacts } {
  const offence = optional(parsePastDay(input.offence, today, EARLIEST));
  const code = readOffence(input, tables, today);
  const method = parseChoice(input.method, METHOD_CHOICES);
  const notified = readNotified(input, offence.value, today);
  const amount = optional(parseMoney(input.amount));
  const served = method.value !== NOT_SERVED && method.value;
  const soFar: NoticeFacts = {
    notice: served && notified.value ? { method: served, day: notified.value } : null,
    offenceDate: offence.value ?? null,
    offence: code.value ?? null,
    amount: amount.value ?? null,
    district: tables.districts.find(({ id }) => id === input.district) ?? null,
  };
  const { value, problems } = readFields({ code, method, notified, offence, amount });
  return { problems, soFar, value: value && soFar };
}
