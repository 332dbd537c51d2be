import Decimal from 'decimal.js';
import type { Day, Money } from '@/types/primitives';
import type { Evidence, Offence, Period, Price, Quote, Tariff, Tier } from '@/types/tariff';
import { groupBy } from '@/utils/collections';
import { addDays, yearOf } from '@/utils/day';
import { compareMoney, scaleMoney, toMoney } from '@/utils/money';
import { remember } from '@/utils/remember';

export const TARIFF_START: Day = '2025-01-01';

export function periodOn(offence: Offence, day: Day): Period | undefined {
  return offence.periods.find(({ from, until }) => from <= day && (until === undefined || day <= until));
}

/** `61` covers `61/1-a`, and `51/2` covers `51/2-a-3`. */
export function coversCode(scope: string, code: string): boolean {
  return code.startsWith(scope) && /^($|[/-])/.test(code.slice(scope.length));
}

const byCode = new WeakMap<Tariff, Map<string, Offence[]>>();
const withoutVariant = (key: string): string => key.replace(/:.*/, '');

/**
 * The offence that a code or key means on a day. Codes are dated: 31/2 named another offence before 27.02.2026.
 * Falls back to one that is not in force, so that the caller can say so.
 */
export function findOffence(tariff: Tariff, codeOrKey: string, day: Day): Offence | undefined {
  const index = remember(byCode, tariff, () => groupBy(tariff.offences, ({ code }) => code));
  const named =
    index.get(codeOrKey) ?? index.get(withoutVariant(codeOrKey))?.filter(({ key }) => key === codeOrKey) ?? [];
  return named.find((offence) => periodOn(offence, day)) ?? named.find(({ key }) => key === codeOrKey) ?? named[0];
}

/** Each 1 January the whole-lira amount rises by the rate and its fraction is dropped (KK 17/7, KTK Ek 3). */
function revalue(tariff: Tariff, amount: number, fromYear: number, toYear: number): number | undefined {
  let current = new Decimal(amount);
  for (let year = fromYear + 1; year <= toYear; year++) {
    const rate = tariff.revaluation[year];
    if (!rate) return undefined;
    current = current.times(Decimal.add(100, rate.percent)).dividedToIntegerBy(100);
  }
  return current.toNumber();
}

function workOutPrice(tariff: Tariff, offence: Offence, period: Period, tier: Tier, year: number): Price | null {
  if (tier.amount === undefined) return null;
  const times = tier.times ?? 1;
  const firstYear = yearOf(period.from);
  const name = tier.from === 1 ? offence.key : `${offence.key}#${tier.from}`;

  // The latest official figure, where there is one, is what later years rise from.
  let start = { amount: tier.amount, year: firstYear };
  let evidence: Evidence = tier.evidence?.[year] ?? 'calculated';
  for (let known = firstYear + 1; known <= year; known++) {
    const official = tariff.official[known]?.amounts[name];
    if (official === undefined) continue;
    start = { amount: official / times, year: known };
    if (known === year) evidence = 'official-table';
  }

  const amount = revalue(tariff, start.amount, start.year, year);
  if (amount === undefined) return null;
  return { amount: toMoney(amount * times), evidence, year };
}

const prices = new WeakMap<Tariff, Map<Tier, Map<number, Price | null>>>();

/** Each is worked out once, since a long list of fines asks for the same few. */
function priceIn(tariff: Tariff, offence: Offence, period: Period, tier: Tier, year: number): Price | null {
  const byTier = remember(prices, tariff, () => new Map());
  const byYear = remember(byTier, tier, () => new Map());
  return remember(byYear, year, () => workOutPrice(tariff, offence, period, tier, year));
}

function lastKnownPrice(tariff: Tariff, offence: Offence, period: Period, tier: Tier): Price | null {
  const years = [...Object.keys(tariff.revaluation), ...Object.keys(tariff.official)].map(Number);
  for (let year = Math.max(...years); year >= yearOf(period.from); year--) {
    const price = priceIn(tariff, offence, period, tier, year);
    if (price) return price;
  }
  return null;
}

function secondFine(tariff: Tariff, period: Period, price: Price | null): Quote['second'] {
  if (!period.second) return null;
  const { rule, amount } = period.second;
  if (!price) return { rule, amount: null };
  if (rule !== 'operator-fixed') return { rule, amount: scaleMoney(price.amount, rule === 'operator-double' ? 2 : 1) };
  const own = amount && revalue(tariff, amount, yearOf(period.from), price.year);
  return { rule, amount: own ? toMoney(own) : null };
}

