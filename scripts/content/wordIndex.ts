import { rootsOf, rootLength } from '@/libs/search/root';
import { isWeak } from '@/libs/search/words';
import { synonymsSchema, type WordIndex } from '@/types/search';
import { readYaml } from './files';

export interface SearchDocument {
  /** Its phrases or passages. */
  units: string[];
  boost: number;
  topic: string;
}

/** How a search reads words. */
interface Reading {
  wordsOf: (text: string) => string[];
  synonymFiles: string[];
}

function readSynonyms({ wordsOf, synonymFiles }: Reading): WordIndex['synonyms'] {
  const byRoot: WordIndex['synonyms'] = {};
  for (const line of synonymFiles.flatMap((file) => readYaml(file, synonymsSchema))) {
    const members = line.map(wordsOf).filter((words) => words.length);
    for (const member of members.filter((words) => words.length === 1)) {
      const word = member.join('');
      (byRoot[rootsOf(word)[0] ?? word] ??= []).push({ word, same: members.filter((other) => other !== member) });
    }
  }
  return byRoot;
}

export function buildWordIndex(documents: readonly SearchDocument[], reading: Reading): WordIndex {
  const units = documents.flatMap(({ units: texts }, document) =>
    texts.map((text) => ({ document, words: [...new Set(reading.wordsOf(text))] })),
  );
  const unitsByWord = new Map<string, number[]>();
  units.forEach(({ words }, unit) => {
    for (const word of words) if (!unitsByWord.get(word)?.push(unit)) unitsByWord.set(word, [unit]);
  });
  const words = [...unitsByWord.keys()].sort();
  const topics = new Map([...new Set(documents.map(({ topic }) => topic))].map((topic, at) => [topic, at]));
  const gaps = (list: number[] = []): string =>
    list.map((unit, at) => (unit - (list[at - 1] ?? 0)).toString(36)).join();
  return {
    words,
    rootLengths: words.map(rootLength),
    postings: words.map((word) => gaps(unitsByWord.get(word))),
    unitDocuments: units.map(({ document }) => document),
    unitLengths: units.map((unit) => Math.max(1, unit.words.filter((word) => !isWeak(word)).length)),
    boosts: documents.map(({ boost }) => boost),
    topics: documents.map(({ topic }) => topics.get(topic) ?? 0),
    topicCount: topics.size,
    synonyms: readSynonyms(reading),
  };
}
