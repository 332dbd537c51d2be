import { Platform, type View } from 'react-native';
import { sortBy } from '@/utils/collections';

/** Marks a list's row for `restoreReadingOrder`. */
export function rowMark(index: number): object | undefined {
  return Platform.OS === 'web' ? { dataSet: { row: index } } : undefined;
}

/**
 * flash-list reuses cells and places them by position, so in a browser their order drifts from what the eye sees.
 * The Tab key and screen readers follow the document, so the cells are put back in order. The focused one never moves.
 */
export function restoreReadingOrder(list: View | null): void {
  if (Platform.OS !== 'web' || !list) return;
  const rows = [...(list as unknown as HTMLElement).querySelectorAll<HTMLElement>('[data-row]')];
  const sorted = sortBy(rows, (row) => Number(row.dataset.row));
  if (sorted.every((row, index) => row === rows[index])) return;
  const shelf = rows.at(-1)?.parentElement?.parentElement;
  const cells = sorted.flatMap(({ parentElement: cell }) => (cell && cell.parentElement === shelf ? cell : []));
  const focused = cells.findIndex((cell) => cell.contains(document.activeElement));
  const fixed = Math.max(focused, 0);
  cells[fixed]?.before(...cells.slice(0, fixed));
  cells[fixed]?.after(...cells.slice(fixed + 1));
}
