import type { HolidayTable, NoticeDates } from '@/types/calendar';
import type { Fine, FineStatus, Notice } from '@/types/fine';
import type { Day, Money } from '@/types/primitives';
import { groupBy } from '@/utils/collections';
import { sumMoney } from '@/utils/money';
import { noticeDates } from './deadlines';
import { monthsLate, owedAfter, type Owed } from './payment';

const worked = new WeakMap<HolidayTable, WeakMap<Notice, NoticeDates>>();

/** A saved fine's dates; `null` until it is served. They are worked out once, since every list asks for them. */
export function datesOf({ notice }: Fine, holidays: HolidayTable): NoticeDates | null {
  if (!notice) return null;
  const known = worked.get(holidays) ?? new WeakMap<Notice, NoticeDates>();
  const dates = known.get(notice) ?? noticeDates(notice, holidays);
  worked.set(holidays, known.set(notice, dates));
  return dates;
}

/** The status chips. Payment and appeal are separate, so a fine can be paid and appealed at once. */
export function statusesOf({ payment, appeal }: Fine): FineStatus[] {
  if (appeal === 'won') return ['cancelled'];
  const paid = payment === 'unpaid' ? [] : [payment];
  if (appeal === 'filed') return [...paid, 'appealed'];
  return paid.length ? paid : ['open'];
}

export function isPayable({ payment, appeal }: Fine): boolean {
  return payment === 'unpaid' && appeal !== 'won';
}

const lateness = (fine: Fine, holidays: HolidayTable, today: Day): number =>
  monthsLate(datesOf(fine, holidays)?.discount.day ?? null, today);

/** What settles the fine today; `null` where nothing is owed. An appeal stops neither the month nor the interest. */
export function owedToday(fine: Fine, holidays: HolidayTable, today: Day): Owed | null {
  return isPayable(fine) ? owedAfter(fine.amount, lateness(fine, holidays, today)) : null;
}

export function totalOwed(
  fines: readonly Fine[],
  holidays: HolidayTable,
  today: Day,
): { amount: Money; upTo: Money | null } {
  // Fines of one amount and lateness owe the same, so each kind is worked out once.
  const kinds = groupBy(fines.filter(isPayable), (fine) => `${fine.amount} ${lateness(fine, holidays, today)}`);
  const owed = [...kinds.values()].flatMap((same) => {
    const each = same[0] && owedToday(same[0], holidays, today);
    return each ? same.map(() => each) : [];
  });
  return {
    amount: sumMoney(owed.map(({ amount }) => amount)),
    upTo: owed.some(({ upTo }) => upTo) ? sumMoney(owed.map(({ amount, upTo }) => upTo ?? amount)) : null,
  };
}

/** The code as printed on the notice: the key without its variant. Empty where no offence was chosen. */
export function codeOf({ offenceKey }: Pick<Fine, 'offenceKey'>): string {
  return offenceKey?.split(':')[0] ?? '';
}
