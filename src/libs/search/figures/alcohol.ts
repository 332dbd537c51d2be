import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import { ALCOHOL_VEHICLES, assessAlcohol } from '@/libs/law/calculators/alcohol';
import { ruleOn } from '@/libs/law/calculators/tables';
import type { FigureAnswer, FigureRemark } from '@/types/figures';
import type { Day } from '@/types/primitives';
import type { Figure } from './figures';

const tables = calculators.alcohol;

const ABOUT_ALCOHOL = /\b(?:alkol|promil|ufle|icki|sarhos|alcohol|drunk)|^ ?\d[.,]\d\d ?$/;
const VEHICLE_WORDS = {
  other:
    /\b(?:ticari|taksi|kamyon|tir\b|tir[cdl]|cekici|otobus|minibus|dolmus|servis|moto[rs]|traktor|tanker|resmi|lorry|truck|taxi)/,
  car: /\b(?:hususi|otomobil|ozel (?:arac|oto)|private)/,
};

function readingAmong(all: readonly Figure[], text: string): Figure | undefined {
  const measured = all.filter(({ isLimit }) => !isLimit);
  const withUnit = measured.filter(({ unit }) => tables.units.some(({ id }) => id === unit));
  const bare = ({ unit, digits, value }: Figure): boolean =>
    !unit && (/^\d[.,]\d\d?$/.test(digits) || (all.length === 1 && value > 20 && /\b(?:cik|ufle|promil)/.test(text)));
  const readings = withUnit.length || !ABOUT_ALCOHOL.test(text) ? withUnit : measured.filter(bare);
  return readings.sort((a, b) => b.value - a.value)[0];
}

/** A reading, judged for the vehicle that is named, or else for both kinds. */
export function alcoholAnswer(text: string, all: readonly Figure[], date: Day): FigureAnswer | undefined {
  const figure = readingAmong(all, text);
  const unit = tables.units.find(({ id }) => id === (figure?.unit ?? 'promille'));
  if (!figure || !unit) return undefined;
  // People say `120 promil` for 1.20.
  const value = unit.promille === 1 && figure.value >= unit.max ? figure.value / 100 : figure.value;
  if (value > unit.max) return undefined;

  const said = (['other', 'car'] as const).find((kind) => VEHICLE_WORDS[kind].test(text));
  const results = (said ? [said] : ALCOHOL_VEHICLES).map((vehicle) =>
    assessAlcohol(tables, tariff, { value, unit, vehicle, probation: true, crash: false, delay: null, date }),
  );
  const bands = [...new Set(results.flatMap(({ quote }) => quote?.offence.key ?? []))];
  const remarks: FigureRemark[] = [];
  if (results.some(({ quote }) => !quote)) remarks.push(bands.length ? 'freeInCar' : 'free');
  if (results.some(({ cancelled }) => cancelled)) remarks.push('probation');
  return {
    reading: { kind: 'promille', promille: results[0]?.promille ?? value },
    bands,
    among: ALCOHOL_VEHICLES.map((vehicle) => ruleOn(tables.limits, date)[vehicle].fine.offence),
    remarks,
    opens: ['Alcohol', { value: String(value), unit: unit.id, vehicle: said, date }],
  };
}
