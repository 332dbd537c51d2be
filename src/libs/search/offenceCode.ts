import type { Offence } from '@/types/tariff';
import { once } from '@/utils/lazy';
import { fold } from '@/utils/text';
import { wordSet } from './words';

/** Words that people put round a code or an article's number. */
const FILLER = wordSet(
  `md mad madde maddesi maddesinin maddenin fikranin fikrasinin maddeden maddeleri fikra fikrasi bent bendi kod kodu kodlu nolu no numarali sayili
   nci ncu inci uncu kanun kanunu kanunun yasa yasasi trafik karayollari ceza cezasi cezalari ihlal ihlali nedir ne
   neydi demek anlama geliyor kadar kac tl lira para puan puani tutari ucreti guncel yedim geldi den dan ten tan
   art article section law code fine what is`,
);

/** `100 ceza puanı`, `25 TL`, `3.500` and `0,50` are amounts. Points come in fives, so `73 ceza puanı` is a code. */
const QUANTITY = /^\s*(\d*[05] ?(ceza )?puan|[\d.,]+ ?(tl|lira)|(\d,\d+|\d{1,3}\.\d{3})\s*$)/;

/** `md.47/1B` gives 47, 1, b. A year beside a code, as in `47/1-b 2027`, is dropped. */
export function codeParts(text: string): string[] {
  const folded = fold(text);
  if (QUANTITY.test(folded)) return [];
  const parts = (folded.match(/\d+|[a-z]+/g) ?? []).filter((part) => !FILLER.has(part));
  const isNoise = (part: string, at: number): boolean =>
    (part === 'm' && /^\d/.test(parts[at + 1] ?? '')) || (/^202\d$/.test(part) && parts.length > 1);
  return parts.filter((part, at) => !isNoise(part, at));
}

/** Letters that stand before a code's article: `Ek-2/3-a`, `TMY-23/1-a`. */
const PREFIXES = wordSet('ek tmy');

/** Whether parts read as a code: a number, then only numbers and item letters (`bc` is `b(c)` run together). */
export function isCode(parts: readonly string[]): boolean {
  const [first = '', ...rest] = PREFIXES.has(parts[0] ?? '') ? parts.slice(1) : parts;
  return /^\d/.test(first) && rest.every((part) => /^(\d+|[a-z]|b[a-e])$/.test(part));
}

interface TypedCode {
  parts: string[];
  /** Whether the query holds nothing but the code. */
  alone: boolean;
}

const MARKED_CODE =
  /(?:\b(?:ek|tmy)\W*)?\b\d+ ?\/ ?(?:\d+[a-z]?|[a-z])\b(?:[-/(]\w{1,2}\b)*|\b(?:madde|md|ktk)\W*\d+\w*/;

const partsOf = (text: string): string[] => codeParts(text).filter((part) => part !== 'ktk' && part !== '2918');

/** The code in a query. Among other words a bare number is none: `18 yaş altı` is not about article 18. */
export function parseCode(query: string): TypedCode | undefined {
  const parts = partsOf(query);
  if (isCode(parts)) return { parts, alone: true };
  const marked = MARKED_CODE.exec(fold(query));
  return marked ? { parts: partsOf(marked[0]), alone: false } : undefined;
}

/** No paragraph's number is higher, so a higher one starts another code. */
const LAST_PARAGRAPH = 14;

function startsAnother(code: readonly string[], next: readonly string[]): boolean {
  const [first = ''] = next;
  const own = code.filter((part) => !PREFIXES.has(part) && part !== '4925');
  if (!own.length) return false;
  return PREFIXES.has(first) || Number(first) > LAST_PARAGRAPH || (Number(first) > 9 && own.length + next.length > 2);
}

/** Each code in a query, such as the two of `47/1-b ve 78 1 a`, and the words that are left. */
export function splitCodes(query: string): { codes: string[][]; words: string } {
  const text = fold(query);
  const list = text.replace(/\b(?:ve|ile|and)\b|\b\d*[05] ?(?:ceza )?puan|\b[\d.,]+ ?(?:tl|lira)/g, ' ');
  const codes: string[][] = [];
  for (const parts of list.split(/[\s,;+&]+/).map(partsOf)) {
    const last = codes[codes.length - 1];
    if (!parts.length || /^202\d$/.test(parts.join()) || (!last && parts.join() === 'm')) continue;
    if (last && !startsAnother(last, parts)) last.push(...parts);
    else codes.push(parts);
  }
  if (codes.length && codes.every(isCode) && !QUANTITY.test(text)) return { codes, words: '' };
  const marked = new RegExp(MARKED_CODE, 'g');
  return { codes: (text.match(marked) ?? []).map(partsOf), words: text.replace(marked, ' ') };
}

/** How many of a code's parts the typed ones spell out, or 0. They may be run together (`471b`) but not split. */
function partsSpelled(typed: readonly string[], code: readonly string[]): number {
  let used = 0;
  for (const part of typed) {
    let joined = '';
    while (joined.length < part.length && used < code.length) joined += code[used++];
    if (joined !== part) return 0;
  }
  return used;
}

/** What else the parts may mean, nearest first: `61/n` and `73/1-c` differ by a paragraph, and `48/6` is in article 48. */
function readings(parts: readonly string[]): (readonly string[])[] {
  const head = PREFIXES.has(parts[0] ?? '') || parts[0] === '4925' ? 2 : 1;
  const [article, rest] = [parts.slice(0, head), parts.slice(head)];
  const lettered = /^[a-z]/.test(rest[0] ?? '');
  return [
    parts,
    ...(lettered ? ['1', '2', '3'].map((paragraph) => [...article, paragraph, ...rest]) : []),
    ...(rest[0] === '1' && rest.length > 1 ? [[...article, ...rest.slice(1)]] : []),
    ...(lettered ? [['4925', ...parts]] : []),
    ...rest.map((_, dropped) => parts.slice(0, -1 - dropped)),
  ];
}

interface CodeMatch {
  offence: Offence;
  /** The whole code was typed, not just its beginning. */
  whole: boolean;
}

/** A look-up of the offences that a code names or contains, in the tariff's order. */
export function codeLookup(offences: readonly Offence[]): (parts: readonly string[]) => CodeMatch[] {
  const codes = once(() =>
    offences.map((offence) => {
      const parts = fold(offence.code).match(/\d+|[a-z]+/g) ?? [];
      return { offence, parts, joined: parts.join('') };
    }),
  );
  return (typed) => {
    for (const reading of readings(typed)) {
      const joined = reading.join('');
      const matches = codes()
        .filter((code) => code.joined.startsWith(joined) && partsSpelled(reading, code.parts) > 0)
        .map((code) => ({ offence: code.offence, whole: code.joined === joined }));
      if (matches.length) return matches;
    }
    return [];
  };
}
