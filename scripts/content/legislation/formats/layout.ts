import { z } from 'zod';
import type { Table } from '@/types/legislation';
import { articleHeading } from '../headings';
import { squeeze, type Line } from './lines';

const numbers = z.array(z.int().nonnegative());

/** Where a table stands in a text that keeps its page layout. content/legislation/tables/kty.yaml explains the fields. */
export const gridSchema = z.strictObject({
  rows: numbers.min(1),
  until: z.int(),
  head: z.int().default(0),
  columns: numbers,
  columnsFrom: z.record(z.string(), numbers).default({}),
  merged: z.array(z.tuple([z.int(), z.int()])).default([]),
  words: z.record(z.string(), numbers).default({}),
});
export type Grid = z.infer<typeof gridSchema>;

/** The pieces of a line, each with the column that it belongs to. */
function piecesOf(line: string, number: number, grid: Grid): [number, string][] {
  const counts = grid.words[number];
  if (counts) {
    const words = squeeze(line).split(' ');
    return [...counts, words.length].map((count, column) => [column, words.splice(0, count).join(' ')]);
  }
  const starts = Object.entries(grid.columnsFrom).findLast(([from]) => Number(from) <= number)?.[1] ?? grid.columns;
  return [...line.matchAll(/\S+(?: \S+)*/g)].map((piece) => [
    starts.filter((start) => start <= piece.index).length,
    piece[0],
  ]);
}

function readGrid(lines: string[], grid: Grid): Table {
  const cells = grid.rows.map(() => Array.from({ length: grid.columns.length + 1 }, (): string[] => []));
  const rowAt = (number: number): number => grid.rows.findLastIndex((start) => start <= number);
  for (let number = grid.rows[0] ?? 0; number <= grid.until; number++) {
    const mergedFrom = grid.merged.find(([from, to]) => from <= number && number <= to)?.[0];
    for (const [column, text] of piecesOf(lines[number - 1] ?? '', number, grid)) {
      cells[rowAt(column === 0 ? (mergedFrom ?? number) : number)]?.[column]?.push(text);
    }
  }
  const rows = cells.map((row, index) => {
    // A cell keeps the line breaks before its own items.
    const texts = row.map((pieces) =>
      pieces
        .filter(Boolean)
        .join('\n')
        .replace(/\n(?!\p{Ll}\) |\d-\D|I+\. )/gu, ' '),
    );
    const spans = index < grid.head - 1;
    return texts.map((text, column) => (spans && !text && texts.slice(0, column).some(Boolean) ? null : text));
  });
  return { type: 'table', head: grid.head, rows };
}

/** Text taken from a PDF with its layout: an indented line starts a paragraph, and one at the margin carries it on. */
export function layoutLines(source: string, grids: Grid[]): Line[] {
  const raw = source.replaceAll('\f', '').split('\n');
  const lines: Line[] = [];
  for (let index = 0; index < raw.length; index++) {
    const line = raw[index] ?? '';
    const grid = grids.find(({ rows }) => rows[0] === index + 1);
    const last = lines.at(-1);
    if (grid) {
      lines.push(readGrid(raw, grid));
      index = grid.until - 1;
    } else if (/^\S/.test(line) && typeof last === 'string' && !/^[A-Z]\) /.test(line) && !articleHeading(line)) {
      lines[lines.length - 1] = `${last} ${squeeze(line)}`;
    } else if (line.trim()) {
      lines.push(squeeze(line));
    }
  }
  return lines;
}
