import type { Day } from '@/types/primitives';
import type { Proposal } from '@/types/scan';
import { addMonths } from '@/utils/day';
import { daysOf, type FoundDate } from './dates';
import { offer, proposeOne } from './proposal';

/** Older than any fine that can still be collected, and younger than anyone who can be fined (KK 11, 21). */
const OLDEST_MONTHS = 120;

/** The day of the offence, never that of a birth, of the notice itself or of its service. */
export function readOffenceDate(found: readonly FoundDate[], today: Day): Proposal<Day> {
  const oldest = addMonths(today, -OLDEST_MONTHS);
  const dates = found.filter(({ day }) => oldest <= day && day <= today);
  const [named, unnamed] = [daysOf(dates, 'offence'), daysOf(dates, undefined)];
  const marked = dates.filter((date) => date.marked);
  const proposal = proposeOne(daysOf(found, 'offence').length ? named : daysOf(marked, undefined));
  const { value } = proposal;
  if (!value) return proposal.options.length ? proposal : offer([...unnamed, ...daysOf(dates, 'issued')]);
  // Nothing on a notice comes before the offence, so an earlier date means that something was misread.
  const others = [...daysOf(dates, 'issued', 'sent', 'arrived', 'served', 'later'), ...(named.length ? [] : unnamed)];
  return others.some((day) => day < value) ? offer([value, ...unnamed]) : proposal;
}
