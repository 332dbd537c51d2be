import Decimal from 'decimal.js';
import type { Band, BandRange } from '@/types/calculators';
import type { Day } from '@/types/primitives';

/** The entry of a dated series that applies on a day; none before its first. */
export function entryOn<Entry extends { from: Day }>(series: readonly Entry[], day: Day): Entry | undefined {
  return series.filter(({ from }) => from <= day).pop();
}

/** As `entryOn`, for a day that `parseOffenceDay` let through: the content build checks that each series covers it. */
export function ruleOn<Entry extends { from: Day }>(series: readonly Entry[], day: Day): Entry {
  const entry = entryOn(series, day);
  if (!entry) throw new RangeError(`No rule is known for ${day}`);
  return entry;
}

/** Turns a band's figure into the unit of what was measured, so that the two compare with no division or rounding. */
export type Scale = (figure: number) => Decimal;

/** For bands in the unit of what was measured. */
export const asItIs: Scale = (figure) => new Decimal(figure);

/** For bands that are percentages over `base`. */
export function percentOver(base: Decimal.Value): Scale {
  return (percent) => Decimal.add(100, percent).times(base).dividedBy(100);
}

export function percentOf(part: Decimal, whole: Decimal.Value): Decimal {
  return part.times(100).dividedBy(whole);
}

/** Two decimals, rounded up, so that a share just past a band's edge never prints as the edge itself. */
export function roundUp(percent: Decimal): number {
  return percent.toDecimalPlaces(2, Decimal.ROUND_UP).toNumber();
}

export function startOf(band: Band): number {
  return 'above' in band ? band.above : band.atLeast;
}

export function bandOf(bands: readonly Band[], measured: Decimal.Value, scale: Scale): Band | undefined {
  return bands
    .filter((band) => ('above' in band ? scale(band.above).lt(measured) : scale(band.atLeast).lte(measured)))
    .pop();
}

/** The free stretch, then each band that some whole number falls in. */
export function rangesOf(bands: readonly Band[], scale: Scale): BandRange[] {
  const starts = bands.map((band) => ({
    offence: band.offence,
    from: ('above' in band ? scale(band.above).floor().plus(1) : scale(band.atLeast).ceil()).toNumber(),
  }));
  return [{ offence: null, from: 0 }, ...starts]
    .map((range, index) => {
      const next = starts[index];
      return { ...range, to: next ? next.from - 1 : null };
    })
    .filter(({ from, to }) => to === null || from <= to);
}
