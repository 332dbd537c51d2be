import type { PlacedLine } from '@/types/scan';
import { groupBy, sortBy } from '@/utils/collections';

/** Puts recognised lines into rows, so that a label and its value meet again even where the photo is tilted. */
export function readingOrder(lines: readonly PlacedLine[]): string {
  const boxes = lines.flatMap(({ text, cornerPoints: [start, end, , foot] = [] }) =>
    start && end && foot ? [{ text, start, end, foot }] : [],
  );
  if (boxes.length < lines.length) return lines.map(({ text }) => text).join('\n');

  // Long lines weigh most in the sum, and their direction is the surest.
  const along = (axis: 'x' | 'y'): number => boxes.reduce((sum, { start, end }) => sum + end[axis] - start[axis], 0);
  const tilt = Math.atan2(along('y'), along('x'));
  const [cos, sin] = [Math.cos(tilt), Math.sin(tilt)];
  const level = boxes.map(({ text, start, foot }) => {
    const [top, bottom] = [start.y * cos - start.x * sin, foot.y * cos - foot.x * sin];
    return { text, left: start.x * cos + start.y * sin, middle: (top + bottom) / 2, bottom };
  });

  let rowBottom = -Infinity;
  const rows = groupBy(
    sortBy(level, ({ middle }) => middle),
    ({ middle, bottom }) => (rowBottom = middle > rowBottom ? bottom : rowBottom),
  );
  const rowText = (row: typeof level): string =>
    sortBy(row, ({ left }) => left)
      .map(({ text }) => text)
      .join('\t');
  return [...rows.values()].map(rowText).join('\n');
}
