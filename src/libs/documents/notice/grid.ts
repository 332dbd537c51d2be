import Papa from 'papaparse';
import { roleOfLabel } from './dates';
import { isLabel, kindOf, splitHeadings } from './labels';
import { DATE, has, plain } from './shapes';

export interface GridRow {
  /** As it came, for showing. */
  text: string;
  cells: string[];
}

const DELIMITERS = ['\t', ';', '|', ','];

/** Whether these are the headings of a list of fines, or of an inbox of electronic notices. */
function headsFines(cells: readonly string[]): boolean {
  const filled = cells.filter(Boolean);
  if (filled.some((cell) => /\d\d|:./.test(cell.replace(/% ?25|2918/, '')))) return false;
  const labels = filled.filter(isLabel);
  const kinds = new Set(labels.map((label) => kindOf(label)));
  const ofService = labels.some(
    (label) => kindOf(label) === 'date' && /sent|arrived|served/.test(roleOfLabel(label) ?? ''),
  );
  if (labels.length <= filled.length / 2) return false;
  if (kinds.has('date'))
    return (
      kinds.has('code') ||
      kinds.has('amount') ||
      (ofService && /gonder|belge|konu|barkod/.test(labels.join()) && labels.length > 1)
    );
  return kinds.has('plate') && kinds.has('code') && kinds.has('amount');
}

/** A row's headings, where it heads a table of fines. Recognition and PDFs may have run some of them together. */
export function headingsOf(cells: readonly string[]): string[] | undefined {
  if (cells.join().length > 600) return undefined;
  return [cells.flatMap(splitHeadings), [...cells]].sort((a, b) => a.length - b.length).find(headsFines);
}

/** A table that was copied with each cell on a line of its own. */
function regroup(lines: readonly string[]): string[][] | undefined {
  const cells = lines.filter((line) => line.trim());
  const texts = cells.map(plain);
  const dated = texts.flatMap((text, at) => (has(DATE, text) ? at : []));
  const start = texts.findIndex((text, at) => kindOf(text) && texts.slice(at, at + 3).every(isLabel));
  const width = texts.slice(start).findIndex((text) => !isLabel(text));
  const headings = texts.slice(start, start + width);
  if (start < 0 || !headsFines(headings)) return undefined;
  if (dated.some((at) => at > start && kindOf(headings[(at - start) % width] ?? '') !== 'date')) return undefined;
  return cells.flatMap((cell, at) =>
    at < start ? [[cell]] : (at - start) % width ? [] : [cells.slice(at, at + width)],
  );
}

function cellsIn(text: string): string[][] {
  const lines = text.split('\n');
  const candidates = lines.map((line) => plain(line).replace(/"/g, '')).filter((line) => !has(DATE, line));
  const delimiter = DELIMITERS.find((mark) =>
    candidates.some((line) => line.includes(mark) && headingsOf(line.split(mark).map((cell) => cell.trim()))),
  );
  if (!delimiter) return regroup(lines) ?? lines.map((line) => line.trim().split(/\t| {2,}/));
  const { data, errors } = Papa.parse<string[]>(text.replace(/([;,]) +"/g, '$1"'), { delimiter, newline: '\n' });
  // A stray quotation mark would swallow the rows after it.
  return errors.length ? lines.map((line) => line.replace(/"/g, '').split(delimiter)) : data;
}

/** The text as rows of cells. The delimiter is the one that parts a table's headings. */
export function gridOf(text: string): GridRow[] {
  return cellsIn(text)
    .map((cells) => ({
      text: cells
        .map((cell) => cell.trim())
        .filter(Boolean)
        .join(' · '),
      cells: cells.map((cell) => plain(cell).replace(/^'|^="|"$/g, '')),
    }))
    .filter(({ text: own }) => /[^-=+_:|·\s]/.test(own));
}
