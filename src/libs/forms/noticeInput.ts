import { findOffence } from '@/libs/law/tariff/tariff';
import { SERVICE_METHODS, type Fine } from '@/types/fine';
import type { FormReading, Parsed } from '@/types/input';
import type { NoticeFacts, NoticeTables } from '@/types/notice';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { parseMoney } from '@/utils/money';
import { dayText, parsePastDay } from '@/utils/parseDay';
import { optional, parseChoice, readFields } from './fields';

export const NOT_SERVED = 'not_served';
export const METHOD_CHOICES = [...SERVICE_METHODS, NOT_SERVED] as const;

/** Kabahatler Kanunu, on which every rule here rests, took effect on this day. */
const EARLIEST: Day = '2005-06-01';

/** What a notice says, as typed. The names are those of the links, so screens hand it on as it is. */
export type NoticeInput = Record<'code' | 'notified' | 'method' | 'offence' | 'amount' | 'district' | 'ban', string>;

/** A form's first values, from a link. */
export function noticeInput(query: Partial<NoticeInput> = {}): NoticeInput {
  const { code = '', notified, method, offence, amount = '', district = '', ban = '' } = query;
  return {
    code,
    notified: dayText(notified),
    method: method || 'in_person',
    offence: dayText(offence),
    amount,
    district,
    ban,
  };
}

/** A saved fine as a link's values. */
export function noticeQuery(fine: Fine): NoticeInput {
  return {
    code: fine.offenceKey ?? '',
    notified: fine.notice?.day ?? '',
    method: fine.notice?.method ?? NOT_SERVED,
    offence: fine.offenceDate,
    amount: fine.amount,
    district: fine.districtId ?? '',
    ban: fine.withBan ? 'yes' : 'no',
  };
}

/** The offence date where it is already readable, else today: the day for which to show codes and amounts. */
export function tariffDay({ offence }: Pick<NoticeInput, 'offence'>, today: Day): Day {
  return parsePastDay(offence, today, EARLIEST).value ?? today;
}

function readNotified(input: NoticeInput, offenceDate: Day | null | undefined, today: Day): Parsed<Day | null> {
  if (input.method === NOT_SERVED) return { value: null };
  const parsed = parsePastDay(input.notified, today, EARLIEST);
  return parsed.value && offenceDate && parsed.value < offenceDate ? { problem: { kind: 'beforeOffence' } } : parsed;
}

/** Only the notification date is required. An unknown district is no error: its court reads as unknown. */
export function readNotice(
  input: NoticeInput,
  tables: NoticeTables,
  today: Day,
): FormReading<NoticeInput, NoticeFacts> {
  const offenceDate = optional(parsePastDay(input.offence, today, EARLIEST));
  const offence = input.code ? findOffence(tables.tariff, input.code, tariffDay(input, today)) : null;
  const { value, problems } = readFields({
    code: (offence === undefined
      ? { problem: { kind: 'unknownChoice' } }
      : { value: offence }) as Parsed<Offence | null>,
    method: parseChoice(input.method, METHOD_CHOICES),
    notified: readNotified(input, offenceDate.value, today),
    offence: offenceDate,
    amount: optional(parseMoney(input.amount)),
  });
  return {
    problems,
    value: value && {
      notice: value.method !== NOT_SERVED && value.notified ? { method: value.method, day: value.notified } : null,
      offenceDate: value.offence,
      offence: value.code,
      amount: value.amount,
      district: tables.districts.find(({ id }) => id === input.district) ?? null,
      withBan: input.ban ? input.ban === 'yes' : null,
    },
  };
}
