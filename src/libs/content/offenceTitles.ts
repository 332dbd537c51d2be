import type { Bilingual } from '@/types/primitives';
import { lazy } from '@/utils/lazy';

/** Titles alone, by key, for Home: the whole wording would join the first download. */
export const offenceTitles = lazy(
  async () => (await import('@pack/offence-titles.json')).default as Record<string, Bilingual>,
);
