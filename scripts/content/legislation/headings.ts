import { fold } from '@/utils/text';
import type { Line } from './formats/lines';
import { bare } from './spans';

const ARTICLE =
  /^((?:ek |gecici |mukerrer )*)madde ?(?:(\d+)(?: ?\/ ?([a-z])(?![a-z]))?)?(?:\.?[ \u00ad]*[-–—‒]|(?<=\d) (?=[a-z]))/;
/** Insurance conditions have lettered clauses in place of articles, each with its title after the number. */
const CLAUSE = /^([A-C])\.(\d{1,2})(?:\.|\/([A-Z])) \p{Lu}/u;
const DIVISION = /^(?:on ?|yirmi ?)?[a-z]+nc[iu] (kitap|bap|kisim|fasil|bolum|ayirim)$/;

interface ArticleHeading {
  id: string;
  /** `Madde 47 –`. */
  heading: string;
  rest: string;
  holdsTitle?: true;
}

export function articleHeading(line: Line | undefined): ArticleHeading | undefined {
  if (typeof line !== 'string') return undefined;
  const clause = CLAUSE.exec(line)?.slice(1).filter(Boolean);
  if (clause) return { id: fold(clause.join('-')), heading: line, rest: '', holdsTitle: true };
  if (!/^[EGM]/.test(line)) return undefined;
  const [whole, prefix = '', number, letter] = ARTICLE.exec(fold(line.slice(0, 40))) ?? [];
  if (!whole || !(prefix || number)) return undefined;
  // Without its dash, only a heading in capitals is told from a sentence that starts with "Madde 5".
  if (whole.endsWith(' ') && !/MADDE \d+ \p{Lu}\p{Ll}/u.test(line.slice(0, 40))) return undefined;
  const id = [...prefix.split(' '), number, letter].filter(Boolean).join('-');
  return { id, heading: line.slice(0, whole.length).trim(), rest: line.slice(whole.length).trim() };
}

/** The kind of division that a line such as `İKİNCİ BÖLÜM` opens. */
export function divisionOf(line: Line | undefined): string | undefined {
  return typeof line === 'string' && line.length < 40 ? DIVISION.exec(fold(bare(line)))?.[1] : undefined;
}

/** Whether a line reads as a title rather than as a sentence or an item. */
export function isTitle(line: Line | undefined): boolean {
  if (typeof line !== 'string' || articleHeading(line) || divisionOf(line)) return false;
  const text = bare(line);
  return text.length < 300 && /^(?:“?\p{Lu}|(?:\d+|\p{Ll}{1,2})\. )/u.test(text) && !/[.;…]["”’)]?$/.test(text);
}
