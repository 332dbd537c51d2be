import { z } from 'zod';
import { assess, type Assessment } from '@/libs/law/notice/assessment';
import { isAfterSale } from '@/libs/law/notice/fines';
import type { Driver } from '@/types/driver';
import { fineSchema, MAX_NOTE, MAX_POINTS, type Fine, type FineDetails } from '@/types/fine';
import type { FormReading, Parsed } from '@/types/input';
import type { NoticeContext } from '@/types/notice';
import type { Day } from '@/types/primitives';
import type { Vehicle } from '@/types/vehicle';
import { parseNumber } from '@/utils/number';
import { findByPlate } from '@/utils/plate';
import { findDriver } from './driverInput';
import { optional, parseText, readFields } from './fields';
import { measureInput, readMeasures, savedMeasureInput, type MeasureInput } from './measureInput';
import { NOT_SERVED, noticeInput, noticeQuery, readNotice, type NoticeInput, type NoticeQuery } from './noticeInput';
import { readOccurrence } from './offenceFields';

/** The one form of a fine, as typed. `amount` and `points` are `null` until the user types over the law's. */
export interface FineInput extends Omit<NoticeInput, 'amount'>, MeasureInput, Pick<Fine, 'payment' | 'note'> {
  /** `null` until it is chosen. */
  issuedTo: Fine['issuedTo'] | null;
  amount: string | null;
  points: string | null;
  /** Empty where it is left to be counted. */
  occurrence: string;
  /** Ids; empty for the user, and for no vehicle. A name or plate from a link that matches none stays as it came. */
  driver: string;
  vehicle: string;
}

const { issuedTo: issuedToSchema, payment: paymentSchema } = fineSchema.shape;
const typedOver = z.string().nullable();
export const FINE_INPUT_SHAPE = {
  amount: typedOver,
  points: typedOver,
  issuedTo: issuedToSchema.nullable(),
  payment: paymentSchema,
};

export interface FineContext extends NoticeContext {
  drivers: readonly Driver[];
  vehicles: readonly Vehicle[];
}

type FineQuery = NoticeQuery & Partial<Record<keyof FineInput | 'plate' | 'challenge', string>>;

export function newFineInput(
  query: FineQuery,
  { drivers, vehicles }: Pick<FineContext, 'drivers' | 'vehicles'>,
): FineInput {
  const { driver = '', plate = '', occurrence = '', note = '' } = query;
  return {
    ...noticeInput(query),
    ...measureInput(query),
    amount: query.amount || null,
    points: query.points || null,
    occurrence,
    driver: findDriver(drivers, driver)?.id ?? driver,
    vehicle: query.vehicle ?? (plate && (findByPlate(vehicles, plate)?.id ?? plate)),
    issuedTo: issuedToSchema.safeParse(query.issuedTo).data ?? null,
    payment: paymentSchema.catch('unpaid').parse(query.payment),
    note,
  };
}

/** The form as a link's values, from which `newFineInput` gives it back. */
export function fineQuery(input: FineInput): FineQuery {
  return Object.fromEntries(Object.entries(input).filter(([, value]) => value));
}

export function savedFineInput(fine: Fine): FineInput {
  const { amount, issuedTo, payment, note } = fine;
  return {
    ...noticeInput(noticeQuery(fine)),
    ...savedMeasureInput(fine),
    amount,
    points: fine.points?.toString() ?? null,
    occurrence: fine.occurrence?.toString() ?? '',
    driver: fine.driverId ?? '',
    vehicle: fine.vehicleId ?? '',
    issuedTo,
    payment,
    note,
  };
}

export interface FineReading {
  /** From the fields that are sound, even while others are not. */
  assessment: Assessment;
  /** As chosen, or else as presumed. */
  issuedTo: Fine['issuedTo'];
  /** No field is wrong, though one that saving needs may be empty. */
  sound: boolean;
  /** What to save, once it has an offence date and an amount. */
  details: FineDetails | null;
  /** A saved fine that this new one seems to be. */
  twin: Fine | undefined;
}

/** A saved fine may go on naming a driver or vehicle that has been removed. */
function readId(input: string, known: readonly { id: string }[], saved?: string | null): Parsed<string | null> {
  const isKnown = !input || input === saved || known.some(({ id }) => id === input);
  return isKnown ? { value: input || null } : { problem: { kind: 'unknownChoice' } };
}

