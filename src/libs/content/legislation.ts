import type { Article, Instrument } from '@/types/legislation';
import { lazy, type Lazy } from '@/utils/lazy';
import data from '@pack/legislation/instruments.json';
import { loaders } from '@pack/legislation/loaders';

export const instruments = data as Instrument[];

const sources = new Map(
  Object.entries(loaders).map(([id, load]) => [id, lazy(async () => (await load()).default as Article[])]),
);

export function instrumentOf(id: string): Instrument | undefined {
  return instruments.find((instrument) => instrument.id === id);
}

/** An instrument's articles in the order of its text. Each instrument loads on its own, on first use. */
export function articlesOf(id: string): Lazy<Article[]> | undefined {
  return sources.get(id);
}
