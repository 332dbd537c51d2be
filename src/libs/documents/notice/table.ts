import { roleOfLabel } from './dates';
import { gridOf, headingsOf, type GridRow } from './grid';
import { isLabel, kindOf, splitHeadings, type Kind } from './labels';
import { allOf, CLOCK, CODE, DATE, has, MONEY, PLATE, without } from './shapes';

export interface TableRow {
  text: string;
  /** Its cells as `heading: value`. */
  lines: string[];
  /** Each cell stood under its own heading. */
  aligned: boolean;
}

export interface Table {
  above: string[];
  rows: TableRow[];
  /** Whatever else stands in or under it. */
  rest: GridRow[];
}

/** An inbox holds other papers too, with other periods, and a cancelled fine is no debt. */
const NO_FINE = /odeme emri|ihbarname|haciz|beyanname|izaha davet|(^|\t)iptal( edil\w+)?(\t|$)/;
const NO_PLACE = /mudurl|amirli|komutanl|baskanl|vergi d|emniyet|jandarma|\b(daire|apt)\b/;
const SUM = new RegExp(`(?:₺ ?)?${MONEY.source}(?: ?(?:tl\\b|₺))?|(?<=^|\\t)\\d{3,6}(?=\\t|$)`, 'g');
const SLASHED = /\b(\d\d?)\/(\d\d?)(?=\/\d\d(?:\d\d)?\b)/g;

