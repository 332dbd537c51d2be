import { go, goBackTo, navigationRef } from '@/components/navigation/go';
import type { Day } from '@/types/primitives';

/** Steps back where the article was opened from these very contents. Otherwise they open over it, and Back returns to it. */
export function openContents(instrument: string, date: Day | undefined): void {
  const params = { instrument, ...(date && { date }) };
  const routes = navigationRef.getRootState()?.routes ?? [];
  const below = routes[routes.length - 2];
  const cameFromThem =
    below?.name === 'Instrument' && (below.params as { instrument: string }).instrument === instrument;
  if (cameFromThem) goBackTo('Instrument', params);
  else go('Instrument', params);
}
