import { z } from 'zod';
import { occurrenceOf } from '@/libs/law/licence/repeats';
import { assess, type Assessment } from '@/libs/law/notice/assessment';
import { bansVehicle, findOffence, quote, takesLicence } from '@/libs/law/tariff/tariff';
import type { HolidayTable } from '@/types/calendar';
import { fineSchema, MAX_NOTE, MAX_POINTS, type Fine, type FineDetails } from '@/types/fine';
import type { FormReading, Parsed } from '@/types/input';
import type { NoticeTables } from '@/types/notice';
import type { Day } from '@/types/primitives';
import type { Quote } from '@/types/tariff';
import { parseNumber } from '@/utils/number';
import { optional, parseText, readFields } from './fields';
import { NOT_SERVED, noticeInput, noticeQuery, readNotice, tariffDay, type NoticeInput } from './noticeInput';

/** `amount` and `points` are `null` until the user types over them: until then they follow the tariff. */
export interface FineInput extends Omit<NoticeInput, 'amount'> {
  amount: string | null;
  points: string | null;
  issuedTo: Fine['issuedTo'];
  note: string;
}

const typedOver = z.string().nullable();
export const FINE_INPUT_SHAPE = { amount: typedOver, points: typedOver, issuedTo: fineSchema.shape.issuedTo };

export interface FineContext {
  tables: NoticeTables & { holidays: HolidayTable };
  /** The driver's other fines, for the repeat count. */
  history: readonly Fine[];
  today: Day;
}

const historyFor = (input: FineInput, { history }: FineContext): readonly Fine[] =>
  input.issuedTo === 'plate' ? [] : history;

/** The tariff's answer for the form as it stands, even while other fields are wrong. */
export function quoteFor(input: FineInput, context: FineContext): Quote | null {
  const { tariff } = context.tables;
  const day = tariffDay(input, context.today);
  const offence = input.code ? findOffence(tariff, input.code, day) : undefined;
  return offence ? quote(tariff, offence, day, occurrenceOf(offence, day, historyFor(input, context))) : null;
}

export function newFineInput(query: Partial<NoticeInput> = {}): FineInput {
  return { ...noticeInput(query), amount: query.amount || null, points: null, issuedTo: 'driver', note: '' };
}

/** A saved fine as a form. An answer that is the tariff's goes on following it, should the offence or date be corrected. */
export function savedFineInput(fine: Fine, context: FineContext): FineInput {
  const input = { ...newFineInput(noticeQuery(fine)), issuedTo: fine.issuedTo, note: fine.note };
  const quoted = quoteFor(input, context);
  return {
    ...input,
    amount: fine.amount === quoted?.price?.amount ? null : fine.amount,
    points: fine.issuedTo === 'plate' || fine.points === (quoted?.points ?? null) ? null : String(fine.points ?? ''),
    ban: fine.withBan === (quoted !== null && bansVehicle(quoted)) ? '' : input.ban,
  };
}

function readPoints(input: FineInput, quoted: Quote | null): Parsed<number | null> {
  if (input.issuedTo === 'plate') return { value: 0 };
  if (input.points === null) return { value: quoted?.points ?? null };
  return optional(parseNumber(input.points, { min: 0, max: MAX_POINTS, whole: true }));
}

/** The offence date and the amount are required. Without a notification date the fine is not served yet. */
export function readFine(
  input: FineInput,
  context: FineContext,
): FormReading<FineInput, { details: FineDetails; assessment: Assessment }> {
  const quoted = quoteFor(input, context);
  const amount = input.amount ?? quoted?.price?.amount ?? '';
  const method = input.notified.trim() ? input.method : NOT_SERVED;
  const notice = readNotice({ ...input, amount, method }, context.tables, context.today);
  const own = readFields({ points: readPoints(input, quoted), note: parseText(input.note, MAX_NOTE) });
  const problems = { ...notice.problems, ...own.problems };
  if (!input.offence.trim()) problems.offence = { kind: 'required' };
  if (!amount.trim()) problems.amount = { kind: 'required' };

  const facts = notice.value;
  if (!facts?.offenceDate || !facts.amount || !own.value) return { problems };
  const assessment = assess(facts, historyFor(input, context), context.tables, context.today);
  // A repeat's amount on the notice shows the rung that was applied, even where the earlier fines are not saved.
  const charged = assessment.difference?.otherOccurrence;
  const rungs = quoted
    ? [quoted, quote(context.tables.tariff, quoted.offence, quoted.day, charged ?? quoted.occurrence)]
    : [];
  const details: FineDetails = {
    ...own.value,
    offenceKey: facts.offence?.key ?? null,
    offenceDate: facts.offenceDate,
    notice: facts.notice,
    amount: facts.amount,
    takesLicence: rungs.some(takesLicence),
    issuedTo: input.issuedTo,
    withBan: assessment.administrative,
    districtId: facts.district?.id ?? null,
  };
  return { problems, value: { details, assessment } };
}
