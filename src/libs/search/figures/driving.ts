import { calculators } from '@/libs/content/calculators';
import { ruleOn } from '@/libs/law/calculators/tables';
import { bandOfBreach } from '@/libs/law/calculators/tachograph/assess';
import type { FigureAnswer, FigureFacts } from '@/types/figures';
import type { Day } from '@/types/primitives';
import { limitFirst, type Figure } from './figures';

const tables = calculators.tachograph;

const ABOUT_REST = /dinlen(?!meden|meksizin)|istirahat|uyu|yat[im]|\brest/;
const RULE_WORDS: [FigureFacts['driving']['rule'], RegExp][] = [
  ['fortnight', /2 hafta|1[45] gun|fortnight|two week/],
  ['week', /hafta|week/],
  ['unbroken', /mola|araliksiz|kesintisiz|surekli|devamli|durmadan|ara vermeden|dinlenme(?:den|ksizin)|break|nonstop/],
  ['daily', /gun(?:de|luk)|\bsur(?:us|d|m|en|uyor|e)|kullan|direksiyon|takograf|daily|dr[io]v/],
];

/** Hours at the wheel, or hours over the limit. */
export function drivingAnswer(text: string, all: readonly Figure[], date: Day): FigureAnswer | undefined {
  // `24 saatte` is the day that is looked at.
  const [first, second] = all.filter(({ unit, value }) => unit === 'hour' && value !== 24);
  const rule = RULE_WORDS.find(([, words]) => words.test(text))?.[0];
  if (!first || !rule || ABOUT_REST.test(text)) return undefined;

  // A single week has a cap only under AETR.
  const regime = rule === 'week' || /aetr|uluslararasi|international/.test(text) ? 'international' : 'domestic';
  const rules = ruleOn(tables[regime], date);
  const limit = rule === 'daily' ? rules.daily.limit : rules[rule];
  const { value, isExcess, isLimit } = second ? limitFirst(first, second)[1] : first;
  const minutes = Math.round(value * 60);
  if (!limit || isLimit) return undefined;
  const measured = isExcess && minutes < limit ? limit + minutes : minutes;

  const fines = ruleOn(tables.fines, date);
  const band = bandOfBreach(fines, rule, measured - limit);
  if (!band || (rule === 'daily' && value > 24)) return undefined;
  return {
    reading: { kind: 'driving', rule, limit, measured },
    bands: [band.offence],
    among:
      [fines.unbroken, fines.daily, fines.weekly]
        .find((bands) => bands.includes(band))
        ?.map(({ offence }) => offence) ?? [],
    remarks: [regime],
    opens: ['Tachograph', undefined],
  };
}
