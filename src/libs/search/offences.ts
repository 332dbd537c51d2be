import { tariff } from '@/libs/content/tariff';
import { periodOn } from '@/libs/law/tariff/tariff';
import type { Day } from '@/types/primitives';
import type { WordIndex } from '@/types/search';
import type { Offence } from '@/types/tariff';
import data from '@pack/offence-index.json';
import { codeLookup, parseCode } from './offenceCode';
import { rank } from './rank';
import { MAX_QUERY_LENGTH } from './words';

/** Its documents are the tariff's offences, in the same order. */
export const offenceIndex = data as WordIndex;
const lookUp = codeLookup(tariff.offences);

/** A match that scores less than this share of the best is noise. */
const CUT_OFF = 0.5;
/** Below this score the best match is a guess, so the first rows are filled with more distant ones too. */
export const CERTAIN = 1.9;
const GUESS_CUT_OFF = 0.3;
const FIRST_ROWS = 3;
const SAME_ARTICLE = { certain: 0.8, guess: 0.65 };

interface Scored {
  offence: Offence;
  score: number;
}

/** Keeps one article's many rows, such as the speed bands, from pushing a close rival out of the first rows. */
function varied(matches: readonly Scored[]): Offence[] {
  const best = matches[0]?.score ?? 0;
  const [cutOff, repeat] = best < CERTAIN ? [GUESS_CUT_OFF, SAME_ARTICLE.guess] : [CUT_OFF, SAME_ARTICLE.certain];
  const rest = matches.filter(({ score }) => score >= best * cutOff);
  const first: Offence[] = [];
  while (first.length < FIRST_ROWS && rest.length) {
    const scores = rest.map(
      ({ offence, score }) => score * repeat ** first.filter(({ article }) => article === offence.article).length,
    );
    first.push(...rest.splice(scores.indexOf(Math.max(...scores)), 1).map(({ offence }) => offence));
  }
  return [...first, ...rest.filter(({ score }) => score >= best * CUT_OFF).map(({ offence }) => offence)];
}

function byWords(query: string, day: Day, minScore: number): Offence[] {
  const all = rank(offenceIndex, query).flatMap(({ document, score }) => {
    const offence = tariff.offences[document];
    return offence && score >= minScore ? [{ offence, score }] : [];
  });
  const current = all.filter(({ offence }) => periodOn(offence, day));
  return varied(current.length ? current : all);
}

function byCode(parts: readonly string[], query: string, day: Day): Offence[] {
  const matches = lookUp(parts);
  // Folding makes 26-c and 26-ç alike, so the letter as typed goes first.
  const isAsTyped = ({ code }: Offence): boolean => query.trim().toLowerCase().endsWith(code.slice(-2));
  const current = matches.filter(({ offence }) => periodOn(offence, day));
  const ended = matches.filter(({ offence, whole }) => !periodOn(offence, day) && (whole || !current.length));
  const typed = current.filter(({ offence, whole }) => whole && isAsTyped(offence));
  return [...typed, ...current, ...ended].map(({ offence }) => offence);
}

/**
 * The offences that a code or some words name, best first. One that is not in force on `day` comes last, and only
 * when its code was typed or nothing else matches. `minScore` leaves out loose matches of words.
 */
export function searchOffences(query: string, day: Day, minScore = 0): Offence[] {
  const text = query.slice(0, MAX_QUERY_LENGTH);
  const code = parseCode(text);
  const coded = code ? byCode(code.parts, text, day) : [];
  // A number that is no code may still be a word, as in `100 ceza puanı`.
  const onlyCode = code?.alone && (coded.length > 0 || code.parts.length > 1);
  const worded = onlyCode || !/\D{2}|\b[a-z]\d/i.test(text) ? [] : byWords(text, day, minScore);
  return [...new Set([...coded, ...worded])];
}
