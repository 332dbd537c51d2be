import { isBack, type Return } from '@/libs/law/licence/returns';
import type { HolidayTable } from '@/types/calendar';
import type { FineProgress } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { NO_SEQUEL } from '@/types/sequel';
import { sortBy } from '@/utils/collections';
import { addDays } from '@/utils/day';
import type { Assessment } from './assessment';
import { dutiesOf, type Duty } from './duties';
import { isPayable } from './fines';

type Event = 'offence' | 'electronic' | 'public_list' | 'served' | 'today' | 'interestStarts';
type LaterEvent = 'filedOn' | 'rulingServed' | 'objectedOn' | 'orderServed';

export interface Milestone extends Pick<Duty, 'instalment'> {
  kind: Event | LaterEvent | 'appeal' | 'discount' | 'payment' | Duty['kind'] | Return['kind'];
  day: Day;
  /** It still asks for something. */
  open: boolean;
}

/** A fine's days from the offence to the return of the licence, in order, with today among them. */
export function milestonesOf(
  { dates, lastDay, offenceDate, resolved }: Assessment,
  state: FineProgress,
  returns: readonly Return[],
  holidays: HolidayTable,
  today: Day,
): Milestone[] {
  const sequel = resolved?.fine.sequel ?? NO_SEQUEL;
  const method = dates?.notice.method;
  const unpaid = isPayable(state);
  const decided = state.appeal === 'rejected' || state.appeal === 'won';
  const milestones: Milestone[] = [];
  const add = (kind: Milestone['kind'], day: Day | false | null | undefined, open = false): void => {
    if (day) milestones.push({ kind, day, open: open && day >= today });
  };

  add('offence', offenceDate);
  if (method === 'electronic' || method === 'public_list') add(method, dates?.notice.day);
  add('served', dates?.served);
  add('filedOn', state.appeal !== 'none' && sequel.filedOn);
  add('rulingServed', decided && sequel.rulingServed);
  add('objectedOn', decided && sequel.objectedOn);
  add('orderServed', sequel.orderServed);
  add('today', today);
  add('appeal', !decided && lastDay?.day, state.appeal === 'none');
  if (dates && !sequel.instalments && state.appeal !== 'won') {
    add(dates.noDiscount ? 'payment' : 'discount', dates.discount.day, unpaid);
    add('interestStarts', unpaid && !dates.noDiscount && addDays(dates.discount.day, 1));
  }
  for (const { kind, day, done, instalment } of resolved ? dutiesOf(resolved, holidays, today) : [])
    milestones.push({ kind, day, open: !done, instalment });
  for (const each of returns) add(each.kind, each.day, !isBack(each));
  return sortBy(milestones, ({ day }) => day);
}
