import { z } from 'zod';
import type { FormReading, Parsed } from '@/types/input';
import type { Money } from '@/types/primitives';
import { parseMoney } from '@/utils/money';
import { readDecimal } from '@/utils/number';
import { optional, parseText, readFields } from './fields';

const MAX_LINE = 200;
const MAX_ACCOUNT = 4000;
const WHOLE = 100;

export const LOSSES = ['repair', 'lossOfValue', 'injury'] as const;
export type Loss = (typeof LOSSES)[number];

export const PAPERS = {
  claim: ['report', 'photos', 'registration', 'licence', 'invoice', 'survey', 'medical', 'income'],
  objection: ['photos', 'video', 'witness', 'sketch', 'survey'],
} as const;
export type Paper = (typeof PAPERS)[keyof typeof PAPERS][number];

/** They identify someone, so they go into the letter and never into its draft. */
export const PRIVATE_FIELDS = ['otherPlate', 'policy', 'phone', 'iban'] as const;

type Words = Record<(typeof PRIVATE_FIELDS)[number] | 'insurer' | 'fileNumber' | 'place' | 'account', string>;

interface Choices {
  /** The letter names the other party's breach, as the fault analysis found it. */
  citeBreach: boolean;
  losses: Loss[];
  papers: Paper[];
}

export type LetterInput = Words & Choices & Record<'repair' | 'lossOfValue' | 'rateGiven' | 'rateAsked', string>;

export type Letter = Words &
  Choices &
  Record<'repair' | 'lossOfValue', Money | null> &
  Record<'rateGiven' | 'rateAsked', number | null>;

export const LETTER_SHAPE = {
  losses: z.array(z.enum(LOSSES)),
  papers: z.array(z.enum([...PAPERS.claim, ...PAPERS.objection])),
};

export const BLANK_LETTER: LetterInput = {
  insurer: '',
  fileNumber: '',
  place: '',
  account: '',
  citeBreach: true,
  losses: ['repair', 'lossOfValue'],
  repair: '',
  lossOfValue: '',
  rateGiven: '',
  rateAsked: '',
  papers: [],
  otherPlate: '',
  policy: '',
  phone: '',
  iban: '',
};

/** Reads `50`, `%50` or `50 %`. */
function parseRate(input: string, limit: number): Parsed<number> {
  const read = readDecimal(input.replace('%', ''), false);
  if (read.problem) return read;
  const value = Number(read.value);
  return value > limit ? { problem: { kind: 'tooLarge', limit } } : { value };
}

/** `soFar` is the letter with a blank for whatever has a problem. */
export function readLetter(input: LetterInput): FormReading<LetterInput, Letter> & { soFar: Letter } {
  const amount = (loss: 'repair' | 'lossOfValue'): Parsed<Money | null> =>
    optional(parseMoney(input.losses.includes(loss) ? input[loss] : ''));
  const rateGiven = optional(parseRate(input.rateGiven, WHOLE));
  const figures = {
    repair: amount('repair'),
    lossOfValue: amount('lossOfValue'),
    rateGiven,
    rateAsked: optional(parseRate(input.rateAsked, rateGiven.value ?? WHOLE)),
  };
  const words = {
    insurer: parseText(input.insurer, MAX_LINE),
    fileNumber: parseText(input.fileNumber, MAX_LINE),
    place: parseText(input.place, MAX_LINE),
    account: parseText(input.account, MAX_ACCOUNT),
  };
  const losses: Parsed<Loss[]> = input.losses.length ? { value: input.losses } : { problem: { kind: 'required' } };
  const { value, problems } = readFields({ ...figures, ...words, losses });
  const valuesOf = (fields: Record<string, Parsed<unknown>>, blank: unknown): object =>
    Object.fromEntries(Object.entries(fields).map(([name, parsed]) => [name, parsed.value ?? blank]));
  const soFar = { ...input, ...valuesOf(figures, null), ...valuesOf(words, '') } as unknown as Letter;
  return { problems, soFar, value: value && soFar };
}