function statusOf(offence: Offence, day: Day, period?: Period, tier?: Tier, price?: Price | null): Quote['status'] {
  if (day < TARIFF_START) return 'before-tariff';
  if (!period) return 'not-in-force';
  if (offence.kind !== 'fine') return 'no-fine';
  if (!tier) return 'past-ladder';
  if (tier.amount === undefined) return 'amount-unknown';
  return price ? 'priced' : 'no-rate';
}

/** The first occurrence that the offence has a rung for: 3 for 48/14, otherwise 1. */
export function firstOccurrence(period: Period | undefined): number {
  return period?.tiers[0]?.from ?? 1;
}

/** The fine and sanctions for an offence committed on `day`, as its `occurrence`-th in the repeat window. */
export function quote(tariff: Tariff, offence: Offence, day: Day, occurrence?: number): Quote {
  const period = periodOn(offence, day);
  const nth = occurrence ?? firstOccurrence(period);
  const tier = period?.tiers.find(({ from, to = Infinity }) => from <= nth && nth <= to);
  const price = period && tier ? priceIn(tariff, offence, period, tier, yearOf(day)) : null;
  const status = statusOf(offence, day, period, tier, price);
  return {
    offence,
    day,
    occurrence: nth,
    status,
    period: period ?? null,
    tier: tier ?? null,
    price,
    lastKnown: status === 'no-rate' && period && tier ? lastKnownPrice(tariff, offence, period, tier) : null,
    second: period ? secondFine(tariff, period, price) : null,
    points: tier?.points ?? null,
    licence: tier?.licence ?? null,
    vehicleBan: tier?.vehicleBan ?? null,
    driverStopped: tier?.driverStopped ?? null,
  };
}

/** `quote` for a code that a rule names; `undefined` where the tariff has no such code. */
export function quoteCode(tariff: Tariff, codeOrKey: string, day: Day, occurrence?: number): Quote | undefined {
  const offence = findOffence(tariff, codeOrKey, day);
  return offence && quote(tariff, offence, day, occurrence);
}

/** One quote for each rung of the repeat ladder on that day. */
export function ladder(tariff: Tariff, offence: Offence, day: Day): Quote[] {
  return periodOn(offence, day)?.tiers.map((tier) => quote(tariff, offence, day, tier.from)) ?? [];
}

/** The first occurrence whose fine on that day is this amount. */
export function occurrencePriced(tariff: Tariff, offence: Offence, day: Day, amount: Money): number | null {
  return ladder(tariff, offence, day).find(({ price }) => price?.amount === amount)?.occurrence ?? null;
}

/** Every stretch of days with a price of its own, up to the end of `lastYear`, oldest first. */
export function priceHistory(
  tariff: Tariff,
  offence: Offence,
  lastYear: number,
  occurrence?: number,
): { from: Day; until: Day; quote: Quote }[] {
  const stretches = [];
  for (const period of offence.periods) {
    const end = period.until ?? `${lastYear}-12-31`;
    for (let from = period.from; from <= end;) {
      const yearEnd = `${yearOf(from)}-12-31`;
      const until = yearEnd < end ? yearEnd : end;
      stretches.push({ from, until, quote: quote(tariff, offence, from, occurrence) });
      from = addDays(until, 1);
    }
  }
  return stretches;
}

/** A later law's price, up to `today`, where it is lower than the offence day's: the milder law applies (KK 5). */
export function milderLaterPrice(tariff: Tariff, quoted: Quote, today: Day): { from: Day; price: Price } | null {
  const { offence, price, day, occurrence } = quoted;
  const later = offence.periods.find(({ from }) => day < from && from <= today);
  const laterPrice = later && quote(tariff, offence, later.from, occurrence).price;
  return later && laterPrice && price && compareMoney(laterPrice.amount, price.amount) < 0
    ? { from: later.from, price: laterPrice }
    : null;
}

/** Whether the licence is taken for a time or for good. An expired licence held until renewal is neither. */
export function takesLicence({ licence }: Pick<Quote, 'licence'>): boolean {
  return licence !== null && licence !== 'none' && licence !== 'until-renewed';
}

/** Whether the vehicle is barred from traffic (trafikten men). Towing a parked vehicle is no ban. */
export function bansVehicle({ vehicleBan }: Pick<Quote, 'vehicleBan'>): boolean {
  return vehicleBan !== null && vehicleBan !== 'none' && vehicleBan !== 'may-be-towed';
}
