import { groupBy } from '@/utils/collections';
import { findDates, type FoundDate } from './dates';
import type { Field } from './fields';
import { allOf, CLOCK, CODE, DATE, has, MONEY, PLATE, without } from './shapes';

const keyOf = ({ label, value }: Field): string =>
  label || (value.replace(PLATE, '') ? value.replace(/[\d\W]+/g, ' ').slice(0, 20) : 'plate');
const textOf = (card: readonly Field[]): string => card.map(({ line }) => line).join('\n');

/** Cuts above each anchor, at the first field that leads the first card and does not trail the last. */
function cutAt(fields: readonly Field[], dates: readonly FoundDate[]): Field[][] {
  const anchors = [...new Set(dates.map(({ line }) => line))];
  const keys = fields.map(keyOf);
  const trailing = new Set(keys.slice(anchors.at(-1)));
  const leading = new Set(keys.slice(0, anchors[0]).filter((key) => !trailing.has(key)));
  const starts = anchors.map((anchor, at) => {
    let start = (anchors[at - 1] ?? -1) + 1;
    while (at && start < anchor && !leading.has(keys[start] ?? '')) start++;
    return start;
  });
  return starts.map((start, at) => fields.slice(start, starts[at + 1]));
}

/** A second copy of a notice has the same figures, and another fine has not. */
function figuresOf(card: readonly Field[]): string {
  const figures = [DATE, CLOCK, CODE, MONEY, PLATE, /\d{6,}/g].flatMap((shape) => allOf(shape, textOf(card)));
  return [...new Set(figures)].sort().join();
}

/** Several fines one under another, each with its own day: cards on a screen, pages of a PDF, or messages. */
export function findCards(fields: readonly Field[]): Field[][] {
  const dates = findDates(fields.map(({ line }) => line));
  const withRole = (wanted: FoundDate['role']): FoundDate[] =>
    dates.filter(({ role, marked }) => role === wanted && (role || marked));
  const isFine = (card: readonly Field[]): boolean =>
    [CODE, MONEY].some((shape) => has(shape, without(textOf(card), DATE)));
  const ways = isFine(fields)
    ? [withRole('offence'), dates.filter(({ role, marked }) => role === 'offence' || (!role && marked))]
        .map((anchors) => cutAt(fields, anchors))
        .filter((cards) => cards.filter(isFine).length > 1)
    : (['served', 'arrived', 'sent'] as const)
        .map(withRole)
        .filter(({ length }) => length)
        .map((anchors) => cutAt(fields, anchors));
  const cards = [...groupBy(ways[0] ?? [], figuresOf).values()].flatMap((copies) => copies.slice(0, 1));
  return cards.length > 1 ? cards : [];
}
