import type { IndexedPage } from '@/types/search';
import { fold } from '@/utils/text';
import { codesNamed } from './licenceCodes';
import { codeParts, isCode } from './offenceCode';

const ABBREVIATIONS = new Map(
  Object.entries({
    ktk: '2918',
    kty: 'kty',
    tck: '5237',
    cmk: '5271',
    tbk: '6098',
    kk: '5326',
    kabahatler: '5326',
    iyuk: '2577',
  }),
);

const INSURANCE_CONDITIONS = /^zm[ms]s$|genel sart/;

/** Everyday words, which name an instrument only beside `kanun`, `yönetmelik` or `madde`. */
const NAMES: [name: RegExp, instrument: string][] = [
  [/^(karayolu )?tasima$/, '4925'],
  [/^tebligat$/, '7201'],
  [/^turk$/, '5237'],
  [/^muhakeme/, '5271'],
  [/borclar$/, '6098'],
  [/^idari yargilama/, '2577'],
  [/^sigortacilik$/, '5684'],
  [/^(mtv|motorlu tasitlar vergisi)$/, '197'],
  [INSURANCE_CONDITIONS, 'zmss'],
  [/^amme/, '6183'],
  [/^tehlikeli/, 'tehlikeli-madde'],
  [/(skuter|scooter)$/, 'skuter'],
  [/^kis lastigi$/, 'kis-lastigi'],
  [/^yukleme$/, 'yukleme'],
  [/muayene$/, 'muayene'],
  [/^tutanak$/, 'tutanak'],
  [/^fahri/, 'fahri'],
  [/^saglik/, 'saglik'],
];

const REGULATION = /^(yon|yonetmeli[kg]\w*|teblig|tebligi|tebliginin|regulation)$/;
const ARTICLE_KIND = /^(ek|gecici|cetvel|liste)$/;
/** `K.` and `s.`, as in `Tebligat K. m. 21` and `4925 s. Kanun`. */
const SHORT_FOR_LAW = / [ks]\.(?= ?\w)/gi;

function instrumentNamed(words: readonly string[], query: string): string | undefined {
  const name = words.filter((word) => !REGULATION.test(word)).join(' ');
  const isRegulation = words.some((word) => REGULATION.test(word));
  if (!name) return isRegulation ? 'kty' : '2918';
  const marked = isRegulation || /kanun|madde|\bmd?\b/.test(fold(query));
  const instrument = ABBREVIATIONS.get(name) ?? (marked ? NAMES.find(([named]) => named.test(name))?.[1] : undefined);
  // The Road Transport Regulation is not Law 4925.
  return isRegulation && instrument === '4925' ? 'tasima' : instrument;
}

export interface Cited {
  pages: IndexedPage[];
  /** The query named the instrument or the decision, so it asks for the text and not for a fine. */
  named: boolean;
}

interface TypedArticle {
  /** Law 2918 is meant where none is named. */
  instrument: string;
  named: boolean;
  /** What the number may mean, the likelier first: `65/a` is article 65/A where there is one, else an item of 65. */
  ids: string[];
}

/** A lettered clause of the insurance conditions. Alone, only its dot tells `B.1` from the licence class `B1`. */
function parseClause([letter, number, item]: readonly string[], name: string, query: string): TypedArticle | undefined {
  if (name && !INSURANCE_CONDITIONS.test(name)) return undefined;
  const named = !!name || /\b[a-c]\. ?\d/i.test(query);
  return { instrument: named ? 'zmss' : '2918', named, ids: [`${letter}-${number}-${item}`, `${letter}-${number}`] };
}

/** Reads `48`, `2918 48`, `ktk 48/5`, `yönetmelik 100`, `ek 17` or `B.1`. */
export function parseArticle(typed: string): TypedArticle | undefined {
  const query = typed.replace(SHORT_FOR_LAW, ' kanun ');
  const parts = codeParts(query);
  const words = parts.filter((part) => /^[a-z]{2}/.test(part) && !ARTICLE_KIND.test(part) && !isCode(['1', part]));
  const rest = parts.filter((part) => !words.includes(part));
  if (/^[a-c] \d/.test(rest.join(' '))) return parseClause(rest, words.join(' '), query);
  const numbered = /^(\d{4}|197)$/.test(rest[0] ?? '') ? rest.shift() : undefined;
  const kind = ARTICLE_KIND.test(rest[0] ?? '') ? `${rest.shift()}-` : '';
  const byName = isCode(rest) ? instrumentNamed(words, query) : undefined;
  if (!byName) return undefined;
  const id = `${kind}${Number(rest[0])}`;
  return { instrument: numbered ?? byName, named: !!numbered || words.length > 0, ids: [`${id}-${rest[1]}`, id] };
}

function citedArticle(pages: readonly IndexedPage[], query: string): Cited | undefined {
  const typed = parseArticle(query);
  if (!typed) return undefined;
  const [page] = typed.ids.flatMap((id) =>
    pages.filter(({ link }) => link === `/legislation/${typed.instrument}/${id}`),
  );
  return page && { pages: [page], named: typed.named };
}

const DECISION_NUMBER = /(?:\b(e|esas|k|karar)\b\W*(?:no\W*)?)?\b((?:19[5-9]|20[0-3])\d) ?[/-] ?(\d+)/g;

/** The decisions that bear every number typed, such as `2023/8946` or `E. 2023/4688`. */
function citedDecisions(pages: readonly IndexedPage[], query: string): Cited | undefined {
  const numbers = [...fold(query).matchAll(DECISION_NUMBER)].map(
    ([, register = '', year, number]) =>
      new RegExp(`${register && `${register[0]}\\. `}${year}/(\\d+-)?${number}\\b`, 'i'),
  );
  const bearsAll = ({ kind, label }: IndexedPage): boolean =>
    kind === 'decision' && numbers.every((number) => number.test(label));
  return numbers.length ? { pages: pages.filter(bearsAll), named: true } : undefined;
}

function citedCodes(pages: readonly IndexedPage[], query: string): Cited | undefined {
  const found = codesNamed(query).flatMap((code) =>
    pages.filter(({ kind, label }) => kind === 'licence-code' && label === code),
  );
  return found.length ? { pages: [...new Set(found)], named: true } : undefined;
}

/** What a query cites by number. Like a code, a citation is parsed and never fuzzy. */
export function cited(pages: readonly IndexedPage[], query: string): Cited | undefined {
  if (!/\d/.test(query)) return undefined;
  return citedDecisions(pages, query) ?? citedCodes(pages, query) ?? citedArticle(pages, query);
}
