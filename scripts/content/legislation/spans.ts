import type { Span } from '@/types/legislation';

/** A bracket that opens with one of the drafters' verbs. It is a note only if it also holds a date. */
const NOTE =
  /\( ?(?:Ek\b|Değiş|De ğişik|Mülga|İptal|Başlı[ğk]|Yeniden|Aynen|Teselsül|Danıştay|Anayasa Mahkemesi|\p{Lu}\p{Ll}+ (?:fıkra|cümle|paragraf))(?:[^()]|\([^()]*\))*\)/u;
const DATED = /\d\s?[/.]\s?\d{1,2}\s?[/.]\s?\d{4}/;
const REPEALS = /mülga|[İi]ptal|durdur/i;
const RESTORES = /yeniden düzenle/i;

const BRACKET_MARK = /\[\d+\]/;
/** A footnote that is cited a second time lost its brackets when the text was flattened. */
const BARE_MARK = /(?<=[):.,] |\p{Ll}[.:])\d{1,2}$|(?<=\(…\) )\d{1,2}(?= \p{Lu}(?!ürk|L))/u;
/** Regulations cite footnotes as `(11)`, which elsewhere is a paragraph's number. */
const ROUND_MARK =
  /(?<=[\p{L}.)])\(\d{1,2}\)(?! (?:numaralı|sayılı))|(?<=\S )\(\d{1,2}\)$|(?<=\d\) )\((?:[4-9]|\d\d)\)/u;

const pattern = (...parts: RegExp[]): RegExp => new RegExp(parts.map(({ source }) => source).join('|'), 'gu');
const SQUARE = pattern(NOTE, BRACKET_MARK, BARE_MARK);
const ROUND = pattern(NOTE, ROUND_MARK);

/** The footnotes that an instrument has, and how it cites them. */
export interface FootnoteMarks {
  count: number;
  round: boolean;
}

function spanOf(text: string, footnotes: number): Span {
  if (/\p{L}/u.test(text)) {
    if (!DATED.test(text)) return text;
    return { type: REPEALS.test(text) && !RESTORES.test(text) ? 'repeal' : 'note', text };
  }
  const number = Number(text.replace(/\D/g, ''));
  return number >= 1 && number <= footnotes ? { type: 'footnote', text, number } : text;
}

/** Adds a span, running plain text together. */
export function append(spans: Span[], ...more: Span[]): Span[] {
  for (const span of more) {
    const last = spans.at(-1);
    if (typeof span === 'string' && typeof last === 'string') spans[spans.length - 1] = last + span;
    else if (span) spans.push(span);
  }
  return spans;
}

/** Tells a paragraph's wording from its amendment notes, repeal marks and footnote marks. */
export function spansOf(text: string, { count, round }: FootnoteMarks): Span[] {
  const spans: Span[] = [];
  let from = 0;
  for (const match of text.matchAll(round ? ROUND : SQUARE)) {
    append(spans, text.slice(from, match.index), spanOf(match[0], count));
    from = match.index + match[0].length;
  }
  return append(spans, text.slice(from));
}

/** The wording alone, without notes and marks. */
export function wording(spans: Span[]): string {
  return spans
    .map((span) => (typeof span === 'string' ? span : span.type === 'link' ? span.text : ''))
    .join('')
    .replace(/ {2,}/g, ' ')
    .trim();
}

export function bare(text: string): string {
  return /[([]|\d$/.test(text) ? wording(spansOf(text, { count: Infinity, round: false })) : text;
}
