import type { Article, Block, Instrument, OfficialText, Span, Table } from '@/types/legislation';
import { formatDay } from '@/utils/day';
import type { Standing } from './legislationHistory';

const isAside = (span: Span | undefined): boolean =>
  typeof span === 'object' && (span.type === 'note' || span.type === 'footnote');

function textOf(spans: readonly Span[]): string {
  return spans.map((span) => (typeof span === 'string' ? span : span.text)).join('');
}

/** The spans with amendment notes and footnote marks folded away, and the gaps that they leave closed. */
export function withoutNotes(spans: readonly Span[]): Span[] {
  const kept: Span[] = [];
  for (const [index, span] of spans.entries()) {
    if (isAside(span)) continue;
    const last = kept[kept.length - 1];
    const spaced = last === undefined || (typeof last === 'string' && /\s$/.test(last));
    const shown = typeof span === 'string' && spaced && isAside(spans[index - 1]) ? span.replace(/^ +/, '') : span;
    if (shown) kept.push(shown);
  }
  return kept;
}

export function hasNotes(text: OfficialText): boolean {
  return (
    text.footnotes.length > 0 ||
    text.heading.some(isAside) ||
    text.blocks.some((block) => (block.type === 'table' ? block.folded : block.spans.some(isAside)))
  );
}

/** A block as it reads with its notes folded away. */
export function blockText(block: Block): string {
  if (block.type === 'table')
    return (block.folded ?? block.rows).map((row) => row.filter(Boolean).join(' | ')).join('\n');
  return `${block.marker ?? ''} ${textOf(withoutNotes(block.spans))}`.trim();
}

/** What each column of a table is called: its header cells, from the top. */
export function columnNames({ rows, head }: Table): string[] {
  const names: string[][] = [];
  for (const row of rows.slice(0, head)) {
    let covering = '';
    row.forEach((cell, column) => {
      covering = cell ?? covering;
      (names[column] ??= []).push(covering);
    });
  }
  return names.map((cells) => cells.filter(Boolean).join(' '));
}

/** The article with its citation, for pasting. A citation is Turkish in both languages. */
export function quoteArticle(
  instrument: Instrument,
  { label, title, number, text }: Article,
  { until }: Standing,
): string {
  const name = `${/^\d+$/.test(instrument.id) ? `${instrument.id} sayılı ` : ''}${instrument.title.tr}`;
  const citation = `${name} ${number ? label.slice(instrument.short.length + 1) : `(${title})`}`;
  const lastDay = until ?? instrument.currentTo;
  if (!text || !lastDay) return `${citation}\n${instrument.url}`;
  const wording = [textOf(withoutNotes(text.heading)).trim(), ...text.blocks.map(blockText)].filter(Boolean);
  const dated = `${formatDay(lastDay)} tarihli metin${until ? '; madde bu tarihten sonra değişti' : ''}`;
  return `${wording.join('\n')}\n\n${citation} (${dated})\n${instrument.url}`;
}
