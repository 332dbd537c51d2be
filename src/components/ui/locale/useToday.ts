import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import type { Day } from '@/types/primitives';
import { today } from '@/utils/day';
import { createListeners } from '@/utils/listeners';

const CHECK_EVERY = 30_000;
const listeners = createListeners();
let current = today();
let stop: (() => void) | undefined;

function check(): void {
  if (today() === current) return;
  current = today();
  listeners.notify();
}

function watch(): () => void {
  const timer = setInterval(check, CHECK_EVERY);
  const foreground = AppState.addEventListener('change', check);
  return () => {
    clearInterval(timer);
    foreground.remove();
  };
}

function subscribe(listener: () => void): () => void {
  const unsubscribe = listeners.subscribe(listener);
  stop ??= watch();
  check();
  return () => {
    unsubscribe();
    if (!listeners.isEmpty()) return;
    stop?.();
    stop = undefined;
  };
}

/** Today in Türkiye. It moves on at midnight, and when the app returns to the front. */
export function useToday(): Day {
  return useSyncExternalStore(subscribe, () => current);
}
