import type { Table } from '@/types/legislation';
import type { Line } from './formats/lines';
import { bare } from './spans';

/** What follows the last article: schedules, provisions of amending laws and the table of amendments. */
interface ClosingPage {
  id: string;
  lines: Line[];
}

export interface Footnote {
  number: number;
  /** With its own mark in front. */
  text: string;
}

const textOf = (line: Line | undefined): string =>
  typeof line === 'string' ? line : (line?.rows[0]?.filter(Boolean).join(' ') ?? '');

/** The id of the closing page that a line opens. `_` stands for the link and the rule above a regulation's footnotes. */
function pageOpenedBy(line: Line, next: Line | undefined): string | undefined {
  const text = textOf(line);
  if (text.length > 200) return undefined;
  const numbered = /^\(?(\d|I+)\)? (?:SAYILI (CETVEL)|Sayılı Liste)$/.exec(bare(text));
  if (numbered) return `${numbered[2] ? 'cetvel' : 'liste'}-${Number(numbered[1]) || numbered[1]?.length}`;
  if (
    /^\d.* (?:SAYILI|Sayılı) .*(?:KANUNA|Kanuna)/.test(text) &&
    /İŞLENEMEYEN|İşlenemeyen/.test(`${text} ${textOf(next)}`)
  ) {
    return 'islenemeyen';
  }
  if (/SAYILI KANUNA EK VE DEĞİŞİKLİK|^(?:Yönetmeliğin|Tebliğin) Yayımlandığı Resm/.test(text)) return 'degisiklikler';
  return /^(?:Ekleri için tıklayınız\.?|_{3,})$/.test(text) ? 'notlar' : undefined;
}

/** Reads footnotes numbered from 1 off the lines, whose first must be the first footnote. */
function readFootnotes(lines: Line[], markOf: (number: number) => string): Footnote[] {
  const footnotes: Footnote[] = [];
  for (const line of lines) {
    const text = typeof line === 'string' ? line : line.rows.map((row) => row.filter(Boolean).join(' ')).join('\n');
    const last = footnotes.at(-1);
    if (!last || text.startsWith(markOf(footnotes.length + 1))) footnotes.push({ number: footnotes.length + 1, text });
    else last.text += ` ${text}`;
  }
  return footnotes;
}

/**
 * The table of amendments of a flattened law, whose cells follow one another. Only the amending act can be told for
 * sure, so the articles that it changed and their dates share a cell, in their order.
 */
function amendmentTable(lines: Line[]): Line[] {
  const cells = lines.filter((line) => typeof line === 'string');
  const opensRow = (cell: string): boolean => /^(?:\d{4}$|KHK|Anayasa Mahkemesi)/.test(cell);
  const header = cells.findIndex((cell) => cell.startsWith('Değiştiren'));
  if (cells.length < lines.length || header < 0) return lines;
  const rows: [string, string[]][] = [];
  for (const cell of cells.slice(header)) {
    const row = rows.at(-1);
    if (!row || opensRow(cell)) rows.push([cell, []]);
    else if (row[0].endsWith(' ve')) row[0] += ` ${cell}`;
    else row[1].push(cell);
  }
  const table: Table = { type: 'table', head: 1, rows: rows.map(([act, rest]) => [act, rest.join('\n')]) };
  return [...cells.slice(0, header), table];
}

/** Parts a text into the run of its articles, the pages after them and the footnotes. */
export function splitClosing(
  lines: Line[],
  firstArticle: number,
): { body: Line[]; pages: ClosingPage[]; footnotes: Footnote[]; round: boolean } {
  const squareAt = lines.findLastIndex((line, index) => index > firstArticle && textOf(line).startsWith('[1]'));
  let footnotes = squareAt < 0 ? [] : readFootnotes(lines.slice(squareAt), (number) => `[${number}]`);
  const body: Line[] = [];
  const pages: ClosingPage[] = [];
  lines.slice(0, squareAt < 0 ? undefined : squareAt).forEach((line, index) => {
    const id = index > firstArticle ? pageOpenedBy(line, lines[index + 1]) : undefined;
    const current = pages.at(-1)?.lines ?? body;
    if (!id || pages.some((page) => page.id === id)) return void current.push(line);
    // A schedule's amendment note may be printed above its name.
    const above = /^(?:cetvel|liste)/.test(id) && /^\((?:Ek|Değişik):[^()]*\)$/.test(textOf(current.at(-1)));
    pages.push({ id, lines: [...(above ? current.splice(-1) : []), line] });
  });

  const notes = pages.find(({ id }) => id === 'notlar')?.lines ?? [];
  const roundAt = squareAt < 0 ? notes.findIndex((line) => textOf(line).startsWith('(1)')) : -1;
  if (roundAt >= 0) footnotes = readFootnotes(notes.splice(roundAt), (number) => `(${number})`);
  for (const page of pages) if (page.id === 'degisiklikler') page.lines = amendmentTable(page.lines);
  return { body, pages, footnotes, round: roundAt >= 0 };
}
