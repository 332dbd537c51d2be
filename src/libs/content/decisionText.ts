import { lazy, type Lazy } from '@/utils/lazy';
import { loaders } from '@pack/case-law/loaders';

const texts = new Map(
  Object.entries(loaders).map(([id, load]) => [id, lazy(async () => (await load()).default as string[])]),
);

/** A decision's own paragraphs, where this build has them. */
export function decisionText(id: string): Lazy<string[]> | undefined {
  return texts.get(id);
}