/** A fine after a sale reaches the seller through the plate, unless a driver or points are given for it. */
function presumedIssuedTo(input: FineInput, offenceDate: Day | null, vehicles: readonly Vehicle[]): Fine['issuedTo'] {
  const vehicle = vehicles.find(({ id }) => id === input.vehicle);
  return offenceDate && isAfterSale({ offenceDate }, vehicle) && !input.driver && input.points === null
    ? 'plate'
    : 'driver';
}

/** What the tariff's amount follows from. Correcting one of these corrects a paid fine's amount too. */
const PRICED_BY = ['code', 'offence', 'occurrence', 'driver', 'issuedTo', 'amount'] as const;

function keepsPaidAmount(input: FineInput, saved: Fine): boolean {
  const opened = savedFineInput(saved);
  return input.payment !== 'unpaid' && PRICED_BY.every((name) => input[name] === opened[name]);
}

function detailsOf({ resolved }: Assessment): FineDetails | null {
  if (!resolved?.amount) return null;
  const {
    id: _id,
    appeal: _appeal,
    sequel: _sequel,
    reminders: _reminders,
    createdAt: _createdAt,
    ...details
  } = resolved.fine;
  return { ...details, amountWhenPaid: details.payment === 'unpaid' || details.amount ? null : resolved.amount };
}

const differ = (a: string | null | undefined, b: string | null | undefined): boolean => !!a && !!b && a !== b;

/** One driver and day, the same code or amount, and nothing that differs. It brings a warning, and ties nothing. */
export function looksLike(a: Fine, b: Fine): boolean {
  return (
    a.offenceDate === b.offenceDate &&
    a.driverId === b.driverId &&
    (['offenceKey', 'amount'] as const).some((name) => a[name] && a[name] === b[name]) &&
    !(['offenceKey', 'amount', 'districtId', 'vehicleId'] as const).some((name) => differ(a[name], b[name])) &&
    !differ(a.notice?.day, b.notice?.day)
  );
}

/** It always has a value. Without a notification date the fine is not served yet. `saved` is the fine being edited. */
export function readFine(
  input: FineInput,
  context: FineContext,
  saved?: Fine,
): Required<FormReading<FineInput, FineReading>> {
  const typed = { ...input, amount: input.amount ?? '', method: input.notified.trim() ? input.method : NOT_SERVED };
  const notice = readNotice(typed, context.tables, context.today);
  const issuedTo = input.issuedTo ?? presumedIssuedTo(input, notice.soFar.offenceDate, context.vehicles);
  const points = issuedTo === 'plate' ? '' : (input.points ?? '');
  const own = {
    driver: readId(input.driver, context.drivers, saved?.driverId),
    points: optional(parseNumber(points, { min: 0, max: MAX_POINTS, whole: true })),
    occurrence: readOccurrence(input.occurrence),
    note: parseText(input.note, MAX_NOTE),
  };
  const { contests, papers, ...measures } = readMeasures(
    input,
    saved?.papers ?? null,
    notice.soFar.offenceDate,
    context.today,
  );
  const problems: FormReading<FineInput, never>['problems'] = {
    ...notice.problems,
    ...measures.problems,
    ...readFields(own).problems,
  };
  const sound = !Object.keys(problems).length;

  const rest: Partial<Fine> = {
    ...saved,
    contests,
    papers,
    driverId: own.driver.value ?? null,
    vehicleId: readId(input.vehicle, context.vehicles, saved?.vehicleId).value ?? null,
    points: own.points.value ?? null,
    occurrence: own.occurrence.value ?? null,
    note: own.note.value ?? '',
    issuedTo,
    payment: input.payment,
    amountWhenPaid: saved && keepsPaidAmount(input, saved) ? saved.amountWhenPaid : null,
  };
  const assessment = assess(notice.soFar, rest, context);
  if (!assessment.offenceDate) problems.offence ??= { kind: 'required' };
  if (!assessment.amount) problems.amount ??= { kind: 'required' };

  const entered = assessment.resolved?.fine;
  const twin = saved || !entered ? undefined : context.fines.find((other) => looksLike(entered, other));
  return { problems, value: { assessment, issuedTo, sound, details: sound ? detailsOf(assessment) : null, twin } };
}
