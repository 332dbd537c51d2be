import isEqual from 'fast-deep-equal';
import type { Fine } from '@/types/fine';
import type { FormReading, Parsed } from '@/types/input';
import { BAN_ANSWERS, MAX_LINE, MEASURES, NO_CONTESTS, NO_PAPERS, TERMS, type Papers } from '@/types/measure';
import type { Day } from '@/types/primitives';
import { dayText, parsePastDay } from '@/utils/parseDay';
import { optional, parseChoice, parseText } from './fields';

const NAMES = [
  ...(['serial', 'authority'] as const),
  ...MEASURES.flatMap((kind) => [kind, `${kind}Record`, `${kind}From`, `${kind}Term`] as const),
];

/** What is contested, and what the papers say, as typed. A measure's own field is its answer, or empty. */
export type MeasureInput = Record<(typeof NAMES)[number], string>;

/** A link's `challenge` names what is contested, with commas between several. One that is unknown shows as a problem. */
function challenged(challenge: string | undefined): Partial<MeasureInput> {
  if (!challenge) return {};
  const named = challenge.toLowerCase().split(/\s*,\s*/);
  const unknown = named.find((name) => !MEASURES.some((kind) => kind === name));
  return { ban: 'no', ...Object.fromEntries(named.map((name) => [name, 'yes'])), ...(unknown && { ban: unknown }) };
}

export function measureInput(query: Partial<MeasureInput & { challenge: string }>): MeasureInput {
  const values = { ...challenged(query.challenge), ...query };
  return Object.fromEntries(NAMES.map((name) => [name, values[name] ?? ''])) as MeasureInput;
}

export function savedMeasureInput({ contests, papers }: Fine): MeasureInput {
  const { licence, ban, probation } = contests ?? NO_CONTESTS;
  const input = measureInput({
    serial: papers?.serial,
    authority: papers?.authority,
    licence: licence === null ? '' : licence ? 'yes' : 'no',
    ban: ban ?? '',
    probation: probation ? 'yes' : '',
  });
  for (const kind of MEASURES) {
    const { record, from, term } = (papers ?? NO_PAPERS)[kind];
    input[`${kind}Record`] = record;
    input[`${kind}From`] = dayText(from);
    input[`${kind}Term`] = term ?? '';
  }
  return input;
}

/** A field with a problem is taken as empty. Where nothing is said, nothing is stored. */
export function readMeasures(
  input: MeasureInput,
  saved: Papers | null,
  offenceDate: Day | null,
  today: Day,
): Pick<Fine, 'contests' | 'papers'> & Pick<FormReading<MeasureInput, never>, 'problems'> {
  const problems: FormReading<MeasureInput, never>['problems'] = {};
  function read<T>(name: keyof MeasureInput, parse: (text: string) => Parsed<T>): T | null {
    const { value = null, problem } = optional(parse(input[name]));
    if (problem) problems[name] = problem;
    return value;
  }
  const line = (name: keyof MeasureInput): string => read(name, (text) => parseText(text, MAX_LINE)) ?? '';

  const papers = { ...(saved ?? NO_PAPERS), serial: line('serial'), authority: line('authority') };
  for (const kind of MEASURES) {
    papers[kind] = {
      record: line(`${kind}Record`),
      from: read(`${kind}From`, (text) => parsePastDay(text, today, offenceDate ?? undefined)),
      term: read(`${kind}Term`, (text) => parseChoice<NonNullable<Papers['ban']['term']>>(text, TERMS[kind])),
    };
  }
  const contests = {
    licence: input.licence ? input.licence === 'yes' : null,
    ban: read('ban', (text) => parseChoice(text, BAN_ANSWERS)),
    probation: input.probation === 'yes',
  };
  return {
    problems,
    contests: isEqual(contests, NO_CONTESTS) ? null : contests,
    papers: isEqual(papers, NO_PAPERS) ? null : papers,
  };
}
