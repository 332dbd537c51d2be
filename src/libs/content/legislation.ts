import type { Article, EarlierVersion, Instrument } from '@/types/legislation';
import type { ArticleRef } from '@/types/primitives';
import { lazy, type Lazy } from '@/utils/lazy';
import data from '@pack/legislation/instruments.json';
import { loaders } from '@pack/legislation/loaders';

export const instruments = data as Instrument[];

const sources = new Map(
  Object.entries(loaders).map(([id, load]) => [id, lazy(async () => (await load()).default as Article[])]),
);

/** The articles as they stood before their amendment. Most readers never ask for them. */
export const earlierVersions = lazy(
  async () => (await import('@pack/legislation/earlier.json')).default as unknown as Record<ArticleRef, EarlierVersion>,
);

export function instrumentOf(id: string): Instrument | undefined {
  return instruments.find((instrument) => instrument.id === id);
}

/** An instrument's articles in the order of its text. Each instrument loads on its own, on first use. */
export function articlesOf(id: string): Lazy<Article[]> | undefined {
  return sources.get(id);
}
