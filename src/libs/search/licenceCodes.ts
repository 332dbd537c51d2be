import type { LicenceCode } from '@/types/guides';
import type { PageIndex } from '@/types/search';
import { fold } from '@/utils/text';
import { searchAmong } from './among';
import { MAX_QUERY_LENGTH, wordsOf } from './words';

const NUMBER = /\d+(?:[.,/-]\d+)*/g;
const ON_A_LICENCE = /\b(kod|code|kisit)|(ehliyet|belge).*\b(yaziyor|yazan|yazili|ne demek|ne anlam)/;
const ON_A_NOTICE = /\b(ceza|madde|ihlal|puan|tutanak|makbuz)/;

/** `01.06` as people type it: `1.06`, `01,06` or `0106`. And `2` is `02`. */
function asCode(typed: string): string {
  return typed
    .replace(/[,/-]/, '.')
    .replace(/^(\d{2,3})(\d\d)$/, '$1.$2')
    .replace(/^\d(?!\d)/, '0$&');
}

/** The licence codes that a query of smart search may name: by their shape, as `01.06`, or by saying so, as `kod 78`. */
export function codesNamed(query: string): string[] {
  const text = fold(query);
  const said = ON_A_LICENCE.test(text) && !ON_A_NOTICE.test(text);
  const alone = !wordsOf(text).some((word) => /^(?!demek|anlam|geliyor)[a-z]/.test(word));
  const isCode = (typed: string): boolean => said || /^0\d\.\d\d$/.test(typed) || (alone && /^0|[.,]/.test(typed));
  return (text.match(NUMBER) ?? []).filter(isCode).map(asCode);
}

/** A code with its sub-codes, or else those that start so. */
function codesFor(codes: readonly LicenceCode[], typed: string): LicenceCode[] {
  const found = [asCode(typed), typed].flatMap((start) => codes.filter(({ code }) => code.startsWith(start)));
  const parts = typed.split(/[,/-]/);
  // `78,95` is no code, so it is a list of two.
  return found.length || parts.length < 2 ? found : parts.flatMap((part) => codesFor(codes, part));
}

/** Whether the code list's box holds more than codes, and so needs the index. */
export function hasWords(query: string): boolean {
  return wordsOf(query.slice(0, MAX_QUERY_LENGTH)).some((word) => /^(?!kod|code)[a-z]/.test(word));
}

/** By one or several codes, as they stand on the card, or by words in either language. */
export function searchLicenceCodes(
  codes: readonly LicenceCode[],
  query: string,
  source: PageIndex | undefined,
): readonly LicenceCode[] {
  if (!query.trim()) return codes;
  const typed = query.slice(0, MAX_QUERY_LENGTH).match(NUMBER) ?? [];
  const byWords =
    source && hasWords(query) ? searchAmong(source, query, codes, ({ code }) => `/licence-codes?q=${code}`) : [];
  return [...new Set([...byWords, ...typed.flatMap((each) => codesFor(codes, each))])];
}
