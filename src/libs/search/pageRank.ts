import { FIELD, type PageIndex } from '@/types/search';
import { keepBest, readingsOf, type Forms } from './lexicon';
import { add, unitsOf, valueAt } from './postings';
import { isAsking, isNarrative, questionTermsOf } from './questionWords';
import { isNumber, type Term } from './words';

export interface Match {
  document: number;
  /** Near or above 1 where the query is one of the document's own phrasings. */
  score: number;
  /** The share of the query that the document holds, from 0 to 1. */
  coverage: number;
  /** Its official wording holds clearly more of the query than our own words do. */
  official: boolean;
}

export interface Ranking {
  /** Best first. */
  matches: Match[];
  /** The indexed words that matched, to be highlighted. */
  matched: string[];
  /** How many of the query's words were read. */
  length: number;
  /** The share of its telling words that no page has. */
  unknown: number;
}

/**
 * BM25F, by `FIELD`: what one use of a word is worth, the field's usual length in words, how far a longer field
 * dilutes a use, how much a use makes the word common, and what a unit that fits the query is worth.
 */
const FIELDS = {
  worth: [1, 0.4, 0.12],
  length: [60, 40, 120],
  dilution: [0.4, 0.7, 0.8],
  commonness: [1, 0.5, 0.2],
  fit: [1, 0.7, 0.6],
};
const SATURATION = 1.2;
/** What a document's two best-fitting units add to its score. */
const FIT = { best: 0.25, second: 0.1 };
/** How far all words count alike, whatever their rarity, so that a story’s odd detail does not outweigh its subject. */
const EVENNESS = 0.45;
const EMPHASIS = { asking: 0.5, weak: 0.7, narrative: 0.5, number: 0.5, unknown: 0.5 };
/** A word that some page repeats names a subject; one that is used once here and there is chance. */
const REPETITION = 0.15;
const OWN_PREFERENCE = 1.15;
const HIGHLIGHTED = 0.7;
/** A document with less than this share of the best score is not ranked at all. */
const FLOOR = 0.2;
const REMEMBERED_WORDS = 64;

/** How a document holds a word. */
interface Held {
  /** Its uses, each by its field's worth. */
  uses: number;
  quality: number;
  ownQuality: number;
}

interface Found {
  weight: number;
  /** It counts towards a unit's length. */
  fills: boolean;
  /** It can name a subject. */
  telling: boolean;
  units: Map<number, number>;
  documents: Map<number, Held>;
  matched: string[];
}

interface Prepared {
  unitWorth: Float32Array;
  /** A keystroke changes one word; the others are looked up once. */
  recent: Map<string, Found>;
}

const prepared = new WeakMap<PageIndex, Prepared>();

function worthOfUnits({ index: { unitDocuments, unitLengths, boosts }, unitFields }: PageIndex): Float32Array {
  const count = FIELDS.worth.length;
  const slots = unitFields.map((field, unit) => (unitDocuments[unit] ?? 0) * count + field);
  const lengths = new Float32Array(boosts.length * count);
  slots.forEach((slot, unit) => add(lengths, slot, unitLengths[unit] ?? 0));
  const worth = lengths.map((length, slot) => {
    const field = slot % count;
    const excess = Math.max(length / valueAt(FIELDS.length, field), 0.5) - 1;
    return valueAt(FIELDS.worth, field) / (1 + valueAt(FIELDS.dilution, field) * excess);
  });
  return new Float32Array(slots.map((slot) => worth[slot] ?? 0));
}

function emphasisOf({ word, weak }: Term): number {
  if (isAsking(word)) return EMPHASIS.asking;
  if (isNarrative(word)) return EMPHASIS.narrative;
  if (weak) return EMPHASIS.weak;
  return isNumber(word) ? EMPHASIS.number : 1;
}

function wordsToMark({ index }: PageIndex, readings: Forms[][]): string[] {
  const words: string[] = [];
  for (const forms of readings.flat()) {
    forms.forEach((quality, at) => quality >= HIGHLIGHTED && words.push(index.words[at] ?? ''));
  }
  return words;
}

