import type { NoticeDates } from '@/types/calendar';
import type { Day, Money } from '@/types/primitives';
import { instalments, monthsLate, owedAfter, type Owed } from './payment';

export type Choice =
  | { kind: 'payNow' | 'payLate'; cost: Owed }
  /** `cost` is for a lost appeal. One that is won costs nothing, and a payment comes back. */
  | { kind: 'payAndAppeal' | 'appealOnly'; cost: Owed }
  | { kind: 'instalments'; cost: Owed; first: Money; rest: Money };

/** What a driver can still do today, with the cost of each. `wait` is the months for which payment would be put off. */
export function choicesFor(amount: Money, dates: NoticeDates, today: Day, wait: number): Choice[] {
  const late = monthsLate(dates.discount.day, today);
  const now = owedAfter(amount, late);
  const later = owedAfter(amount, late + wait);
  const choices: Choice[] = [{ kind: 'payNow', cost: now }];
  if (today <= dates.appeal.day) choices.push({ kind: 'payAndAppeal', cost: now }, { kind: 'appealOnly', cost: later });
  choices.push({ kind: 'payLate', cost: later });
  if (!late) choices.push({ kind: 'instalments', cost: { amount, upTo: null, monthsLate: 0 }, ...instalments(amount) });
  return choices;
}
