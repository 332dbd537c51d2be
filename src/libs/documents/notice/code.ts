import { codeLookup, codeParts } from '@/libs/search/offenceCode';
import type { Proposal } from '@/types/scan';
import type { Offence, Price } from '@/types/tariff';
import { remember } from '@/utils/remember';
import { fold } from '@/utils/text';
import { isPriced, pricesBehind, type Sum } from './amount';
import { offer, proposeOne } from './proposal';
import { CODE, DATE, has, MONEY, without } from './shapes';

export interface PricedOffence {
  offence: Offence;
  prices: () => Price[];
}

/** What recognition tends to put in a character's place. */
const LOOKALIKES: Record<string, string> = {
  '0': '0o',
  '1': '1il|!t',
  '2': '2z',
  '4': '4a',
  '5': '5s',
  '6': '6gb',
  '7': '7t',
  '8': '8b',
  b: 'b6',
  c: 'ce',
  g: 'g9',
  i: 'i1l',
  l: 'l1i',
  o: 'o0',
};
const LABEL = /(madde(si|leri)?|\bmd|\bktk|ceza kodu|\bm\.)/;
/** Addresses and plates look like codes too, as do the articles on appeal and payment in the small print. */
const ELSEWHERE = /adres|ikamet|\bmah\b|\bsok\b|mahalle|daire|5326|7201|6183|\b213\b|kabahatler|usul|itiraz|teblig/;

