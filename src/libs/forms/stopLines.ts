import { chargeOf, liableParties, priceOfShare, type Charge } from '@/libs/law/stop/charges';
import { quoteCode } from '@/libs/law/tariff/tariff';
import type { Problem } from '@/types/input';
import type { Day, Language, Money } from '@/types/primitives';
import type { LoggedOffence, Party, Share } from '@/types/shift';
import type { Quote, Tariff } from '@/types/tariff';
import { parseMoney } from '@/utils/money';
import { formatDecimal } from '@/utils/number';
import { optional } from './fields';
import { parseOffenceDay, readOccurrence } from './offenceFields';
import type { StopLine } from './stopFields';

const NO_FINE: Money = '0.00';

export interface LineReading {
  line: StopLine;
  /** The tariff's answer for the offence, and what of it falls on this party. */
  quote?: Quote;
  charge?: Charge;
  party: Party;
  /** What the tariff gives, whatever is typed. */
  usualAmount: Money | null;
  fault?: 'unknownCode' | 'notInForce' | 'badOccurrence';
  problems: Partial<Record<'amount' | 'date', Problem>>;
  value?: LoggedOffence;
}

/** The amount that fills itself in. */
export function tariffAmount(quote: Quote | undefined, share: Share | null): Money | null {
  if (quote?.status === 'no-fine') return NO_FINE;
  return (quote && priceOfShare(quote, share))?.amount ?? null;
}

export function amountText(amount: Money | null, language: Language): string {
  return amount ? formatDecimal(amount.replace(/\.00$/, ''), language) : '';
}

/** Where either of two can be fined, as for a seat belt, the offence is the other's when it comes again. */
function usualParty(quote: Quote | undefined, again: boolean): Party {
  if (!quote) return 'other';
  const [first, other = first] = liableParties(quote);
  return again ? other : first;
}

export function readStopLines(lines: readonly StopLine[], tariff: Tariff, stopDay: Day, today: Day): LineReading[] {
  return lines.map((line, index) => {
    const { act, share, loggedCode } = line;
    const nth = readOccurrence(line.occurrence);
    const date = optional(parseOffenceDay(line.date, today));
    const day = date.value ?? stopDay;
    const stated = line.amount === null ? undefined : optional(parseMoney(line.amount));
    const quote = quoteCode(tariff, line.key, day, nth.value ?? undefined);
    const party = line.party ?? usualParty(quote, lines.findIndex(({ key }) => key === line.key) < index);
    const usualAmount = tariffAmount(quote, share);
    const sound = !nth.problem && !date.problem && !stated?.problem;
    const charge = quote && sound ? chargeOf(quote, { party, act, share, stated: stated?.value }) : undefined;
    const reading = {
      line,
      quote,
      charge,
      party,
      usualAmount,
      problems: { amount: stated?.problem, date: date.problem },
    };

    const code = loggedCode ?? quote?.offence.code;
    if (code === undefined) return { ...reading, fault: 'unknownCode' };
    if (quote?.status === 'not-in-force' && !(loggedCode && stated)) return { ...reading, fault: 'notInForce' };
    if (nth.problem) return { ...reading, fault: 'badOccurrence' };
    if (!sound) return reading;
    const value = {
      key: quote?.offence.key ?? line.key,
      code,
      occurrence: quote?.occurrence ?? nth.value ?? 1,
      amount: stated ? (stated.value ?? null) : usualAmount,
      party,
      ...(share && { share }),
      ...(day !== stopDay && { day }),
    };
    return { ...reading, value };
  });
}

export function chargesIn(readings: readonly LineReading[]): Charge[] {
  return readings.flatMap(({ charge }) => charge ?? []);
}
