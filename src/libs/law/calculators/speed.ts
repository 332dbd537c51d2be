import Decimal from 'decimal.js';
import isEqual from 'fast-deep-equal';
import { quoteCode } from '@/libs/law/tariff/tariff';
import type { BandRange, Finding, SpeedTables } from '@/types/calculators';
import type { Bilingual, Day } from '@/types/primitives';
import type { Quote, Tariff } from '@/types/tariff';
import { compareMoney } from '@/utils/money';
import { bandOf, entryOn, percentOf, percentOver, rangesOf, roundUp, ruleOn, type Scale } from './tables';

export const AREAS = ['inside', 'outside'] as const;
export const ROADS = ['twoWay', 'divided', 'motorway'] as const;

export type Area = (typeof AREAS)[number];
export type Road = 'town' | (typeof ROADS)[number];
export type Limits = SpeedTables['limits'][number];
type Fines = SpeedTables['fines'][number];

export interface SpeedInput {
  measured: number;
  limit: number | null;
  /** `null` where nobody has said. */
  area: Area | null;
  /** Read only outside a settlement. */
  road: (typeof ROADS)[number];
  vehicle: Limits['vehicles'][number];
  trailer: boolean;
  date: Day;
}

export interface SpeedFacts {
  postedLimit: { limit: number };
  defaultLimit: { vehicle: Bilingual; road: Road; limit: number };
  trailer: { reduction: number; limit: number };
  excess: { measured: number; limit: number; excess: number };
  withinLimit: { measured: number; limit: number };
  areaTaken: { area: Area; limit: number };
  kmhBands: { area: Area; margin: number };
  percentBands: { percent: number; freeUpTo: number };
  band: { code: string; from: number; to: number | null };
  inMargin: { freeUpTo: number };
  olderAllowance: { percent: number; upTo: number };
  milderLaw: { from: Day; later: Quote | null };
}

interface SpeedResult {
  limit: number;
  /** km/h over the limit; 0 at or below it. */
  excess: number;
  /** The highest whole speed that draws no fine; `null` while that, and the band, wait for the area. */
  freeUpTo: number | null;
  quote: Quote | null;
  ranges: BandRange[];
  steps: Finding<SpeedFacts>[];
  notes: Finding<SpeedFacts>[];
}

/** The limit where no sign gives one (KTY 100), or why the vehicle has none on that road. */
export function defaultLimit(
  limits: Limits,
  vehicle: SpeedInput['vehicle'],
  road: Road,
  trailer: boolean,
): number | 'barred' | 'by-permit' {
  const limit = vehicle[road];
  return typeof limit === 'number' && trailer && vehicle.trailer ? limit - limits.trailerReduction : limit;
}

/** Where a limit is usually posted. Between a settlement's general limit and its highest (KTY 100), it may be either. */
export function usualArea({ vehicles, townRaise }: Limits, limit: number | null): Area | null {
  const general = Math.max(...vehicles.map(({ town }) => (typeof town === 'number' ? town : 0)));
  if (limit === null || limit <= general) return 'inside';
  return limit > general + townRaise ? 'outside' : null;
}

function limitOf(tables: SpeedTables, input: SpeedInput): Pick<SpeedResult, 'limit' | 'steps'> | null {
  if (input.limit !== null) return { limit: input.limit, steps: [{ kind: 'postedLimit', limit: input.limit }] };
  const limits = ruleOn(tables.limits, input.date);
  const { article, trailerReduction: reduction } = limits;
  const road = input.area === 'outside' ? input.road : 'town';
  const alone = input.vehicle[road];
  const limit = defaultLimit(limits, input.vehicle, road, input.trailer);
  if (typeof alone !== 'number' || typeof limit !== 'number') return null;
  const steps: SpeedResult['steps'] = [
    { kind: 'defaultLimit', article, vehicle: input.vehicle.name, road, limit: alone },
  ];
  if (limit !== alone) steps.push({ kind: 'trailer', article, reduction, limit });
  return { limit, steps };
}

function scaleOf({ measure }: Fines, limit: number): Scale {
  return measure === 'percent' ? percentOver(limit) : (kmh) => Decimal.add(limit, kmh);
}

type Placed = SpeedInput & { area: Area };

function quoteUnder(tariff: Tariff, fines: Fines, input: Placed, limit: number, day: Day): Quote | null {
  const band = bandOf(fines[input.area], input.measured, scaleOf(fines, limit));
  return (band && quoteCode(tariff, band.offence, day)) ?? null;
}

/** Grounds on which a fine may be disputed. They never change the result. */
function argumentsAgainst(
  tables: SpeedTables,
  tariff: Tariff,
  input: Placed,
  limit: number,
  quote: Quote,
  today: Day,
): SpeedResult['notes'] {
  const notes: SpeedResult['notes'] = [];
  const fines = ruleOn(tables.fines, input.date);
  if (fines.olderAllowance) {
    const { percent, article } = fines.olderAllowance;
    const upTo = percentOver(limit)(percent).toNumber();
    if (input.measured <= upTo) notes.push({ kind: 'olderAllowance', article, percent, upTo });
  }

  // A later, milder law also covers earlier offences (KK 5). Its bands have other codes, so the tariff cannot tell.
  const current = entryOn(tables.fines, today);
  if (current && current.from > input.date) {
    const later = quoteUnder(tariff, current, input, limit, current.from);
    const lower = later?.price && quote.price && compareMoney(later.price.amount, quote.price.amount) < 0;
    if (!later || lower) notes.push({ kind: 'milderLaw', article: '5326/5', from: current.from, later });
  }
  return notes;
}

/** The speeding band on the offence day (KTK 51); `null` where no limit was typed and the road gives none. */
export function assessSpeed(tables: SpeedTables, tariff: Tariff, input: SpeedInput, today: Day): SpeedResult | null {
  const found = limitOf(tables, input);
  if (!found) return null;
  const { limit, steps } = found;
  const { measured, date } = input;
  const fines = ruleOn(tables.fines, date);
  const { article } = fines;
  const over = Decimal.max(0, Decimal.sub(measured, limit));
  const excess = over.toNumber();

  const limits = ruleOn(tables.limits, date);
  const known = input.area ?? usualArea(limits, input.limit);
  const areaMatters = !isEqual(fines.inside, fines.outside);
  if (!known && areaMatters) return { limit, excess, freeUpTo: null, quote: null, ranges: [], steps, notes: [] };
  const area = known ?? 'inside';
  if (!input.area && areaMatters) steps.push({ kind: 'areaTaken', article: limits.article, area, limit });

  const ranges = rangesOf(fines[area], scaleOf(fines, limit));
  const freeUpTo = ranges[0]?.to ?? limit;
  const quote = quoteUnder(tariff, fines, { ...input, area }, limit, date);
  const range = ranges.find(({ offence }) => offence === quote?.offence.key);

  if (excess === 0) steps.push({ kind: 'withinLimit', measured, limit });
  else {
    steps.push(
      { kind: 'excess', measured, limit, excess },
      fines.measure === 'percent'
        ? { kind: 'percentBands', article, percent: roundUp(percentOf(over, limit)), freeUpTo }
        : { kind: 'kmhBands', article, area, margin: freeUpTo - limit },
    );
    if (!quote) steps.push({ kind: 'inMargin', article, freeUpTo });
    else if (range) steps.push({ kind: 'band', article, code: quote.offence.code, from: range.from, to: range.to });
  }

  const notes = quote && known ? argumentsAgainst(tables, tariff, { ...input, area }, limit, quote, today) : [];
  return { limit, excess, freeUpTo, quote, ranges, steps, notes };
}
