import { z } from 'zod';
import { quoteCode } from '@/libs/law/tariff/tariff';
import type { FormReading, Parsed, Problem } from '@/types/input';
import type { Day, Language, Money } from '@/types/primitives';
import {
  MAX_OCCURRENCE,
  MAX_OFFENCES,
  MAX_PLATE,
  PARTIES,
  type LoggedOffence,
  type Party,
  type Stop,
} from '@/types/shift';
import type { Liable, Quote, Tariff } from '@/types/tariff';
import { clockAt, dayAt, formatDay, instantAt } from '@/utils/day';
import { parseMoney } from '@/utils/money';
import { formatDecimal, parseNumber } from '@/utils/number';
import { dayText, parseClock, parsePastDay } from '@/utils/parseDay';
import { formatPlate } from '@/utils/plate';
import { optional, parseText, readFields } from './fields';

const NO_FINE: Money = '0.00';

/** One offence of a stop, as typed. A `null` follows the tariff, also when the day or the repeat changes. */
export const offenceInputSchema = z.strictObject({
  key: z.string(),
  occurrence: z.string(),
  amount: z.string().nullable(),
  party: z.enum(PARTIES).nullable(),
  /** The further fine on the operator or owner, which is a transaction of its own. */
  second: z.boolean(),
  /** The code that it was logged under. With it, the line stays valid whatever the tariff has become. */
  loggedCode: z.string().nullable(),
});
export type OffenceInput = z.infer<typeof offenceInputSchema>;

export interface StopInput {
  offences: OffenceInput[];
  plate: string;
  day: string;
  time: string;
}

export function offenceInput(key: string, occurrence = ''): OffenceInput {
  return { key, occurrence, amount: null, party: null, second: false, loggedCode: null };
}

/** A new stop's first values, from a link. */
export function stopInput(query: Partial<Record<'code' | 'occurrence' | 'day', string>>, now: number): StopInput {
  const occurrences = query.occurrence?.split(',') ?? [];
  const offences = (query.code ?? '').split(',').map((code, index) => offenceInput(code.trim(), occurrences[index]));
  return {
    offences: offences.filter(({ key }) => key).slice(0, MAX_OFFENCES + 1),
    plate: '',
    day: dayText(query.day || dayAt(now)),
    time: clockAt(now),
  };
}

/** The amount that fills itself in. A range has none: the officer names the figure. */
function tariffAmount(quote: Quote | undefined, second: boolean): Money | null {
  if (quote?.status === 'no-fine') return NO_FINE;
  if (second) return quote?.second?.amount ?? null;
  return quote?.price && !quote.price.maxAmount ? quote.price.amount : null;
}

export function amountText(amount: Money | null, language: Language): string {
  return amount ? formatDecimal(amount.replace(/\.00$/, ''), language) : '';
}

/** A saved stop's values. An amount that is not the tariff's stands as typed, so that saving again keeps it. */
export function savedStopInput(stop: Stop, tariff: Tariff, language: Language): StopInput {
  const day = dayAt(stop.at);
  return {
    offences: stop.offences.map(({ key, code, occurrence, amount, party }) => {
      const usual = tariffAmount(quoteCode(tariff, key, day, occurrence), false);
      const typed = amount === usual ? null : amountText(amount, language);
      return { ...offenceInput(key, String(occurrence)), amount: typed, party, loggedCode: code };
    }),
    plate: stop.plate ?? '',
    day: formatDay(day),
    time: clockAt(stop.at),
  };
}

function partyOf(liable: Liable | undefined): Party {
  if (liable === 'plate' || liable === 'passenger' || liable === 'pedestrian') return liable;
  if (liable === 'owner' || liable === 'operator') return 'plate';
  return liable === 'offender' || liable?.includes('driver') ? 'driver' : 'other';
}

export interface OffenceReading {
  quote: Quote | undefined;
  party: Party;
  /** What the tariff gives, whatever is typed. */
  usualAmount: Money | null;
  fault?: 'unknownCode' | 'notInForce' | 'badOccurrence';
  amountProblem?: Problem;
  value?: LoggedOffence;
}

export function readOffence(input: OffenceInput, tariff: Tariff, day: Day): OffenceReading {
  const nth = optional(parseNumber(input.occurrence, { min: 1, max: MAX_OCCURRENCE, whole: true }));
  const quote = quoteCode(tariff, input.key, day, nth.value ?? undefined);
  const usualAmount = tariffAmount(quote, input.second);
  const party = input.party ?? (input.second ? 'plate' : partyOf(quote?.offence.liable));
  const amount = input.amount === null ? { value: usualAmount } : optional(parseMoney(input.amount));
  const reading = { quote, party, usualAmount, amountProblem: amount.problem };

  const standsAlone = input.loggedCode !== null && input.amount !== null;
  const code = input.loggedCode ?? quote?.offence.code;
  if (code === undefined) return { ...reading, fault: 'unknownCode' };
  if (quote?.status === 'not-in-force' && !standsAlone) return { ...reading, fault: 'notInForce' };
  if (nth.problem) return { ...reading, fault: 'badOccurrence' };
  if (amount.problem) return reading;
  const [key, occurrence] = [quote?.offence.key ?? input.key, quote?.occurrence ?? nth.value ?? 1];
  return { ...reading, value: { key, code, occurrence, amount: amount.value, party } };
}

/** The stop's day where it is already readable, else today: the day for which to show codes and amounts. */
export function stopDay({ day }: Pick<StopInput, 'day'>, today: Day): Day {
  return parsePastDay(day, today).value ?? today;
}

function readOffences(input: StopInput, tariff: Tariff, today: Day): Parsed<LoggedOffence[]> {
  if (!input.offences.length) return { problem: { kind: 'required' } };
  if (input.offences.length > MAX_OFFENCES) return { problem: { kind: 'tooLarge', limit: MAX_OFFENCES } };
  const value = input.offences.flatMap((offence) => readOffence(offence, tariff, stopDay(input, today)).value ?? []);
  return value.length === input.offences.length ? { value } : { problem: { kind: 'unknownChoice' } };
}

export function readStop(
  input: StopInput,
  tariff: Tariff,
  today: Day,
): FormReading<StopInput, Pick<Stop, 'at' | 'plate' | 'offences'>> {
  const { value, problems } = readFields({
    offences: readOffences(input, tariff, today),
    plate: parseText(formatPlate(input.plate), MAX_PLATE),
    day: parsePastDay(input.day, today),
    time: parseClock(input.time),
  });
  return {
    problems,
    value: value && { at: instantAt(value.day, value.time), plate: value.plate || null, offences: value.offences },
  };
}
