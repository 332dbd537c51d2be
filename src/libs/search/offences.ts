import { tariff } from '@/libs/content/tariff';
import { findOffence, periodOn } from '@/libs/law/tariff/tariff';
import type { FigureAnswer } from '@/types/figures';
import type { Day } from '@/types/primitives';
import type { WordIndex } from '@/types/search';
import type { Offence } from '@/types/tariff';
import { groupBy } from '@/utils/collections';
import data from '@pack/offence-index.json';
import earlier from '@pack/offence-predecessors.json';
import { figureAnswers } from './figures/answers';
import { codeLookup, splitCodes } from './offenceCode';
import { rank } from './rank';
import { UN_NUMBER } from './unNumber';
import { MAX_QUERY_LENGTH } from './words';

/** Its documents are the tariff's offences, in the same order. */
export const offenceIndex = data as WordIndex;
/** By document: those under which the same act was written before it began. */
const predecessors: Record<number, number[] | undefined> = earlier;
const lookUp = codeLookup(tariff.offences);

/** A match that scores less than this share of the best is noise. */
const CUT_OFF = 0.5;
/** Below this score the best match is a guess, so the first rows are filled with more distant ones too. */
export const CERTAIN = 1.9;
/** The least score at which a part of a query names an offence of its own. */
const CLEAR_PART = 1.6;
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
  const ranked = rank(offenceIndex, query).filter(({ score }) => score >= minScore);
  const scored = (documents: number[], score: number): Scored[] =>
    documents.flatMap((document) => tariff.offences[document] ?? []).map((offence) => ({ offence, score }));
  const inForce = ({ offence }: Scored): boolean => !!periodOn(offence, day);
  const current = ranked.flatMap(({ document, score }) => {
    const own = scored([document], score);
    return own.some(inForce) ? own : scored(predecessors[document] ?? [], score).filter(inForce);
  });
  // A loose match must not pass for an offence that the law did not have on that day.
  const fits = (current[0]?.score ?? 0) >= (ranked[0]?.score ?? 0) * CUT_OFF;
  const matches = fits ? current : ranked.flatMap(({ document, score }) => scored([document], score));
  return varied([...groupBy(matches, ({ offence }) => offence).values()].flatMap(([best]) => best ?? []));
}

/** The best offence of each part of `ehliyetsiz ve alkollü`, where every part clearly names one. */
function byParts(query: string, day: Day, minScore: number): Offence[] {
  const parts = query
    .replace(/ yok /gi, ' yok, ')
    .split(/ (?:ve|and|hem) |[,+;] ?(?!\d)/i)
    .filter((part) => part.trim());
  if (parts.length < 2 || parts.length > FIRST_ROWS) return [];
  const named = parts.flatMap((part) => byWords(part, day, Math.max(minScore, CLEAR_PART)).slice(0, 1));
  return named.length === parts.length ? named : [];
}

function byCode(parts: readonly string[], query: string, day: Day): Offence[] {
  const matches = lookUp(parts);
  // Folding makes 26-c and 26-ç alike, so the letter as typed goes first.
  const isAsTyped = ({ code }: Offence): boolean =>
    query
      .toLowerCase()
      .split(/[\s,]+/)
      .some((word) => word.endsWith(code.slice(-2)));
  const current = matches.filter(({ offence }) => periodOn(offence, day));
  const ended = matches.filter(({ offence, whole }) => !periodOn(offence, day) && (whole || !current.length));
  const typed = current.filter(({ offence, whole }) => whole && isAsTyped(offence));
  return [...typed, ...current, ...ended].map(({ offence }) => offence);
}

/** Once figures are read, a looser match than their own subject is chance, and so is another band than theirs. */
function besideFigures(worded: Offence[], answers: readonly FigureAnswer[]): Offence[] {
  const answerOn = ({ key }: Offence): FigureAnswer | undefined => answers.find(({ among }) => among.includes(key));
  const subject = worded.findIndex(answerOn);
  if (subject < 0) return worded;
  return worded.filter((offence, at) => at < subject || answerOn(offence)?.bands.length === 0);
}

/**
 * The guide's ranking: the offences that a query's figures, codes and words name, best first. One that is not in force
 * on `day` shows only when its code was typed or nothing else fits. `minScore` leaves out loose matches of words.
 */
export function searchOffences(query: string, day: Day, minScore = 0): Offence[] {
  const text = query.slice(0, MAX_QUERY_LENGTH);
  const { codes, words } = splitCodes(text);
  const lists = codes.map((parts) => byCode(parts, text, day));
  const leading = lists.flatMap((list) => list.slice(0, 1));

  const answers = figureAnswers(text, day);
  const bands = answers.flatMap((answer) => answer.bands.flatMap((key) => findOffence(tariff, key, day) ?? []));

  // A number that is no code may still be a word, as in `112 cezası`.
  const asked = (!leading.length && codes.flat().length === 1 ? text : words).replace(UN_NUMBER, 'tehlikeli madde');
  const others = /[^\d\s.,]{2}|\b[a-z]\d/i.test(asked)
    ? [...byParts(asked, day, minScore), ...besideFigures(byWords(asked, day, minScore), answers)]
    : [];

  // `30 91` names two articles before it is a speed; `50 78` names only one.
  const first = leading.length > 1 ? [...leading, ...bands] : [...bands, ...leading];
  return [...new Set([...first, ...others.slice(0, 1), ...lists.flat(), ...others])];
}
