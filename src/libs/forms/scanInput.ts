import { codeOf } from '@/libs/law/notice/fines';
import type { Fine, FineDetails } from '@/types/fine';
import type { NoticeFacts } from '@/types/notice';
import type { Language } from '@/types/primitives';
import type { LateService, NoticeReading, Proposal } from '@/types/scan';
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

const agree = (a: string | null | undefined, b: string | null | undefined): boolean => !a || !b || a === b;

/** The unserved fines that this could be the notice of, oldest first. Each takes from it only what it lacks. */
export function lateServices(facts: NoticeFacts, vehicleId: string, fines: readonly Fine[]): LateService[] {
  const { notice, offenceDate, offence, district } = facts;
  if (!notice) return [];
  const offenceKey = offence?.key ?? null;
  return fines
    .filter((fine) => !fine.notice && fine.appeal !== 'won' && fine.offenceDate <= notice.day)
    .filter(
      (fine) =>
        agree(fine.offenceDate, offenceDate) &&
        agree(codeOf(fine), codeOf({ offenceKey })) &&
        agree(fine.vehicleId, vehicleId),
    )
    .sort((a, b) => a.offenceDate.localeCompare(b.offenceDate))
    .map((fine) => ({
      fine,
      details: {
        ...fine,
        notice,
        offenceKey: fine.offenceKey ?? offenceKey,
        districtId: fine.districtId ?? district?.id ?? null,
        vehicleId: fine.vehicleId ?? (vehicleId || null),
      },
    }));
}

export interface ScannedRow {
  reading: NoticeReading;
  input: FineInput;
  /** The user has been through its form. */
  confirmed: boolean;
  /** The fine that it was saved as during this review. */
  savedId?: string;
}

export interface RowReview extends Pick<FineReading, 'assessment'> {
  /** `null` while something must be answered. */
  details: FineDetails | null;
  asks: ('offence' | 'amount' | 'notified')[];
  twin: Fine | undefined;
  /** The row has the service day that its twin lacks. */
  service: LateService | undefined;
}

/** Which rows can be saved as they are, and which are saved already. A saved fine stands for one row at most. */
export function reviewRows<Row extends ScannedRow>(rows: readonly Row[], context: FineContext): (Row & RowReview)[] {
  const byDay = groupBy(context.fines, ({ offenceDate }) => offenceDate);
  const byId = new Map<string | undefined, Fine>(context.fines.map((fine) => [fine.id, fine]));
  const matched = new Set(rows.map(({ savedId }) => byId.get(savedId)));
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
    const alike = sameDay.filter(
      (fine) => entered && !matched.has(fine) && looksLike({ ...entered, driverId: fine.driverId }, fine),
    );
    const twin = byId.get(row.savedId) ?? alike.find(({ notice }) => notice?.day === entered?.notice?.day) ?? alike[0];
    matched.add(twin);
    const [service] = lateServices(value.assessment, input.vehicle, twin ? [twin] : []);
    return { ...row, assessment: value.assessment, details: asks.length ? null : value.details, asks, twin, service };
  });
}
