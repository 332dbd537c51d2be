import type { Block, PrintDocument } from '@/types/document';
import { BLANK, isTight } from './documentText';
import { PAGE } from './page';

const WIDTH = PAGE.width - 2 * PAGE.margin;
const HEIGHT = PAGE.height - 2 * PAGE.margin;
const INDENT = 20;
const COLON = 8;
/** These never start a page without the line that leads into them. */
const FOLLOWERS: Block['kind'][] = ['list', 'signature'];
const GAP = { tight: 3, wide: 10, title: 8, signature: 30 };

export interface Style {
  bold: boolean;
  size: number;
}
export type Measure = (text: string, style: Style) => number;

/** Text at its place, from the top left corner of the page's margins. */
interface Run extends Style {
  text: string;
  x: number;
  y: number;
}

interface Line {
  runs: Omit<Run, 'y'>[];
  /** Dropped at the top of a page. */
  above?: number;
  below?: number;
  withNext?: boolean;
}

const PLAIN: Style = { bold: false, size: PAGE.fontSize };
const BOLD: Style = { bold: true, size: PAGE.fontSize };
const TITLE: Style = { bold: true, size: 12 };

function wrap(text: string, width: number, widthOf: (text: string) => number): string[] {
  return text.split(/\r\n?|\n/).flatMap((paragraph) => {
    const lines: string[] = [];
    let [line, used] = ['', 0];
    for (const word of paragraph.split(/[ \t]+/).filter(Boolean)) {
      // A word wider than the column is broken between letters.
      (widthOf(word) > width ? [...word] : [word]).forEach((piece, index) => {
        const gap = line && !index ? ' ' : '';
        const next = used + widthOf(gap) + widthOf(piece);
        if (next > width) lines.push(line);
        [line, used] = next > width ? [piece, widthOf(piece)] : [line + gap + piece, next];
      });
    }
    return [...lines, line];
  });
}

function linesOf(block: Block, measure: Measure): Line[] {
  /** `align` is the share of the free width that goes before the text. */
  const column = (text: string, style: Style, x = 0, width = WIDTH - x, align = 0): Line[] =>
    wrap(text, width, (word) => measure(word, style)).map((line, index, all) => ({
      runs: [{ ...style, text: line, x: align ? x + (width - measure(line, style)) * align : x }],
      // No line of a paragraph is left alone at the foot or the head of a page.
      withNext: index < all.length - 1 && (index === 0 || index === all.length - 2),
    }));
  const beside = (...columns: Line[][]): Line[] =>
    columns
      .reduce((a, b) => (b.length > a.length ? b : a))
      .map((line, index) => ({ ...line, runs: columns.flatMap((lines) => lines[index]?.runs ?? []) }));
  const together = (lines: Line[], below: number, withNext: boolean): Line[] =>
    lines.map((line, index) => (index < lines.length - 1 ? { ...line, withNext: true } : { ...line, below, withNext }));

  switch (block.kind) {
    case 'title':
      return together(column(block.text, TITLE, 0, WIDTH, 0.5), GAP.title, true);
    case 'heading':
      return together(column(block.text, BOLD), 0, true);
    case 'paragraph':
      return column(block.text, PLAIN);
    case 'field':
      return beside(
        column(block.label, BOLD, 0, PAGE.labelWidth - COLON),
        column(':', PLAIN, PAGE.labelWidth),
        column(block.value || BLANK.repeat(2), PLAIN, PAGE.labelWidth + COLON),
      );
    case 'list':
      return block.items.flatMap((item, index) =>
        spaced(beside(column(`${index + 1}.`, PLAIN), column(item, PLAIN, INDENT)), GAP.tight),
      );
    case 'signature':
      return together(column(block.lines.join('\n'), PLAIN, 0, WIDTH, 1), GAP.signature, false);
  }
}

function spaced(lines: Line[], above: number): Line[] {
  return lines.map((line, index) => (index ? line : { ...line, above }));
}

const heightOf = ({ above = 0, below = 0 }: Line): number => above + PAGE.leading + below;

/** Breaks a document into lines and pages. A signature never stands on a page without the text that it signs. */
export function layOut({ blocks }: PrintDocument, measure: Measure): Run[][] {
  const groups: Line[][] = [[]];
  blocks.forEach((block, index) => {
    const lines = spaced(linesOf(block, measure), isTight(block, blocks[index - 1]) ? GAP.tight : GAP.wide);
    lines.forEach((line, at) => {
      const continues = groups.at(-1)?.at(-1)?.withNext || (at === 0 && FOLLOWERS.includes(block.kind));
      if (continues) groups.at(-1)?.push(line);
      else groups.push([line]);
    });
  });

  const pages: Run[][] = [[]];
  let y = 0;
  for (const group of groups) {
    const needed = group.reduce((sum, line) => sum + heightOf(line), 0);
    group.forEach((line, index) => {
      if (y > 0 && y + (index ? heightOf(line) : needed) > HEIGHT) {
        pages.push([]);
        y = 0;
      }
      y += (y && (line.above ?? 0)) + PAGE.leading;
      pages.at(-1)?.push(...line.runs.map((run) => ({ ...run, y })));
      y += line.below ?? 0;
    });
  }
  return pages;
}
