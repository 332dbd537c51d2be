import { z } from 'zod';
import { FIRST_QUESTION } from '@/libs/law/accident/fault';
import {
  breachSchema,
  faultQuestionSchema,
  outcomeSchema,
  PARTIES,
  splitSchema,
  type AccidentPack,
} from '@/types/accident';
import { readYaml } from '../files';
import { scriptSchema, stage } from './scenario';

const readTable = <T>(name: string, schema: z.ZodType<T>): Record<string, T> =>
  readYaml(`accident/${name}.yaml`, z.record(z.string(), schema));

export function readAccidents(): AccidentPack {
  const scripts = Object.entries(readTable('scenes', scriptSchema));
  return {
    questions: readTable('questions', faultQuestionSchema),
    breaches: readTable('breaches', breachSchema),
    outcomes: readTable('outcomes', outcomeSchema),
    splits: readTable('splits', splitSchema),
    scenarios: Object.fromEntries(scripts.map(([id, script]) => [id, stage(id, script)])),
  };
}

/** Every way must end in an outcome, and everything must lie on a way. */
function pathFaults({ questions, outcomes }: AccidentPack): string[] {
  const reached = new Set<string>();
  const walk = (id: string, before: string[]): string[] => {
    if (before.includes(id)) return [`the questions go round in a circle: ${[...before, id].join(', ')}`];
    reached.add(id);
    const question = questions[id];
    if (question && outcomes[id]) return [`${id} names both a question and an outcome`];
    if (!question) return outcomes[id] ? [] : [`${before.at(-1)} leads to ${id}, which is no question or outcome`];
    const targets = question.answers.map(({ next }) => next);
    if (new Set(targets).size < targets.length) return [`two answers of ${id} lead to the same place`];
    return targets.flatMap((next) => walk(next, [...before, id]));
  };
  const faults = walk(FIRST_QUESTION, []);
  const stranded = Object.keys({ ...questions, ...outcomes }).filter((id) => !reached.has(id));
  return [...faults, ...stranded.map((id) => `no answer leads to ${id}`)];
}

export function accidentFaults(pack: AccidentPack, known: { offences: Set<string>; links: Set<string> }): string[] {
  const unknown = (id: string, names: string[], exists: (name: string) => boolean, what: string): string[] =>
    names.filter((name) => !exists(name)).map((name) => `${id} names the ${what} ${name}, which does not exist`);
  return [
    ...pathFaults(pack),
    ...unknown('splits.yaml', Object.keys(pack.splits), (name) => name in pack.outcomes, 'outcome'),
    ...Object.entries(pack.breaches).flatMap(([id, { articles, offences }]) => [
      ...unknown(id, articles, (ref) => known.links.has(`/legislation/${ref}`), 'article'),
      ...unknown(id, offences, (key) => known.offences.has(key), 'offence'),
    ]),
    ...Object.entries(pack.outcomes).flatMap(([id, outcome]) => [
      ...unknown(
        id,
        PARTIES.flatMap((party) => outcome[party]?.breach ?? []),
        (name) => name in pack.breaches,
        'breach',
      ),
      ...unknown(id, outcome.decisions, (name) => known.links.has(`/case-law/decision/${name}`), 'decision'),
      ...(id in pack.scenarios ? [] : [`${id} has no scene`]),
    ]),
  ].map((fault) => `content/accident: ${fault}`);
}
