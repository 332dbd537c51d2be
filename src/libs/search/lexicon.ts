import Fuse from 'fuse.js';
import type { WordIndex } from '@/types/search';
import { rootLength, rootsOf, sharedLength } from './root';
import { isNumber, isWeak, letterBits, type Term } from './words';

/** Positions in the index's words, each with how well it stands for what was typed, from 0 to 1. */
export type Forms = Map<number, number>;

/** A form this good is the typed word with other suffixes, and no typo needs looking for. */
const SURE = 0.8;
const TYPO = 0.8;
const SYNONYM = 0.85;
const MAX_CORRECTIONS = 3;

/** Where a word is, or would be, among the sorted words. */
function positionOf({ words }: WordIndex, word: string): number {
  let [low, high] = [0, words.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if ((words[middle] ?? '') < word) low = middle + 1;
    else high = middle;
  }
  return low;
}

function eachStartingWith(index: WordIndex, prefix: string, visit: (word: string, at: number) => void): void {
  const { words } = index;
  for (let at = positionOf(index, prefix); words[at]?.startsWith(prefix); at++) visit(words[at] ?? '', at);
}

export function keepBest(qualities: Map<number, number>, key: number, quality: number): void {
  if (quality > (qualities.get(key) ?? 0)) qualities.set(key, quality);
}

function bestOf(forms: Forms): number {
  return Math.max(0, ...forms.values());
}

const LACKING = /s[iu]z/;

/** Adds the words with the same root. The more of the word they share, the better they match. */
function addFamily(index: WordIndex, typed: string, forms: Forms, scale = 1): Forms {
  const lacking = LACKING.test(typed);
  for (const root of rootsOf(typed)) {
    eachStartingWith(index, root, (word, at) => {
      if (word === typed) return keepBest(forms, at, scale);
      const ownRoot = index.rootLengths[at] ?? 0;
      if (ownRoot > typed.length) return;
      const shared = sharedLength(typed, word);
      if (shared < root.length || shared < ownRoot) return;
      const sameRoot = ownRoot === root.length;
      const closeness = Math.min(1, Math.max(sameRoot ? 0.65 : 0, shared / Math.min(typed.length, word.length, 6)));
      // `ehliyetsiz` is about `ehliyet`, but says the opposite.
      const sense = lacking === LACKING.test(word) ? 1 : 0.8;
      keepBest(forms, at, scale * sense * (0.45 + 0.45 * closeness));
    });
  }
  return forms;
}

function hasAtMostBits(bits: number, most: number): boolean {
  for (let left = most; left > 0; left--) bits &= bits - 1;
  return bits === 0;
}

/** The `letterBits` of an index's words, each worked out when it is first needed. */
const lettersOf = new WeakMap<string[], Int32Array>();

/** The indexed words that `typed` may be a slip for. fuse.js judges the few that have nearly the same letters. */
function corrections({ words }: WordIndex, typed: string): string[] {
  const letters = lettersOf.get(words) ?? new Int32Array(words.length);
  lettersOf.set(words, letters);
  const slips = typed.length < 7 ? 1 : 2;
  const bits = letterBits(typed);
  const near: string[] = [];
  const shuffled: string[] = [];
  for (let at = 0; at < words.length; at++) {
    const word = words[at] ?? '';
    if (word.length > typed.length + 2 || word.length < typed.length - slips) continue;
    const own = (letters[at] ||= letterBits(word));
    if (!hasAtMostBits(bits & ~own, slips) || !hasAtMostBits(own & ~bits, slips)) continue;
    if (word[0] !== typed[0] && (typed.length < 6 || !hasAtMostBits(bits ^ own, 2))) continue;
    (own === bits && word.length === typed.length ? shuffled : near).push(word);
  }
  const search = (list: string[], errors: number) =>
    new Fuse(list, {
      threshold: (errors + 0.5) / typed.length,
      distance: 20,
      includeScore: true,
      ignoreFieldNorm: true,
    })
      .search(typed)
      .map(({ item, score = 0 }) => ({ item, score: score + Math.abs(item.length - typed.length) / 50 }));
  // Two swapped letters are one slip of the thumb, but two errors to fuse.js.
  const found = [...search(shuffled, 2).map(({ item, score }) => ({ item, score: score / 2 })), ...search(near, slips)];
  found.sort((a, b) => a.score - b.score);
  return found
    .filter(({ score }) => score <= (found[0]?.score ?? 0) + 0.05)
    .slice(0, MAX_CORRECTIONS)
    .map(({ item }) => item);
}

export function synonymsOf({ synonyms }: WordIndex, typed: string): string[][] {
  return rootsOf(typed)
    .flatMap((root) => (Array.isArray(synonyms[root]) ? synonyms[root] : []))
    .filter(({ word }) => sharedLength(word, typed) >= word.replace(/m[ae]k$/, '').length)
    .flatMap(({ same }) => same);
}

export function has(index: WordIndex, word: string): boolean {
  return index.words[positionOf(index, word)] === word;
}

/** For a word that the index has in no form: what it may be a typo of, or a longer form of. */
function addGuesses(index: WordIndex, typed: string, forms: Forms): void {
  const stemLength = Math.max(rootLength(typed), 5);
  let guesses = corrections(index, typed);
  if (!guesses.length && stemLength < typed.length) guesses = corrections(index, typed.slice(0, stemLength));
  for (let length = typed.length - 1; length >= (guesses.length ? 5 : 4) && length * 2.5 > typed.length; length--) {
    if (has(index, typed.slice(0, length))) guesses.push(typed.slice(0, length));
  }
  for (const guess of guesses) addFamily(index, guess, forms, TYPO);
}

/** The ways to read a typed word. Each is one or more words that must all occur in a unit. */
export function readingsOf(index: WordIndex, { word, weak, open }: Term): Forms[][] {
  const forms = addFamily(index, word, new Map());
  if (weak || isNumber(word)) return [[forms]];

  const same = synonymsOf(index, word);
  const exact = bestOf(forms) === 1;
  const known = bestOf(forms) >= SURE || same.length > 0;
  if (word.length >= (open ? 2 : 3) && (open || !known)) {
    eachStartingWith(index, word, (_, at) => keepBest(forms, at, exact ? 0.4 : SURE));
  }
  if (!known && word.length >= 4 && bestOf(forms) < SURE) addGuesses(index, word, forms);
  // `solama` reads as a form of `sol`, but is `sollama` with one letter short.
  for (let at = 1; known && !exact && at < word.length; at++) {
    const doubled = word.slice(0, at + 1) + word.slice(at);
    if (has(index, doubled)) addFamily(index, doubled, forms);
  }
  const phrases = same.map((phrase) => phrase.map((part) => addFamily(index, part, new Map(), SYNONYM)));
  return [[forms], ...phrases];
}

function isIndexed(index: WordIndex, word: string): boolean {
  return bestOf(addFamily(index, word, new Map())) >= SURE;
}

/** Parts two words typed without their space, such as `emniyetkemeri`. */
export function splitJoined(index: WordIndex, term: Term): Term[] {
  const { word } = term;
  if (term.weak || word.length < 7 || word.length > 30 || isIndexed(index, word)) return [term];
  for (let at = word.length - 4; at >= 3; at--) {
    const parts = [word.slice(0, at), word.slice(at)] as const;
    if (has(index, parts[0]) && isIndexed(index, parts[1]))
      return parts.map((part) => ({ ...term, word: part, weak: isWeak(part) }));
  }
  return [term];
}
