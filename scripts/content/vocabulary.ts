import { predecessorsSchema, vocabularySchema, type Vocabulary } from '@/types/search';
import { readYaml, refuse } from './files';
import { readTariff } from './tariff';
import type { SearchDocument } from './wordIndex';
import { keyFaults, readWording } from './wording';

const FILE = 'search/vocabulary.yaml';
const BOOST_PER_STEP = 0.08;

function names(pattern: string, key: string): boolean {
  return pattern.endsWith('*') ? key.startsWith(pattern.slice(0, -1)) : pattern === key;
}

export function vocabularyFaults(vocabulary: Vocabulary, keys: readonly string[]): string[] {
  const listed = vocabulary
    .flatMap(({ offences }) => offences)
    .flatMap((pattern) => {
      const named = keys.filter((key) => names(pattern, key));
      return named.length ? named : [pattern];
    });
  return keyFaults(FILE, listed, keys);
}

/** What is searched for each offence, in the tariff's order: its titles and its everyday phrases. */
export function offenceDocuments(): SearchDocument[] {
  const { offences } = readTariff();
  const vocabulary = readYaml(FILE, vocabularySchema);
  const keys = offences.map(({ key }) => key);
  refuse(vocabularyFaults(vocabulary, keys));
  return offences.map(({ key, article }) => {
    const entries = vocabulary.filter((entry) => entry.offences.some((pattern) => names(pattern, key)));
    const titles = Object.values(readWording().offences[key]?.title ?? {});
    return {
      units: [...new Set([...titles, ...entries.flatMap(({ phrases }) => phrases.split(/,\s+/))])],
      boost: 1 + BOOST_PER_STEP * Math.max(...entries.map(({ common }) => common)),
      topic: article,
    };
  });
}

/** By an offence's place in the tariff: the places of those that it replaced or was carved out of. */
export function offencePredecessors(): Record<number, number[]> {
  const file = 'search/predecessors.yaml';
  const { offences } = readTariff();
  const keys = offences.map(({ key }) => key);
  const listed = readYaml(file, predecessorsSchema);
  refuse(keyFaults(file, [...keys, ...Object.entries(listed).flat(2)], keys));
  const places = keys.map((key) =>
    offences.flatMap((older, place) =>
      older.replacedBy?.includes(key) || listed[key]?.includes(older.key) ? place : [],
    ),
  );
  return Object.fromEntries([...places.entries()].filter(([, older]) => older.length));
}
