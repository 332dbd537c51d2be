import { resolveAmong } from '@/libs/law/licence/resolve';
import { bansVehicle, findOffence, milderLaterPrice, quote } from '@/libs/law/tariff/tariff';
import type { NoticeDates } from '@/types/calendar';
import { BLANK_FINE, type Fine, type ResolvedFine } from '@/types/fine';
import type { NoticeContext, NoticeFacts } from '@/types/notice';
import type { Day } from '@/types/primitives';
import type { Price, Quote } from '@/types/tariff';
import { magistrateFor } from './court';
import { hasLapsed, noticeDates } from './deadlines';
import { amountDifference, type AmountDifference } from './difference';

/**
 * Everything that the law says of one notice. The form, a saved fine and the petition all start from it. Its `amount`
 * is the stated one, or else the law's.
 */
export interface Assessment extends NoticeFacts {
  /** The fine among its driver's others; `null` until it has an offence date. */
  resolved: ResolvedFine | null;
  dates: NoticeDates | null;
  court: string | null;
  quote: Quote | null;
  difference: AmountDifference | null;
  milder: { from: Day; price: Price } | null;
  lapsed: boolean;
  /** A measure that the administrative court reviews came with it, and takes the fine there too (KK 27/8). */
  administrative: boolean;
}

/** `rest` is whatever else is known of the fine, such as its driver. With a saved fine's id, it stands in for that one. */
export function assess(facts: NoticeFacts, rest: Partial<Fine>, { tables, fines, today }: NoticeContext): Assessment {
  const { tariff, holidays } = tables;
  const { notice, offence, offenceDate, amount, district, withBan } = facts;
  const said = { notice, amount, withBan, offenceKey: offence?.key ?? null, districtId: district?.id ?? null };
  const resolved = offenceDate ? resolveAmong({ ...BLANK_FINE, ...rest, ...said, offenceDate }, fines, tariff) : null;
  const dates = notice && noticeDates(notice, holidays, offence);
  const usual = resolved?.charged ?? (offence && quote(tariff, offence, notice?.day ?? today));
  return {
    ...facts,
    amount: resolved?.amount ?? amount,
    resolved,
    dates,
    court: magistrateFor(district),
    quote: resolved?.quote ?? null,
    difference: resolved && amountDifference(resolved, tariff),
    milder: resolved?.quote ? milderLaterPrice(tariff, resolved.quote, today) : null,
    lapsed: offenceDate !== null && hasLapsed(offenceDate, dates?.served ?? today),
    administrative: withBan ?? (usual !== null && bansVehicle(usual)),
  };
}

export function assessFine(fine: Fine, context: NoticeContext): Assessment {
  const { notice, offenceDate, offenceKey, amount, districtId, withBan } = fine;
  const offence = (offenceKey && findOffence(context.tables.tariff, offenceKey, offenceDate)) || null;
  const district = context.tables.districts.find(({ id }) => id === districtId) ?? null;
  return assess({ notice, offenceDate, offence, amount, district, withBan }, fine, context);
}
