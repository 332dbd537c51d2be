import Decimal from 'decimal.js';
import { quoteCode } from '@/libs/law/tariff/tariff';
import type { BandRange, Finding, OverloadTables } from '@/types/calculators';
import type { Day, Money } from '@/types/primitives';
import type { Quote, Tariff } from '@/types/tariff';
import { scaleMoney } from '@/utils/money';
import { bandOf, percentOf, percentOver, rangesOf, roundUp, ruleOn } from './tables';

/** Whether the load's consignor is someone else, the operator itself, or several people. */
export const CONSIGNORS = ['other', 'operator', 'several'] as const;
type Consignor = (typeof CONSIGNORS)[number];

/** How many fines of the band each party pays (KTK 65). */
export const SHARES: Record<Consignor, { operator: number; consignor: number }> = {
  other: { operator: 1, consignor: 1 },
  operator: { operator: 1, consignor: 0 },
  several: { operator: 2, consignor: 0 },
};

export interface OverloadInput {
  permitted: number;
  measured: number;
  consignor: Consignor;
  shortHaul: boolean;
  date: Day;
}

export interface OverloadFacts {
  plainPercent: { measured: number; permitted: number; percent: number };
  withinWeight: { measured: number; permitted: number };
  tolerance: { permitted: number; percent: number; kg: number; tolerance: number; base: number };
  inTolerance: { base: number };
  shortHaulHolds: { percent: number; upTo: number };
  shortHaulPassed: { percent: number; upTo: number };
  band: { base: number; percent: number; code: string };
  payers: { consignor: Consignor };
  plainBand: { percent: number; higher: Quote };
  mustUnload: { kg: number; percent: number };
  mayUnload: { kg: number; percent: number };
}

interface OverloadResult {
  /** Over the permitted weight alone; 0 at or below it. */
  percent: number;
  /** What must come off to reach the permitted weight. */
  excessKg: number;
  /** The highest whole weight that draws no fine. */
  freeUpTo: number;
  quote: Quote | null;
  /** What the operator and the sender pay together. */
  total: Money | null;
  unload: 'required' | 'disputed' | 'not-required';
  ranges: BandRange[];
  steps: Finding<OverloadFacts>[];
  notes: Finding<OverloadFacts>[];
}

/** Widens the free stretch, and leaves the bands beyond it where they were. */
function freeUntil(ranges: BandRange[], freeUpTo: number): BandRange[] {
  const beyond = ranges.filter(({ offence, to }) => offence !== null && (to === null || to > freeUpTo));
  return [
    { offence: null, from: 0, to: freeUpTo },
    ...beyond.map((range) => ({ ...range, from: Math.max(range.from, freeUpTo + 1) })),
  ];
}

export function assessOverload(tables: OverloadTables, tariff: Tariff, input: OverloadInput): OverloadResult {
  const { permitted, measured, date } = input;
  const weighing = ruleOn(tables.tolerance, date);
  const { article, bands, unloadAbovePercent } = ruleOn(tables.fines, date);

  // Bands are measured from the permitted weight plus the tolerance (loading regulation 7/1 and 7/2).
  const base = percentOver(permitted)(weighing.percent).plus(weighing.kg);
  const haulLimit = percentOver(permitted)(weighing.shortHaul.percent);
  const free = input.shortHaul ? Decimal.max(base, haulLimit) : base;
  const band = free.lt(measured) ? bandOf(bands, measured, percentOver(base)) : undefined;
  const quote = (band && quoteCode(tariff, band.offence, date)) ?? null;

  const over = Decimal.max(0, Decimal.sub(measured, permitted));
  const excessKg = over.toNumber();
  const percent = percentOf(over, permitted).toDecimalPlaces(2).toNumber();
  const bandPercent = roundUp(percentOf(Decimal.max(0, Decimal.sub(measured, base)), base));

  const steps: OverloadResult['steps'] = [];
  const notes: OverloadResult['notes'] = [];
  if (over.isZero()) steps.push({ kind: 'withinWeight', measured, permitted });
  else {
    const cited = { article: weighing.article, base: base.toNumber() };
    const tolerance = base.minus(permitted).toNumber();
    steps.push(
      { kind: 'plainPercent', measured, permitted, percent },
      { kind: 'tolerance', ...cited, permitted, percent: weighing.percent, kg: weighing.kg, tolerance },
    );
    if (base.gte(measured)) steps.push({ kind: 'inTolerance', ...cited });
    else if (input.shortHaul) {
      const haul = { article: weighing.article, percent: weighing.shortHaul.percent, upTo: haulLimit.toNumber() };
      notes.push(quote ? { kind: 'shortHaulPassed', ...haul } : { kind: 'shortHaulHolds', ...haul });
    }
  }

  // The law's unloading rule speaks of the permitted weight, and the regulation adds the tolerance only for the
  // bands. Where the two readings differ, neither is presented as certain.
  const pastUnloading = (from: Decimal.Value): boolean => percentOver(from)(unloadAbovePercent).lt(measured);
  const unload = !quote || !pastUnloading(permitted) ? 'not-required' : pastUnloading(base) ? 'required' : 'disputed';

  if (quote) {
    steps.push(
      { kind: 'band', article, base: base.toNumber(), percent: bandPercent, code: quote.offence.code },
      { kind: 'payers', article, consignor: input.consignor },
    );
    const unloading = { article, kg: excessKg, percent: unloadAbovePercent };
    if (unload === 'required') notes.push({ kind: 'mustUnload', ...unloading });
    if (unload === 'disputed') notes.push({ kind: 'mayUnload', ...unloading });
    const plain = bandOf(bands, measured, percentOver(permitted));
    const higher = plain && plain !== band && quoteCode(tariff, plain.offence, date);
    if (higher) steps.push({ kind: 'plainBand', percent, higher });
  }

  const freeUpTo = free.floor().toNumber();
  const ranges = freeUntil(rangesOf(bands, percentOver(base)), freeUpTo);
  const { operator, consignor } = SHARES[input.consignor];
  const total = quote?.price ? scaleMoney(quote.price.amount, operator + consignor) : null;
  return { percent, excessKg, freeUpTo, quote, total, unload, ranges, steps, notes };
}
