import type { Block, ComparedLine, Run, Span } from '@/types/legislation';
import type { ParsedText } from '../parse';

/** Every word, figure and punctuation mark. Only spaces are left out. */
export const wordsIn = (text: string): string[] => text.match(/[\p{L}\d]+|\S/gu) ?? [];

const spanText = (spans: Span[]) => spans.map((span) => (typeof span === 'string' ? span : span.text)).join('');

export const blockText = (block: Block) =>
  block.type === 'table' ? block.rows.flat().join(' ') : `${block.marker ?? ''} ${spanText(block.spans)}`;

/** One of the two texts that were compared: the words in common, and those that it alone has. */
export const sideOf = (lines: ComparedLine[], own: Run['change']): string =>
  lines.flatMap(({ runs }) => runs.filter(({ change = own }) => change === own).map(({ text }) => text)).join(' ');

/** What the parser gives back, read from start to end. */
export function wordsOf({ sections, footnotes }: ParsedText): string[] {
  const parts = sections.flatMap(({ opens, title, heading, blocks }) => [
    ...opens.flatMap((division) => [spanText(division.label), spanText(division.title)]),
    spanText(title),
    spanText(heading),
    ...blocks.map(blockText),
  ]);
  return wordsIn([...parts, ...footnotes.map(({ text }) => text)].join(' '));
}
