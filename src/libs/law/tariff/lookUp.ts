import type { FormReading, Parsed } from '@/types/input';
import type { Day } from '@/types/primitives';
import { MAX_OCCURRENCE } from '@/types/shift';
import type { Offence, Price, Quote, Tariff } from '@/types/tariff';
import { optional, readFields } from '@/utils/form';
import { parseNumber } from '@/utils/number';
import { parseDay } from '@/utils/parseDay';
import { discounted } from '@/libs/law/payment';
import { periodOn } from './.';

/** An empty date is today. A later one is allowed: it shows what is known of a coming year. */
export function readOffenceDay(input: string, today: Day, min?: Day): Parsed<Day> {
  return input.trim() ? parseDay(input, { min }) : { value: today };
}

/** An empty occurrence is `null`: the ladder's first rung. */
export function readOccurrence(input: string): Parsed<number | null> {
  return optional(parseNumber(input, { min: 1, max: MAX_OCCURRENCE, whole: true }));
}

type LookUpInput = Record<'date' | 'occurrence', string>;

export function readLookUp(
  input: LookUpInput,
  today: Day,
): FormReading<LookUpInput, { date: Day; occurrence: number | null }> {
  return readFields({ date: readOffenceDay(input.date, today), occurrence: readOccurrence(input.occurrence) });
}

/** Whether a year's amounts all come from its revaluation rate, are partly published, or cannot be given. */
export function yearBasis(tariff: Tariff, year: number): 'calculated' | 'published' | 'no-rate' {
  const isPublished = ({ periods }: Offence): boolean =>
    periods.some(({ tiers }) => tiers.some(({ evidence }) => evidence?.[year]));
  if (tariff.official[year] || tariff.offences.some(isPublished)) return 'published';
  return tariff.revaluation[year] ? 'calculated' : 'no-rate';
}

/** The offences that share this one's code on the day, itself included. */
export function variantsOf(tariff: Tariff, offence: Offence, day: Day): Offence[] {
  return tariff.offences.filter((other) => other === offence || (other.code === offence.code && periodOn(other, day)));
}

/** The offences to use instead on a day when this one is not in force: what replaced it, or what it replaced. */
export function counterpartsOn(tariff: Tariff, offence: Offence, day: Day): Offence[] {
  return tariff.offences.filter(
    (other) =>
      (offence.replacedBy?.includes(other.key) || other.replacedBy?.includes(offence.key)) && periodOn(other, day),
  );
}

export type AmountRange = Pick<Price, 'amount' | 'maxAmount'>;

/** What is paid within the month, or `null` where there is no amount or the law allows no discount. */
export function discountedPrice({ price, offence }: Quote): AmountRange | null {
  if (!price || offence.noDiscount) return null;
  const maxAmount = price.maxAmount && discounted(price.maxAmount);
  return { amount: discounted(price.amount), maxAmount };
}
