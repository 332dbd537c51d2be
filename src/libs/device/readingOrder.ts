import type { PlacedLine } from '@/types/scan';
import { groupBy, sortBy } from '@/utils/collections';

interface Stretch {
  text: string;
  left: number;
  right: number;
  height: number;
}

/** Gaps, in heights of the type, from which two stretches are two words, and two cells. */
const [WORD_GAP, CELL_GAP] = [0.12, 1.2];

/** One row from left to right, with a tab between its cells. */
export function rowText(row: readonly Stretch[]): string {
  return sortBy(row, ({ left }) => left)
    .map(({ text, left, height }, at, all) => {
      const gap = (left - (all[at - 1]?.right ?? left)) / height;
      return (gap > CELL_GAP ? '\t' : Math.abs(gap) > WORD_GAP ? ' ' : '') + text;
    })
    .join('')
    .replace(/ +([ \t]|$)/g, '$1');
}

/** Puts lines that come block by block into rows, so that a label and its value meet again at any tilt or turn. */
export function readingOrder(lines: readonly PlacedLine[]): string {
  const boxes = lines.flatMap(({ text, cornerPoints: [start, end, , foot] = [] }) =>
    start && end && foot ? [{ text, start, end, foot }] : [],
  );
  if (boxes.length < lines.length) return lines.map(({ text }) => text).join('\n');

  // Long lines weigh most in the sum, and their direction is the surest.
  const along = (axis: 'x' | 'y'): number => boxes.reduce((sum, { start, end }) => sum + end[axis] - start[axis], 0);
  const tilt = Math.atan2(along('y'), along('x'));
  const [cos, sin] = [Math.cos(tilt), Math.sin(tilt)];
  const level = boxes.map(({ text, start, end, foot }) => {
    const [top, bottom] = [start.y * cos - start.x * sin, foot.y * cos - foot.x * sin];
    const [left, right] = [start.x * cos + start.y * sin, end.x * cos + end.y * sin];
    return { text, left, right, height: bottom - top, middle: (top + bottom) / 2, bottom };
  });

  let rowBottom = -Infinity;
  const rows = groupBy(
    sortBy(level, ({ middle }) => middle),
    ({ middle, bottom }) => (rowBottom = middle > rowBottom ? bottom : rowBottom),
  );
  return [...rows.values()].map(rowText).join('\n');
}
