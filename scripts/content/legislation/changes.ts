import { diffArrays } from 'diff';
import { blockText } from '@/libs/content/legislationText';
import type { Block, ComparedLine, Run } from '@/types/legislation';
import { fold } from '@/utils/text';

/** Two paragraphs that share less of their words are one dropped and one new, and not one that was reworded. */
const ALIKE = 0.3;

interface Line {
  depth: number;
  isItem: boolean;
  words: string[];
  distinct: Set<string>;
}

function linesOf(blocks: Block[]): Line[] {
  return blocks.flatMap((block) => {
    const words = blockText(block).match(/\S+/g);
    const { depth, marker } = block.type === 'table' ? { depth: 0, marker: '' } : block;
    return words ? [{ depth, isItem: !!marker, words, distinct: new Set(words.map(fold)) }] : [];
  });
}

function likeness(one: Line, other: Line): number {
  if (one.isItem !== other.isItem) return 0;
  const shared = [...one.distinct].filter((word) => other.distinct.has(word));
  return (2 * shared.length) / (one.distinct.size + other.distinct.size);
}

/** Copies differ in their capitals, circumflexes and spaces, which is no change in the law. */
const isSame = (one: string, other: string): boolean =>
  fold(one).replaceAll(' ', '') === fold(other).replaceAll(' ', '');

function runsOf(before: string[], after: string[]): Run[] {
  const runs: Run[] = [];
  for (const { value, added, removed } of diffArrays(before, after, { comparator: isSame })) {
    const text = value.join(' ');
    const isRespaced = added && runs.at(-1)?.change === 'removed' && isSame(runs.at(-1)?.text ?? '', text);
    if (isRespaced) runs.pop();
    const last = runs.at(-1);
    if (!isRespaced && (added || removed)) runs.push({ change: added ? 'added' : 'removed', text });
    else if (last && !last.change) last.text += ` ${text}`;
    else runs.push({ text });
  }
  return runs;
}

/** Neighbouring paragraphs of a law repeat each other's phrases, so the likest two are matched first, not the nearest. */
function compare(before: Line[], after: Line[]): ComparedLine[] {
  const [best] = before
    .flatMap((old, from) => after.map((now, to) => ({ old, now, from, to, score: likeness(old, now) })))
    .sort((one, other) => other.score - one.score);
  if (!best || best.score < ALIKE) {
    return [
      ...before.map(({ depth, words }) => ({ depth, runs: runsOf(words, []) })),
      ...after.map(({ depth, words }) => ({ depth, runs: runsOf([], words) })),
    ];
  }
  return [
    ...compare(before.slice(0, best.from), after.slice(0, best.to)),
    { depth: best.now.depth, runs: runsOf(best.old.words, best.now.words) },
    ...compare(before.slice(best.from + 1), after.slice(best.to + 1)),
  ];
}

/** An article's two texts as one: paragraph is matched to paragraph, and then word to word. Notes are left out. */
export function changesBetween(earlier: Block[], latest: Block[]): ComparedLine[] {
  return compare(linesOf(earlier), linesOf(latest));
}