/** With a tab for whatever parts its cells, and a decimal comma that was taken for a delimiter put back. */
const lineOf = ({ cells }: GridRow): string =>
  cells
    .join('\t')
    .replace(/ ?[;|"] ?|(?<!\d),|,(?!\d\d(?![\d.:/]| [a-z]+ \d\d)|\d{3}(?!\d))/g, '\t')
    .replace(/(\d{3})\t(\d\d ?tl\b)/g, '$1,$2');

function shapesIn(line: string): RegExp[] {
  const rest = without(line, DATE);
  return [...(rest === line ? [] : [DATE]), ...[PLATE, CODE, MONEY].filter((shape) => has(shape, rest))];
}

/** In a list of fines with no other offence date, a bare "Tarih" is that. */
function nameOffenceDate(headings: readonly string[]): string[] {
  const isNamed = headings.some((heading) => kindOf(heading) === 'date' && roleOfLabel(heading) === 'offence');
  const ofFines = headings.some((heading) => /code|amount/.test(kindOf(heading) ?? ''));
  return headings.map((heading) =>
    ofFines && !isNamed && /^(tarih|zaman|date)/.test(heading) ? 'ihlal tarihi' : heading,
  );
}

/** A row whose cells cannot be counted off against the headings is read by what its values look like. */
function byShape(line: string, headings: readonly string[] | undefined): string[] {
  const all = nameOffenceDate(headings?.flatMap(splitHeadings) ?? ['tarih', 'tutar', 'ilce']);
  const headed = (kind: Kind): string[] => all.filter((heading) => kindOf(heading) === kind);
  const rest = without(line, DATE, PLATE);
  const [dates, sums] = [allOf(DATE, line), allOf(SUM, without(rest, CODE))];
  const offence = headed('date').find((heading) => roleOfLabel(heading) === 'offence');
  const isOffenceDate = (date: string): boolean =>
    line.slice(line.indexOf(date) + date.length).search(CLOCK) === 1 ||
    (!!headings && !!line.split('\t')[all.indexOf(offence ?? '')]?.startsWith(date));
  // A date that cannot be placed may be the day of service, which must not be lost unasked.
  const dateLines = dates.flatMap((date, at) => {
    if (dates.length === headed('date').length) return `${headed('date')[at]}: ${date}`;
    return offence && isOffenceDate(date) ? `${offence}: ${date}` : [`no: ${date}`, 'teblig tarihi: 0'];
  });
  const words = line
    .split('\t')
    .filter((cell) => !NO_PLACE.test(cell))
    .map((cell) => without(cell, DATE, PLATE, CODE, SUM).replace(/\|+/g, ' '));
  const hasPlace = headed('place').length > 0 && !/adres|ikamet|tescil/.test(all.join());
  return [
    ...allOf(PLATE, without(line, DATE)).map((plate) => `plaka: ${plate}`),
    ...dateLines,
    ...(has(CODE, rest)
      ? allOf(CODE, rest).map((code) => `madde: ${code}`)
      : [without(rest, SUM).replace(/[\t|]+/g, ' ')]),
    ...sums.map((sum, at) => `${(sums.length === headed('amount').length && headed('amount')[at]) || 'tutar'}: ${sum}`),
    ...(headings && headed('amount').length && !sums.length ? ['tutar: ?'] : []),
    ...(hasPlace ? [`ihlal yeri: ${words.join(' ')}`] : []),
  ];
}

function readRow(row: GridRow, headings: readonly string[] | undefined): TableRow {
  const { text, cells } = row;
  const isInPlace = (cell: string, at: number): boolean =>
    at < (headings?.length ?? 0)
      ? !has(DATE, cell) || (kindOf(headings?.[at] ?? '') ?? 'date') === 'date' || /tarih/.test(headings?.[at] ?? '')
      : !cell;
  if (!headings || cells.length < headings.length || !cells.every(isInPlace) || headings.some(isRunTogether))
    return { text, aligned: false, lines: byShape(lineOf(row), headings) };
  const lines = nameOffenceDate(headings).flatMap((heading, at) => (cells[at] ? `${heading}: ${cells[at]}` : []));
  return { text, aligned: true, lines };
}

function isRunTogether(heading: string): boolean {
  return new Set(splitHeadings(heading).flatMap((part) => kindOf(part) ?? [])).size > 1;
}

/** Where a sheet has a date such as 12/22/2026 and none such as 22/12/2026, all of its dates have the month first. */
function dayFirst(text: string): string {
  const dates = [...text.matchAll(SLASHED)];
  const exceeds = (part: number): boolean => dates.some((date) => Number(date[part]) > 12);
  return exceeds(2) && !exceeds(1) ? text.replace(SLASHED, '$2/$1') : text;
}

/** In a picture, a cell that wraps leaves a piece above and a piece below the rest of its row. */
function mendWrapped(grid: readonly GridRow[], width: number): GridRow[] {
  const mended: GridRow[] = [];
  for (let at = 0; at < grid.length; at++) {
    const three = grid.slice(at, at + 3);
    const shapes = three.flatMap((row) => shapesIn(lineOf(row)));
    const [top = 0, middle = 0, bottom = 0] = three.map(({ cells }) => cells.length);
    const isOne =
      top === bottom && top + middle === width && shapes.length > 2 && new Set(shapes).size === shapes.length;
    const own = isOne ? three : three.slice(0, 1);
    mended.push({ text: own.map(({ text }) => text).join(' · '), cells: own.flatMap(({ cells }) => cells) });
    at += own.length - 1;
  }
  return mended;
}

/** With no headings, a row has a date and two more of a fine's values, and is neither a sentence nor a labelled field. */
function isBareRow(row: GridRow): boolean {
  const shapes = shapesIn(lineOf(row));
  return shapes.includes(DATE) && shapes.length > 2 && !/tarih/.test(lineOf(row));
}

const looksLikeRow = (row: GridRow): boolean => shapesIn(lineOf(row)).length > 1 && !/tarih/.test(lineOf(row));

/** Two full rows make a list. So do shorter ones, where every line that has a date begins with it. */
function isBareList(grid: readonly GridRow[]): boolean {
  if (grid.filter(isBareRow).length >= Math.min(2, grid.length)) return true;
  const dated = grid.filter((row) => has(DATE, lineOf(row)));
  return dated.length > 1 && dated.every((row) => lineOf(row).search(DATE) === 0 && looksLikeRow(row));
}

/** A table of fines, in any order of columns, with or without headings. `exact` text did not come through recognition. */
export function findTable(text: string, exact: boolean): Table | undefined {
  const grid = gridOf(exact ? dayFirst(text) : text);
  const headedAt = grid.findIndex(({ cells }) => headingsOf(cells));
  if (headedAt < 0 && !isBareList(grid)) return undefined;
  const start = grid.findIndex((row, at) => at === headedAt || (headedAt < 0 ? looksLikeRow(row) : isBareRow(row)));
  const table: Table = { above: grid.slice(0, start).map(({ cells }) => cells.join('\t')), rows: [], rest: [] };

  let headings = headingsOf(grid[headedAt]?.cells ?? []);
  let ended = false;
  for (const row of exact ? grid.slice(start) : mendWrapped(grid.slice(start), headings?.length ?? 0)) {
    const [line, own, filled] = [lineOf(row), headingsOf(row.cells), row.cells.filter(Boolean)];
    headings = own ?? headings;
    // Other headings begin another part of a form.
    ended =
      !own && (ended || (filled.length > 1 && !/\d/.test(line) && filled.filter(isLabel).length > filled.length / 2));
    if (own || (/\b(toplam|total)/.test(line) && !has(DATE, line) && !has(CODE, line))) continue;
    const fillsColumns =
      row.cells.length === headings?.length && filled.length > headings.length / 2 && /\d/.test(line);
    const isRow = ended
      ? isBareRow(row)
      : looksLikeRow(row) || fillsColumns || (allOf(DATE, line).length > 1 && !/tarih/.test(line));
    if (isRow && !NO_FINE.test(line)) table.rows.push(readRow(row, ended ? undefined : headings));
    else table.rest.push(row);
  }
  return table.rows.length || table.rest.some((row) => NO_FINE.test(lineOf(row))) ? table : undefined;
}
