import Decimal from 'decimal.js';
import { quoteCode } from '@/libs/law/tariff/tariff';
import type { AlcoholTables, Finding } from '@/types/calculators';
import type { Day } from '@/types/primitives';
import type { Quote, Tariff } from '@/types/tariff';
import { asItIs, bandOf, ruleOn, startOf } from './tables';

export const ALCOHOL_VEHICLES = ['car', 'other'] as const;

type Unit = AlcoholTables['units'][number];

export interface AlcoholInput {
  value: number;
  unit: Unit;
  vehicle: (typeof ALCOHOL_VEHICLES)[number];
  probation: boolean;
  crash: boolean;
  delay: number | null;
  date: Day;
}

export interface AlcoholFacts {
  converted: { value: number; unit: Unit; promille: number };
  addition: { minutes: number; perHour: number; added: number; promille: number };
  compared: { promille: number; vehicle: AlcoholInput['vehicle']; limit: number; over: boolean };
  breathRatio: { factor: number };
  wholeHours: { promille: number };
  belowFine: { limit: number; finedFrom: number };
  probationLost: { limit: number; fined: boolean };
  crime: { limit: number };
  crashCrime: object;
  stillUnfit: object;
}

interface AlcoholResult {
  promille: number;
  /** The lowest limit that binds this driver. */
  limit: number;
  overLimit: boolean;
  /** A probationary licence is lost, with or without a fine. */
  cancelled: boolean;
  /** `promille` in each other unit. */
  equivalents: { unit: Unit; value: number }[];
  /** For a first offence; the tariff has the rest of the ladder. */
  quote: Quote | null;
  steps: Finding<AlcoholFacts>[];
  notes: Finding<AlcoholFacts>[];
}

export function assessAlcohol(tables: AlcoholTables, tariff: Tariff, input: AlcoholInput): AlcoholResult {
  const { value, unit, vehicle, delay, date } = input;
  const { article, crimeAbove, [vehicle]: own } = ruleOn(tables.limits, date);
  const probation = input.probation ? ruleOn(tables.probation, date) : null;
  const laterTest = ruleOn(tables.laterTest, date);

  const reading = Decimal.mul(value, unit.promille);
  const after = (minutes: number): Decimal => Decimal.mul(laterTest.perHour, minutes).dividedBy(60).plus(reading);
  const verdictAt = (level: Decimal): Record<'over' | 'fined' | 'cancelled' | 'crime', boolean> => ({
    over: level.gt(own.limit),
    fined: bandOf([own.fine], level, asItIs) !== undefined,
    cancelled: probation !== null && level.gt(probation.limit),
    crime: level.gt(crimeAbove),
  });

  const level = after(delay ?? 0);
  const promille = level.toNumber();
  const verdict = verdictAt(level);
  const { over, fined, cancelled, crime } = verdict;

  const steps: AlcoholResult['steps'] = [];
  const notes: AlcoholResult['notes'] = [];
  if (crime) notes.push({ kind: 'crime', article: '5237/179', limit: crimeAbove });
  if (over && input.crash) notes.push({ kind: 'crashCrime', article });
  if (probation && cancelled) {
    notes.push({ kind: 'probationLost', article: probation.article, limit: probation.limit, fined });
  }
  if (over && !fined) notes.push({ kind: 'belowFine', article, limit: own.limit, finedFrom: startOf(own.fine) });
  if (!fined && promille > 0) notes.push({ kind: 'stillUnfit', article: 'kty/97' });

  if (unit.promille !== 1) steps.push({ kind: 'converted', value, unit, promille: reading.toNumber() });
  if (unit.breath) notes.push({ kind: 'breathRatio', factor: unit.promille });
  if (delay !== null) {
    const { perHour } = laterTest;
    const added = level.minus(reading).toNumber();
    steps.push({ kind: 'addition', article: laterTest.article, minutes: delay, perHour, added, promille });
    // The regulation says "for each hour" and is silent on part of one.
    const byWholeHours = after(delay - (delay % 60));
    const other = verdictAt(byWholeHours);
    if (other.fined !== fined || other.cancelled !== cancelled || other.crime !== crime) {
      steps.push({ kind: 'wholeHours', article: laterTest.article, promille: byWholeHours.toNumber() });
    }
  }
  steps.push({ kind: 'compared', article, promille, vehicle, limit: own.limit, over });

  return {
    promille,
    limit: Math.min(own.limit, probation?.limit ?? Infinity),
    overLimit: over || cancelled,
    cancelled,
    equivalents: tables.units
      .filter((other) => other.promille !== 1)
      .map((other) => ({ unit: other, value: level.dividedBy(other.promille).toNumber() })),
    quote: (fined && quoteCode(tariff, own.fine.offence, date)) || null,
    steps,
    notes,
  };
}