const ARTICLE =
  /(?<![\w/.,-])\d{2,3}(?=(?:\.?(?:,| ve) \d{2,3}){0,4}(?:\.|'? ?[iu]?nc[iu])? ?(?:madde|md\b))|(?<=(?:madde(?:si)?|\bmd)[.:]? ?)\d{2,3}(?![\w/-]|[.,]\d| ?tl| gun)/;
const MENTION = new RegExp(`${CODE.source}|${ARTICLE.source}`, 'g');

const allParts = new WeakMap<Offence, string[]>();
const partsOf = (offence: Offence): string[] =>
  remember(allParts, offence, () => fold(offence.code).match(/\d+|[a-z]+/g) ?? []);

/** Compiles a code's pattern once, to match where nothing else clings to it. */
function standingAlone(write: (parts: readonly string[]) => string): (parts: readonly string[]) => RegExp {
  const compiled = new WeakMap<readonly string[], RegExp>();
  return (parts) =>
    remember(
      compiled,
      parts,
      () => new RegExp(`(?<![a-z\\d]|\\d[-/.,:])${write(parts)}(?![a-z\\d]|[.,:]\\d|[-/(]\\w)`),
    );
}

/** `47/1-b` as `47/1b`, `47-1-B` or `47 / 1 (b)`. */
const exactPattern = standingAlone((parts) => {
  const joined = parts.map((part, at) => {
    const betweenNumbers = /\d/.test(part) && /\d/.test(parts[at - 1] ?? '');
    return at ? `[-/.( ]{${betweenNumbers ? 1 : 0},3}${part}` : part;
  });
  return joined.join('');
});

/** `47/1-b` as `4Tİ1-b` or `4711-6`. */
const loosePattern = standingAlone((parts) => {
  const loosen = (part: string): string => [...part].map((mark) => `[${LOOKALIKES[mark] ?? mark}]`).join('');
  const [first = '', ...rest] = parts;
  // The first digit must be as read, or words would match. Before it may be the label's colon, read as 1.
  return `1?${first[0]}${loosen(first.slice(1))} ?(?:[il]?/|[il1|7!\\\\])? ?${rest.map(loosen).join('[-/.(~_ ]{0,2}')}`;
});

/** The stretches of text that a label marks as the article: after it, under it, or before "maddesi". */
function labelledText(lines: readonly string[]): { near: string; direct: string } {
  const [near, direct]: [string[], string[]] = [[], []];
  lines.forEach((line, at) => {
    const label = LABEL.exec(line);
    if (!label) return;
    const [before, after] = [line.slice(0, label.index), line.slice(label.index + label[0].length)];
    const next = /\d/.test(after) ? '' : (lines[at + 1] ?? '');
    const inSentence = /\d\S{0,6} $/.test(before);
    if (ELSEWHERE.test(before) && (inSentence || /5326|kabahatler/.test(before))) return;
    near.push(inSentence ? before.slice(-20) : `${after.slice(0, 40)}\n${/adres|ikamet/.test(next) ? '' : next}`);
    if (!inSentence) direct.push(/^\W{0,4}(\S+)/.exec(after.trim() ? after : next)?.[1] ?? '');
  });
  return { near: near.join('\n'), direct: direct.join('\n') };
}

interface Mention {
  code: string;
  line: number;
  index: number;
  /** A comma or "ve" ties it to the one before. */
  joined: boolean;
}

/** Where the text names a code, or an article alone, as a traffic offence. */
export function findMentions(lines: readonly string[]): Mention[] {
  return lines.flatMap((whole, line) => {
    const text = without(whole, DATE);
    if (ELSEWHERE.test(text) || !(LABEL.test(text) || has(MONEY, text))) return [];
    return [...text.matchAll(MENTION)].map(({ 0: code, index }, at, all) => {
      const before = all[at - 1];
      const joined = !!before && /^\.? ?([,;+-]|ve|ile) ?$/.test(text.slice(before.index + before[0].length, index));
      return { code, line, index, joined };
    });
  });
}

/** The offences under an article or a code that the tariff does not have whole. `nearest` are not quite under it. */
function under(code: string, offences: readonly PricedOffence[]): { found: PricedOffence[]; nearest: boolean } {
  const typed = codeParts(code);
  const article = offences.filter(({ offence }) => offence.kind === 'fine' && partsOf(offence)[0] === typed[0]);
  const matches = codeLookup(article.map(({ offence }) => offence))(typed);
  const found = article.filter(({ offence }) => matches.some((match) => match.offence === offence));
  const isUnder = ({ offence }: PricedOffence): boolean => typed.every((part, at) => partsOf(offence)[at] === part);
  return { found, nearest: !found.every(isUnder) && !matches.every(({ whole }) => whole) };
}

/** Drops `51/2-a` where `51/2-a-3` was found too. */
function mostExact(found: readonly PricedOffence[]): PricedOffence[] {
  const names = found.map(({ offence }) => `${partsOf(offence).join(' ')} `);
  return found.filter((_, at) => !names.some((name) => name !== names[at] && name.startsWith(names[at] ?? '')));
}

/** A code is sure when its label names it, or when an amount on the notice is the tariff's for it. */
export function readCode(
  lines: readonly string[],
  sums: readonly Sum[],
  offences: readonly PricedOffence[],
  exact: boolean,
): Proposal<string> {
  const clean = lines.map((line) => line.replace(DATE, '|'));
  const { near, direct } = labelledText(clean);
  const anywhere = clean.filter((line) => !ELSEWHERE.test(line)).join('\n');
  const inFull = ({ prices }: PricedOffence): boolean =>
    sums.some(({ amount, reduced }) => !reduced && isPriced(amount, prices()));
  const fits = (entry: PricedOffence): boolean =>
    inFull(entry) || sums.some((sum) => pricesBehind(sum, entry.prices()).length);
  const matching = (among: readonly PricedOffence[], test: (parts: string[]) => boolean): PricedOffence[] =>
    mostExact(among.filter(({ offence }) => test(partsOf(offence))));
  const keysOf = (found: readonly PricedOffence[]): string[] => found.map(({ offence }) => offence.key);

  // A bare number, such as 59, is a code only right after its label.
  const named = matching(
    offences,
    (parts) => parts.every((part) => near.includes(part)) && exactPattern(parts).test(parts.length > 1 ? near : direct),
  );
  if (named.length) {
    const sameCode = new Set(named.map(({ offence }) => fold(offence.code))).size === 1;
    // Recognition can turn one code into its neighbour, which the amount then gives away.
    const isNeighbour = ({ offence: { code } }: PricedOffence): boolean =>
      named.some(
        ({ offence }) =>
          offence.code.length === code.length && [...code].filter((mark, at) => mark !== offence.code[at]).length === 1,
      );
    const rivals = exact || named.some(fits) ? [] : offences.filter(isNeighbour).filter(inFull);
    if (rivals.length) return offer(keysOf([...named, ...rivals]));
    return proposeOne(keysOf(sameCode && named.some(fits) ? named.filter(fits) : named));
  }

  // An article alone, or 51/2-a without its band: the amount may tell which of its offences is meant.
  const article = findMentions(lines)
    .slice(0, 4)
    .map(({ code }) => under(code, offences))
    .find(({ found }) => found.length);
  const priced = article?.found.filter(inFull) ?? [];
  if (article && !article.nearest && priced.length === 1) return proposeOne(keysOf(priced));
  const ofArticle = article && offer(keysOf([...priced, ...article.found]), Infinity);
  if (ofArticle && exact && !article.nearest) return ofArticle;

  const guesses = [
    () => matching(offences, (parts) => parts.length > 1 && loosePattern(parts).test(near)),
    () =>
      matching(
        offences,
        (parts) =>
          parts.length > 1 && exactPattern(parts).test(anywhere) && new RegExp(`${parts[0]} ?/`).test(anywhere),
      ),
    () => matching(offences, (parts) => parts.length > 2 && loosePattern(parts).test(anywhere)),
  ];
  for (const guess of guesses) {
    const found = guess().filter(fits);
    if (found.length) return proposeOne(keysOf(found));
  }
  if (ofArticle) return ofArticle;
  const unconfirmed = matching(
    offences,
    (parts) => parts.length > 2 && (loosePattern(parts).test(near) || exactPattern(parts).test(anywhere)),
  );
  return offer(keysOf(unconfirmed));
}
