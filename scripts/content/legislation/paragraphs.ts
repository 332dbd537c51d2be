import type { Block, Paragraph, Span, Table } from '@/types/legislation';
import type { Line } from './formats/lines';
import { append, bare, spansOf, wording, type FootnoteMarks } from './spans';

const MARKER =
  /^(?:•|\(\d{1,2}\)(?! (?:numaralı|[Ss]ayılı|ve|ilâ|ila) )|(?:\p{L}|(\p{Ll})\1|\d{1,2}) ?\)|\d{1,2} ?[.-](?!\d))/u;
/** Shorter than this, a line without a full stop is a sub-heading; longer, it is a sentence cut in two. */
const FULL_LINE = 70;

const markerOf = (text: string): string | undefined => MARKER.exec(text)?.[0];
const nameOf = (marker: string): string => marker.replace(/[^\p{L}\d]/gu, '');
const kindOf = (marker: string): string =>
  marker
    .replace(/\d+/, '1')
    .replace(/\p{Ll}+/u, 'a')
    .replace(/\p{Lu}/u, 'A')
    .replace(' ', '');

/** Whether `line` is the rest of `before`: sources break paragraphs in mid-sentence and after a marker. */
function carriesOn(before: string, line: string): boolean {
  if (/^(?:\[\d+\] ?)+$/.test(line) || /^[.,;:]\s/.test(`${line} `)) return true;
  if (markerOf(line)) return false;
  if (markerOf(before) === before) return true;
  const [earlier, later] = [bare(before), bare(line)];
  if (/^\([^)]*$/.test(before)) return true;
  // After an annulled sentence's mark, "this paragraph" is still the one that the mark stands in.
  if (/cümle:[^()]*\)$/.test(before) && line.startsWith('Bu fıkra')) return true;
  if (!earlier || /[.;:]$/.test(earlier)) return false;
  // After an item's comma come the closing words of the whole list.
  if (earlier.endsWith(',')) return !markerOf(before) && /^\p{Ll}/u.test(later);
  return (
    /^\p{Ll}/u.test(later) ||
    (earlier.length > FULL_LINE && /\p{Ll}$/u.test(earlier) && line.startsWith(later.slice(0, 1)) && later !== '')
  );
}

function mend(lines: Line[]): Line[] {
  const mended: Line[] = [];
  for (const line of lines) {
    const before = mended.at(-1);
    if (typeof line === 'string' && typeof before === 'string' && carriesOn(before, line)) {
      mended[mended.length - 1] = `${before} ${line}`;
    } else mended.push(line);
  }
  return mended;
}

const isRepeal = (span: Span): boolean => typeof span !== 'string' && span.type === 'repeal';

function withFolded(table: Table): Table {
  const fold = (cell: string): string =>
    spansOf(cell, { count: 0, round: false })
      .map((span) => (typeof span === 'string' ? span : span.type === 'note' ? '' : span.text))
      .join('')
      .trim();
  const folded = table.rows.map((row) => row.map((cell) => cell && fold(cell)));
  return String(folded) === String(table.rows) ? table : { ...table, folded };
}

function paragraphsOf(lines: Line[], marks: FootnoteMarks): Block[] {
  const blocks: Block[] = [];
  for (const line of mend(lines)) {
    if (typeof line !== 'string') {
      blocks.push(withFolded(line));
      continue;
    }
    const marker = markerOf(line);
    const spans = spansOf(line.slice(marker?.length).trim(), marks);
    const before = blocks.at(-1);
    // A note on a line of its own belongs to the wording that follows it.
    if (!marker && before?.type === 'paragraph' && !wording(before.spans) && !before.spans.some(isRepeal)) {
      append(before.spans, ' ', ...spans);
    } else blocks.push({ type: 'paragraph', depth: 0, place: '', ...(marker && { marker }), spans });
  }
  return blocks;
}

/** Works out each paragraph's depth and place. Older laws do not number their paragraphs, so they are counted. */
function place(paragraphs: Paragraph[]): void {
  let count = 0;
  let open: { kind: string; name: string }[] = [];
  const markers = paragraphs.map(({ marker }) => marker);
  const listGoesOn = (index: number, kind: string): boolean => {
    const next = markers.slice(index + 1).find((marker) => marker && [kind, '(1)'].includes(kindOf(marker)));
    return next !== undefined && kindOf(next) === kind && !/^[aA1]$/.test(nameOf(next));
  };
  paragraphs.forEach((paragraph, index) => {
    // Law 4925 art. 26 prints the figure 1 for the letter l.
    const misprint = markers[index] === '1)' && markers[index - 1] === 'k)' && markers[index + 1] === 'm)';
    const marker = misprint ? 'l)' : paragraph.marker;
    const text = wording(paragraph.spans);
    if (marker && kindOf(marker) === '(1)') {
      count = Number(nameOf(marker));
      open = [];
    } else if (marker) {
      const level = open.findIndex(({ kind }) => kind === kindOf(marker));
      open = [...(level < 0 ? open : open.slice(0, level)), { kind: kindOf(marker), name: nameOf(marker) }];
      count ||= 1;
    } else {
      const within = open.findLastIndex(({ kind }) => listGoesOn(index, kind));
      const before = wording(paragraphs[index - 1]?.spans ?? []);
      const closes = /^\p{Ll}/u.test(text) || /[,;]$/.test(before);
      const repealsWhole = index === 0 && !text;
      if (within < 0 && !closes && !repealsWhole) count++;
      open = open.slice(0, within + 1);
    }
    paragraph.depth = Math.min(open.length, 2);
    paragraph.place = [count, ...open.map(({ name }) => name)].join('-');
  });
}

/** The body of an article as paragraphs, items and tables. */
export function blocksOf(lines: Line[], marks: FootnoteMarks): Block[] {
  const blocks = paragraphsOf(lines, marks);
  place(blocks.filter((block) => block.type === 'paragraph'));
  return blocks;
}

/** Whether nothing is left of an article but the marks of its repeal. */
export function isRepealed(blocks: Block[]): boolean {
  const paragraphs = blocks.filter((block) => block.type === 'paragraph');
  return (
    paragraphs.length === blocks.length &&
    paragraphs.some(({ spans }) => spans.some(isRepeal)) &&
    paragraphs.every(({ spans }) => !/\p{L}/u.test(wording(spans)))
  );
}
