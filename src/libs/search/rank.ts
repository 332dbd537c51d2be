import type { WordIndex } from '@/types/search';
import { keepBest, readingsOf, splitJoined } from './lexicon';
import { add, unitsOf, valueAt } from './postings';
import { isNumber, termsOf, type Term } from './words';

interface Ranked {
  document: number;
  /** About 2 where the query is one of the document's own phrases. */
  score: number;
}

/** A word such as `ceza` is always meant among offences. */
const WEAK_WEIGHT = 0.12;
const NUMBER_WEIGHT = 0.45;
const NAME_WEIGHT = 1.3;
const WHOLE_PHRASE = 0.7;
const RECURRING = 5;

/** How a document holds a word: in its best form, in how many units, and whether one unit is that word alone. */
interface Held {
  quality: number;
  count: number;
  alone: boolean;
}

function documentsOf(index: WordIndex, units: Map<number, number>): Map<number, Held> {
  const documents = new Map<number, Held>();
  units.forEach((quality, unit) => {
    const document = valueAt(index.unitDocuments, unit);
    const alone = index.unitLengths[unit] === 1 && quality >= WHOLE_PHRASE;
    const held = documents.get(document);
    if (!held) return void documents.set(document, { quality, count: quality, alone });
    held.count += quality;
    held.alone ||= alone;
    if (quality > held.quality) held.quality = quality;
  });
  return documents;
}

interface Found extends Term {
  weight: number;
  units: Map<number, number>;
  documents: Map<number, Held>;
}

/** A word weighs more the fewer topics have it, and more again when it names something alone, as `muayene` does. */
function find(index: WordIndex, term: Term): Found {
  const units = unitsOf(index, readingsOf(index, term));
  const documents = documentsOf(index, units);
  const topics = new Map<number, number>();
  let [spread, names] = [0, false];
  documents.forEach(({ quality, alone }, document) => {
    keepBest(topics, valueAt(index.topics, document), quality * quality);
    names ||= alone;
  });
  topics.forEach((share) => (spread += share));
  const emphasis = term.weak ? WEAK_WEIGHT : isNumber(term.word) ? NUMBER_WEIGHT : names ? NAME_WEIGHT : 1;
  return {
    ...term,
    weight: emphasis * Math.log(1 + index.topicCount / (1 + spread)),
    units,
    documents,
  };
}

/** For each document, its unit that holds most of the query and least else, and how far the query fills any unit. */
function fitUnits(index: WordIndex, found: readonly Found[]) {
  const unitWeights = new Float32Array(index.unitLengths.length);
  const unitWords = new Float32Array(index.unitLengths.length);
  const fit = new Float32Array(index.boosts.length);
  const fullness = new Float32Array(index.boosts.length);
  const touched: number[] = [];
  for (const { units, weight, weak } of found) {
    units.forEach((quality, unit) => {
      if (!unitWeights[unit]) touched.push(unit);
      add(unitWeights, unit, weight * quality);
      if (!weak) add(unitWords, unit, quality);
    });
  }
  for (const unit of touched) {
    const document = valueAt(index.unitDocuments, unit);
    const filled = Math.min(1, valueAt(unitWords, unit) / valueAt(index.unitLengths, unit));
    fit[document] = Math.max(valueAt(fit, document), valueAt(unitWeights, unit) * (0.35 + 0.65 * filled));
    if (filled > valueAt(fullness, document)) fullness[document] = filled;
  }
  return { fit, fullness };
}

/** For each document, how much of the query it holds anywhere; a word in many of its units counts for more. */
function sumDocuments(index: WordIndex, found: readonly Found[]) {
  const held = new Float32Array(index.boosts.length);
  const stressed = new Float32Array(index.boosts.length);
  const recurring = new Set<number>();
  for (const { documents, weight, weak } of found) {
    documents.forEach(({ quality, count }, document) => {
      if (!weak && quality === 1 && count >= RECURRING) recurring.add(document);
      if (!weak) add(held, document, weight * quality);
      add(stressed, document, weight * quality * (0.4 + (0.6 * count) / (count + 1)));
    });
  }
  return { held, stressed, recurring };
}

/** The offences that hold a query's words, whatever their suffixes, typos or synonyms, best first. */
export function rank(index: WordIndex, query: string): Ranked[] {
  const terms = termsOf(query).flatMap((term) => splitJoined(index, term));
  const all = terms.map((term) => find(index, term));
  const found = all.filter(({ units }) => units.size);

  const { fit, fullness } = fitUnits(index, found);
  const { held, stressed, recurring } = sumDocuments(index, found);

  // Where half the words are unknown, a word in common is chance, unless it is a whole phrase or a theme.
  const telling = all.filter(({ weak, word }) => !weak && !isNumber(word) && word.length > 1);
  const unknown = telling.filter(({ units }) => !units.size).length;
  const doubtful = unknown * 2 >= Math.max(telling.length, 1);
  const nonsense = unknown > 0 && unknown === telling.length;
  const asked = all.reduce((sum, { weight }) => sum + weight, 0);
  const documents: Ranked[] = [];
  held.forEach((weight, document) => {
    if (!weight || nonsense || (doubtful && valueAt(fullness, document) < WHOLE_PHRASE && !recurring.has(document)))
      return;
    const score = ((valueAt(fit, document) + valueAt(stressed, document)) / asked) * valueAt(index.boosts, document);
    documents.push({ document, score });
  });
  return documents.sort((a, b) => b.score - a.score || a.document - b.document);
}
