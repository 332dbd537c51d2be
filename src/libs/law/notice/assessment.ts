import { finesBefore, occurrenceOf } from '@/libs/law/licence/repeats';
import { bansVehicle, findOffence, ladder, milderLaterPrice, quote } from '@/libs/law/tariff/tariff';
import type { HolidayTable, NoticeDates } from '@/types/calendar';
import type { Fine } from '@/types/fine';
import type { NoticeFacts, NoticeTables } from '@/types/notice';
import type { Day, Money } from '@/types/primitives';
import type { Price, Quote, Tariff } from '@/types/tariff';
import { compareMoney } from '@/utils/money';
import { magistrateFor } from './court';
import { hasLapsed, noticeDates } from './deadlines';
import { discounted } from './payment';

/** How the notice's amount differs from the law's. */
export interface AmountDifference {
  law: Price;
  higher: boolean;
  /** It is exactly the law's amount less 25%, so the user may have typed the discounted one. */
  isDiscounted: boolean;
  /** It is the law's amount for this other occurrence. */
  otherOccurrence: number | null;
}

/** Everything that the law says of one notice. The calculator, a saved fine and the petition all start from it. */
export interface Assessment extends NoticeFacts {
  dates: NoticeDates | null;
  court: string | null;
  /** The tariff's answer for the offence date and the driver's own repeat count. */
  quote: Quote | null;
  difference: AmountDifference | null;
  milder: { from: Day; price: Price } | null;
  lapsed: boolean;
  /** A measure that the administrative court reviews came with it, and takes the fine there too (KK 27/8). */
  administrative: boolean;
}

function differenceOf(tariff: Tariff, quoted: Quote, amount: Money): AmountDifference | null {
  const law = quoted.price;
  if (!law) return null;
  const higher = compareMoney(amount, law.maxAmount ?? law.amount) > 0;
  if (!higher && compareMoney(amount, law.amount) >= 0) return null;
  const rung = ladder(tariff, quoted.offence, quoted.day).find(({ price }) => price?.amount === amount);
  return { law, higher, isDiscounted: amount === discounted(law.amount), otherOccurrence: rung?.occurrence ?? null };
}

/** `history` is the driver's other fines, for the repeat count. */
export function assess(
  facts: NoticeFacts,
  history: readonly Fine[],
  { tariff, holidays }: { tariff: Tariff; holidays: HolidayTable },
  today: Day,
): Assessment {
  const { notice, offence, offenceDate, amount, district, withBan } = facts;
  const dates = notice && noticeDates(notice, holidays);
  const quoted =
    offence && offenceDate && quote(tariff, offence, offenceDate, occurrenceOf(offence, offenceDate, history));
  const usual = offence && quote(tariff, offence, offenceDate ?? notice?.day ?? today);
  return {
    ...facts,
    dates,
    court: magistrateFor(district),
    quote: quoted || null,
    difference: quoted && amount ? differenceOf(tariff, quoted, amount) : null,
    milder: quoted ? milderLaterPrice(tariff, quoted, today) : null,
    lapsed: offenceDate !== null && hasLapsed(offenceDate, dates?.served ?? today),
    administrative: withBan ?? (usual !== null && bansVehicle(quoted || usual)),
  };
}

/** A saved fine, assessed among the driver's others. */
export function assessFine(
  fine: Fine,
  fines: readonly Fine[],
  tables: NoticeTables & { holidays: HolidayTable },
  today: Day,
): Assessment {
  const { notice, offenceDate, offenceKey, amount, districtId, withBan } = fine;
  const offence = (offenceKey && findOffence(tables.tariff, offenceKey, offenceDate)) || null;
  const district = tables.districts.find(({ id }) => id === districtId) ?? null;
  const history = fine.issuedTo === 'plate' ? [] : finesBefore(fine, fines);
  return assess({ notice, offenceDate, offence, amount, district, withBan }, history, tables, today);
}
