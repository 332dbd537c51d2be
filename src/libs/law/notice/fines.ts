import type { HolidayTable, NoticeDates } from '@/types/calendar';
import type { Fine, FineProgress, FineStatus, ResolvedFine, ServiceMethod } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { NO_SEQUEL, type Sequel } from '@/types/sequel';
import type { Vehicle } from '@/types/vehicle';
import { remember } from '@/utils/remember';
import { noticeDates } from './deadlines';

const worked = new WeakMap<HolidayTable, Partial<Record<ServiceMethod, Map<Day, NoticeDates>>>>();

/** A saved fine's dates; `null` until it is served. Notices of one day share them, since every list asks for them. */
export function datesOf({ fine: { notice }, quote }: ResolvedFine, holidays: HolidayTable): NoticeDates | null {
  if (!notice) return null;
  if (quote?.offence.noDiscount) return noticeDates(notice, holidays, quote.offence);
  const byDay = (remember(worked, holidays, () => ({}))[notice.method] ??= new Map());
  return remember(byDay, notice.day, () => noticeDates(notice, holidays));
}

/** The status chips. Payment and appeal are separate, so a fine can be paid and appealed at once. */
export function statusesOf({ payment, appeal }: Fine): FineStatus[] {
  if (appeal === 'won') return ['cancelled'];
  const paid = payment === 'unpaid' ? [] : [payment];
  if (appeal !== 'none') return [...paid, appeal === 'filed' ? 'appealed' : 'rejected'];
  return paid.length ? paid : ['open'];
}

/** The payments to choose from. Where the app shows no discount it offers none, but one that was chosen stays. */
export function paymentChoices(chosen: Fine['payment'], noDiscount = false): Fine['payment'][] {
  return noDiscount && chosen !== 'paidDiscounted' ? ['unpaid', 'paid'] : ['unpaid', 'paidDiscounted', 'paid'];
}

export function isPayable({ payment, appeal }: FineProgress): boolean {
  return payment === 'unpaid' && appeal !== 'won';
}

export function sequelOf({ sequel }: Fine): Sequel {
  return sequel ?? NO_SEQUEL;
}

/** Whether any of it has been paid. */
export function hasPaid(fine: Fine): boolean {
  return fine.payment !== 'unpaid' || sequelOf(fine).payments.length > 0;
}

/** The offence came after the vehicle had passed to its buyer (KTK 20). On the day of sale, the hour would decide. */
export function isAfterSale({ offenceDate }: Pick<Fine, 'offenceDate'>, vehicle: Vehicle | undefined): boolean {
  return !!vehicle?.sold && offenceDate > vehicle.sold;
}

/** The code as printed on the notice: the key without its variant. Empty where no offence was chosen. */
export function codeOf({ offenceKey }: Pick<Fine, 'offenceKey'>): string {
  return offenceKey?.split(':')[0] ?? '';
}

/** Whether it is under Law 2918. Only those must be paid before a licence comes back. */
export function isTrafficFine({ offenceKey }: Fine): boolean {
  return !/^(4925\/|TMY-)/.test(offenceKey ?? '');
}
