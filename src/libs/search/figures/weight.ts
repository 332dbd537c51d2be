import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { parseWeight } from '@/libs/forms/calculators/overloadFields';
import { assessOverload } from '@/libs/law/calculators/overload';
import { asItIs, bandOf, percentOver, ruleOn } from '@/libs/law/calculators/tables';
import type { FigureAnswer, FigureFacts } from '@/types/figures';
import type { Day } from '@/types/primitives';
import { limitFirst, rowNamed, type Figure } from './figures';

const tables = calculators.overload;

const ABOUT_WEIGHT = /\b(?:kantar|tart|tonaj|istia[pb]|agirli|yuk(?!se)|overload|weigh)/;
/** The weight on one axle, as against a count of axles. The calculator does not judge it. */
const ONE_AXLE = /(?:^|[a-z] )(?:dingil|aks\b|aks[ta]|axle)/;
const ABOUT_SPEED = /\b(?:hiz|radar)/;
/** Under this a bare pair may be a UN number or an amount. */
const LEAST_BARE_KG = 3500;

/** The figures that are weights, in kilograms. */
function weightsAmong(all: readonly Figure[], text: string): Figure[] {
  const weighed = ABOUT_WEIGHT.test(text) || all.some(({ unit }) => unit === 'tonne' || unit === 'kg');
  const isBare = ({ unit, value }: Figure): boolean =>
    !unit && (value >= LEAST_BARE_KG ? weighed || all.length === 2 : weighed && value > 3 && !ABOUT_SPEED.test(text));
  return all.flatMap((figure) => {
    const { digits, unit } = figure;
    if (unit !== 'tonne' && unit !== 'kg' && !isBare(figure)) return [];
    const value = unit === 'kg' ? figure.value : parseWeight(unit ? `${digits} t` : digits).value;
    return value ? { ...figure, value } : [];
  });
}

function readingOf(
  text: string,
  weights: Figure[],
  percent: Figure | undefined,
  day: Day,
): FigureFacts['weight'] | undefined {
  const [first, second, third] = weights;
  if (!first || third) return undefined;
  // `46 ton fazla yük` on 40 tonnes is the whole weight, and `5 ton fazla` the excess.
  const total = (limit: number, { value, isExcess }: Figure): number =>
    isExcess && value < limit ? limit + value : value;
  if (second) {
    const [{ value: limit }, other] = limitFirst(first, second);
    return { limit, measured: total(limit, other), general: false };
  }
  if (percent)
    return { limit: first.value, measured: percentOver(first.value)(percent.value).toNumber(), general: false };
  const { presets } = ruleOn(tables.weights, day);
  const vehicle = rowNamed(text, presets) ?? presets.find(({ usual, kg }) => usual && first.value > kg);
  if (!vehicle || first.isLimit) return undefined;
  const measured = total(vehicle.kg, first);
  return measured > vehicle.kg ? { limit: vehicle.kg, measured, general: true } : undefined;
}

/** A weight with the permitted one or its vehicle, or a percentage alone. */
export function weightAnswer(text: string, all: readonly Figure[], date: Day): FigureAnswer | undefined {
  if (ONE_AXLE.test(text)) return undefined;
  const { bands } = ruleOn(tables.fines, date);
  const among = bands.map(({ offence }) => offence);
  const percent = all.find(({ unit, after }) => unit === 'percent' && !/^\w* ?(?:uzeri|ustu|tolerans)/.test(after));
  const reading = readingOf(text, weightsAmong(all, text), percent, date);

  if (!reading) {
    const band = percent && ABOUT_WEIGHT.test(text) && bandOf(bands, percent.value, asItIs);
    if (!band) return undefined;
    return {
      reading: { kind: 'weightExcess', percent: percent.value },
      bands: [band.offence],
      among,
      remarks: ['pastTolerance'],
      opens: ['Overload', { date }],
    };
  }

  const { limit: permitted, measured } = reading;
  const { quote } = assessOverload(tables, tariff, { permitted, measured, consignor: 'other', shortHaul: false, date });
  return {
    reading: { kind: 'weight', ...reading },
    bands: quote ? [quote.offence.key] : [],
    among,
    remarks: quote ? ['withTolerance'] : ['free', 'withTolerance'],
    opens: ['Overload', { permitted: String(permitted), measured: String(measured), date }],
  };
}
