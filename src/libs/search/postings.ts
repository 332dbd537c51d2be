import type { WordIndex } from '@/types/search';
import { keepBest, type Forms } from './lexicon';

export function valueAt(values: ArrayLike<number>, at: number): number {
  return values[at] ?? 0;
}

export function add(values: Float32Array, at: number, amount: number): void {
  values[at] = valueAt(values, at) + amount;
}

function unitsWith({ postings }: WordIndex, forms: Forms): Map<number, number> {
  const units = new Map<number, number>();
  forms.forEach((quality, word) => {
    let unit = 0;
    for (const gap of postings[word]?.split(',') ?? []) keepBest(units, (unit += parseInt(gap, 36)), quality);
  });
  return units;
}

/** The units that hold any reading of a word, each with the quality of its best. */
export function unitsOf(index: WordIndex, readings: Forms[][]): Map<number, number> {
  const single: Forms = new Map();
  for (const [forms, second] of readings) if (!second) forms?.forEach((quality, at) => keepBest(single, at, quality));
  const units = unitsWith(index, single);
  for (const phrase of readings.filter((reading) => reading.length > 1)) {
    const [first, ...others] = phrase.map((forms) => unitsWith(index, forms));
    first?.forEach((quality, unit) => {
      if (others.every((other) => other.has(unit))) keepBest(units, unit, quality);
    });
  }
  return units;
}
