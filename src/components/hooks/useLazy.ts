import { useEffect, useState } from 'react';
import type { Lazy } from '@/utils/lazy';

type Outcome<T> = { source: Lazy<T> } & ({ value: T } | { error: unknown });

/** `undefined` while it loads. A failure goes to the screen's error boundary, which offers another try. */
export function useLazy<T>(source: Lazy<T> | undefined): T | undefined {
  'use no memo'; // `current` changes without React knowing.
  const [outcome, setOutcome] = useState<Outcome<T>>();
  const value = source?.current();
  useEffect(() => {
    if (value !== undefined) return;
    source?.load().then(
      (loaded) => setOutcome({ source, value: loaded }),
      (error: unknown) => setOutcome({ source, error }),
    );
  }, [source, value]);
  if (value === undefined && outcome?.source === source && outcome && 'error' in outcome) throw outcome.error;
  return value;
}