function find(source: PageIndex, unitWorth: Float32Array, term: Term): Found {
  const { index, unitFields } = source;
  const readings = isAsking(term.word) ? [[new Map([[index.words.indexOf(term.word), 1]])]] : readingsOf(index, term);
  const units = unitsOf(index, readings);
  const documents = new Map<number, Held>();
  const topics = new Map<number, number>();
  let [spread, mostUses] = [0, 0];
  units.forEach((quality, unit) => {
    const document = index.unitDocuments[unit] ?? 0;
    const field = unitFields[unit] ?? 0;
    const sureness = quality * quality * quality;
    let held = documents.get(document);
    if (!held) documents.set(document, (held = { uses: 0, quality: 0, ownQuality: 0 }));
    held.uses += sureness * (unitWorth[unit] ?? 0);
    if (held.uses > mostUses) mostUses = held.uses;
    if (quality > held.quality) held.quality = quality;
    if (field !== FIELD.official && quality > held.ownQuality) held.ownQuality = quality;
    keepBest(topics, index.topics[document] ?? 0, sureness * (FIELDS.commonness[field] ?? 0));
  });
  topics.forEach((share) => (spread += share));
  const rarity = Math.log(1 + index.topicCount / (1 + spread));
  return {
    weight: rarity * emphasisOf(term) * (units.size ? (1 + mostUses) ** REPETITION : EMPHASIS.unknown),
    fills: !term.weak || isAsking(term.word),
    telling: emphasisOf(term) === 1 && term.word.length > 1,
    units,
    documents,
    matched: term.weak || isNarrative(term.word) ? [] : wordsToMark(source, readings),
  };
}

function findAll(source: PageIndex, query: string): Found[] {
  const { unitWorth, recent } = prepared.get(source) ?? {
    unitWorth: worthOfUnits(source),
    recent: new Map<string, Found>(),
  };
  prepared.set(source, { unitWorth, recent });
  if (recent.size > REMEMBERED_WORDS) recent.clear();
  return questionTermsOf(source.index, query).map((term) => {
    const key = `${term.word} ${term.open}`;
    const found = recent.get(key) ?? find(source, unitWorth, term);
    recent.set(key, found);
    return found;
  });
}

/** For each document, what its two units that hold most of the query, and least else, are worth. */
function fitOf({ index, unitFields }: PageIndex, found: readonly Found[], asked: number): Float32Array {
  const shares = new Float32Array(unitFields.length);
  const words = new Float32Array(unitFields.length);
  const touched: number[] = [];
  for (const { units, weight, fills } of found) {
    units.forEach((quality, unit) => {
      if (!shares[unit]) touched.push(unit);
      add(shares, unit, (weight * quality) / asked);
      if (fills) add(words, unit, quality);
    });
  }
  const best = new Float32Array(index.boosts.length);
  const second = new Float32Array(index.boosts.length);
  for (const unit of touched) {
    const document = index.unitDocuments[unit] ?? 0;
    const filled = Math.min(1, (words[unit] ?? 0) / (index.unitLengths[unit] ?? 1));
    const fit = (shares[unit] ?? 0) * (0.4 + 0.6 * filled) * (FIELDS.fit[unitFields[unit] ?? 0] ?? 0);
    if (fit <= (second[document] ?? 0)) continue;
    second[document] = Math.min(fit, valueAt(best, document));
    best[document] = Math.max(fit, valueAt(best, document));
  }
  return best.map((fit, document) => FIT.best * fit * fit + FIT.second * (second[document] ?? 0));
}

/** The pages and offences that a question is about. A long text gains nothing by holding every word. */
export function rankPages(source: PageIndex, query: string): Ranking {
  const { boosts } = source.index;
  const found = findAll(source, query);
  const asked = found.reduce((sum, { weight }) => sum + weight, 0);
  const sums = fitOf(source, found, asked);
  const coverage = new Float32Array(boosts.length);
  const ownCoverage = new Float32Array(boosts.length);
  for (const { documents, weight } of found) {
    const share = weight / asked;
    const worth = (1 - EVENNESS) * share + EVENNESS / found.length;
    documents.forEach(({ uses, quality, ownQuality }, document) => {
      add(sums, document, (worth * quality * uses) / (uses + SATURATION));
      add(coverage, document, share * quality);
      add(ownCoverage, document, share * ownQuality);
    });
  }
  const scores = sums.map((sum, document) => sum * (boosts[document] ?? 0));
  const floor = Math.max(...scores) * FLOOR;
  const matches: Match[] = [];
  scores.forEach((score, document) => {
    if (score <= floor) return;
    const held = valueAt(coverage, document);
    matches.push({ document, score, coverage: held, official: held > valueAt(ownCoverage, document) * OWN_PREFERENCE });
  });
  const telling = found.filter((word) => word.telling);
  return {
    matches: matches.sort((a, b) => b.score - a.score),
    matched: found.flatMap(({ matched }) => matched),
    length: found.length,
    unknown: telling.filter(({ units }) => !units.size).length / Math.max(telling.length, 1),
  };
}
