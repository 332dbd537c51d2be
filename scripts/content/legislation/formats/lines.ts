import type { Table } from '@/types/legislation';

/** What every form of source is first reduced to: its paragraphs and tables, in order. */
export type Line = string | Table;

export function squeeze(text: string): string {
  // Word writes its bullet as a private character of the Symbol font, which no other font can draw.
  return text.replace(/\s+/g, ' ').replaceAll('\uf0b7', '•').trim();
}

/** A table whose first row is a header if it holds no figure. */
export function tableOf(rows: Table['rows']): Table {
  return { type: 'table', head: rows.length > 1 && !/\d/.test(rows[0]?.join('') ?? '') ? 1 : 0, rows };
}

/** A law flattened from the official HTML: blank lines part the paragraphs, under a header that is not the law's. */
export function markdownLines(source: string): Line[] {
  return source
    .replace(/^#[^]*?^---$/m, '')
    .split(/\n\s*\n/)
    .map(squeeze)
    .filter(Boolean);
}

/** One paragraph a line, with ` | ` between the cells of a table's row. */
export function plainLines(source: string): Line[] {
  const lines: (string | string[][])[] = [];
  for (const line of source.split('\n').map(squeeze).filter(Boolean)) {
    const last = lines.at(-1);
    if (!line.includes(' | ')) lines.push(line);
    else if (Array.isArray(last)) last.push(line.split(' | '));
    else lines.push([line.split(' | ')]);
  }
  return lines.map((line) => (typeof line === 'string' ? line : tableOf(line)));
}
