import type { Fine, FineDetails } from '@/types/fine';
import type { Language } from '@/types/primitives';
import type { NoticeReading, Proposal } from '@/types/scan';
import { groupBy } from '@/utils/collections';
import { formatDecimal } from '@/utils/number';
import { dayText, parseDay } from '@/utils/parseDay';
import { looksLike, newFineInput, readFine, type FineContext, type FineInput, type FineReading } from './fineInput';
import { NOT_SERVED } from './noticeInput';

const isInDoubt = ({ options, unread, doubt }: Proposal<string> & { doubt?: object }): boolean =>
  options.length > 0 || !!unread || !!doubt;

/** The fine form with what a scan is sure of. */
export function scanInput(reading: NoticeReading | undefined, language: Language): FineInput {
  const nobody = { drivers: [], vehicles: [] };
  if (!reading) return newFineInput({}, nobody);
  const { offence, code, amount, district, notified, method, vehicleId, issuedTo, payment } = reading;
  const input = newFineInput(
    {
      offence: dayText(offence.value),
      code: code.value ?? '',
      amount: formatDecimal(amount.value ?? '', language),
      district: district.value ?? '',
      notified: dayText(notified.value),
      method: method ?? '',
      vehicle: vehicleId ?? '',
      issuedTo,
      payment,
    },
    nobody,
  );
  // An amount in doubt stays empty, where the tariff would otherwise fill it.
  return isInDoubt(amount) ? { ...input, amount: '' } : input;
}

/** A new scan's values under whatever the user typed over the last one's. A service day and its method go together. */
export function keepTyped(next: FineInput, last: FineInput, values: FineInput): FineInput {
  const typed = Object.entries(values).filter(([name, value]) => value && value !== last[name as keyof FineInput]);
  const { method, notified } = (values.notified && values.notified !== last.notified) || !next.notified ? values : next;
  const service = next.notified || notified !== last.notified ? { method, notified } : {};
  return { ...next, ...Object.fromEntries(typed), ...service };
}

export const lacksServiceDay = ({ notified, method }: FineInput): boolean => !notified.trim() && method !== NOT_SERVED;

/** The periods run from the day of service, so it must be answered. What only saving needs may stay empty. */
export function readScanned(input: FineInput, context: FineContext): ReturnType<typeof readFine> {
  const { value, problems: toSave } = readFine(input, context);
  const problems = Object.fromEntries(Object.entries(toSave).filter(([, { kind }]) => kind !== 'required'));
  if (!lacksServiceDay(input)) return { problems, value };
  return { problems: { ...problems, notified: { kind: 'required' } }, value: { ...value, sound: false } };
}

export interface ScannedRow {
  reading: NoticeReading;
  input: FineInput;
  /** The user has been through its form. */
  confirmed: boolean;
}

export interface RowReview extends Pick<FineReading, 'assessment'> {
  /** `null` while something must be answered. */
  details: FineDetails | null;
  asks: ('offence' | 'amount' | 'notified')[];
  twin: Fine | undefined;
}

/** Which rows can be saved as they are, and which are saved already. A saved fine stands for one row at most. */
export function reviewRows<Row extends ScannedRow>(rows: readonly Row[], context: FineContext): (Row & RowReview)[] {
  const byDay = groupBy(context.fines, ({ offenceDate }) => offenceDate);
  const matched = new Set<Fine | undefined>();
  return rows.map((row) => {
    const { reading, input, confirmed } = row;
    const sameDay = byDay.get(parseDay(input.offence).value ?? '') ?? [];
    // Earlier fines matter only to an amount that is left to the tariff.
    const { value, problems } = readFine(input, input.amount ? { ...context, fines: [] } : context);
    const asks = (['offence', 'amount', 'notified'] as const).filter(
      (name) => problems[name] || (!confirmed && !input[name] && isInDoubt(reading[name])),
    );
    const entered = value.assessment.resolved?.fine;
    // A list does not say who was driving.
    const twin = sameDay.find(
      (fine) => entered && !matched.has(fine) && looksLike({ ...entered, driverId: fine.driverId }, fine),
    );
    matched.add(twin);
    return { ...row, assessment: value.assessment, details: asks.length ? null : value.details, asks, twin };
  });
}
