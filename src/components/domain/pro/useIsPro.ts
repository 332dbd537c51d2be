import { useSyncExternalStore } from 'react';
import { currentProState, holdsPro, watchProState, type ProState } from '@/libs/api/proState';

/** `undefined` for the moment that it takes to read. */
export function useProState(): ProState | undefined {
  return useSyncExternalStore(watchProState, currentProState);
}

export function useIsPro(): boolean {
  const state = useProState();
  return !!state && holdsPro(state);
}
