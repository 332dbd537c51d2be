import { measuresOf, usualTerms } from '@/libs/law/licence/measures';
import { resolveAmong } from '@/libs/law/licence/resolve';
import { findOffence, milderLaterPrice, quote } from '@/libs/law/tariff/tariff';
import type { LastDay, NoticeDates } from '@/types/calendar';
import { BLANK_FINE, type Fine, type ResolvedFine } from '@/types/fine';
import { NO_PAPERS, type Contests, type Measure, type MeasureKind, type Papers, type Term } from '@/types/measure';
import type { NoticeContext, NoticeFacts } from '@/types/notice';
import type { Day } from '@/types/primitives';
import type { Price, Quote } from '@/types/tariff';
import { ADMINISTRATIVE_COURT, isAdministrative, lastDayToFile, lastDayToSue, magistrateFor } from './court';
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
  /** The day to file by. */
  lastDay: LastDay | null;
  /** The end of the administrative court's own period, where that is the court. */
  suitLastDay: LastDay | null;
  court: string | null;
  quote: Quote | null;
  difference: AmountDifference | null;
  milder: { from: Day; price: Price } | null;
  lapsed: boolean;
  papers: Papers;
  measures: Measure[];
  /** What the tariff alone would give. */
  usual: Record<MeasureKind, Term | null>;
  ban: Contests['ban'];
  administrative: boolean;
  /** A ban may change the court, and the user has not said whether it is contested. */
  courtOpen: boolean;
}

/** `rest` is whatever else is known of the fine, such as its driver. With a saved fine's id, it stands in for that one. */
export function assess(facts: NoticeFacts, rest: Partial<Fine>, { tables, fines, today }: NoticeContext): Assessment {
  const { tariff, holidays } = tables;
  const { notice, offence, offenceDate, amount, district } = facts;
  const said = { notice, amount, offenceKey: offence?.key ?? null, districtId: district?.id ?? null };
  const fine = { ...BLANK_FINE, ...rest, ...said, offenceDate };
  const resolved = offenceDate ? resolveAmong({ ...fine, offenceDate }, fines, tariff) : null;
  const dates = notice && noticeDates(notice, holidays, offence);
  const charged =
    resolved?.charged ?? (offence && quote(tariff, offence, notice?.day ?? today, fine.occurrence ?? undefined));
  const measures = measuresOf(fine, charged);
  const administrative = isAdministrative(fine);
  const ban = fine.contests?.ban ?? null;
  return {
    ...facts,
    amount: resolved?.amount ?? amount,
    resolved,
    dates,
    lastDay: dates && lastDayToFile(fine, dates, holidays, (fine.appeal !== 'none' && fine.sequel?.filedOn) || today),
    suitLastDay: dates && administrative ? lastDayToSue(dates, holidays) : null,
    court: administrative ? ADMINISTRATIVE_COURT : magistrateFor(district),
    quote: resolved?.quote ?? null,
    difference: resolved && amountDifference(resolved, tariff),
    milder: resolved?.quote ? milderLaterPrice(tariff, resolved.quote, today) : null,
    lapsed: offenceDate !== null && hasLapsed(offenceDate, dates?.served ?? today),
    papers: fine.papers ?? NO_PAPERS,
    measures,
    usual: usualTerms(fine, charged),
    ban,
    administrative,
    courtOpen: !administrative && !ban && measures.some(({ kind }) => kind === 'ban'),
  };
}

export function assessFine(fine: Fine, context: NoticeContext): Assessment {
  const { notice, offenceDate, offenceKey, amount, districtId } = fine;
  const offence = (offenceKey && findOffence(context.tables.tariff, offenceKey, offenceDate)) || null;
  const district = context.tables.districts.find(({ id }) => id === districtId) ?? null;
  return assess({ notice, offenceDate, offence, amount, district }, fine, context);
}
