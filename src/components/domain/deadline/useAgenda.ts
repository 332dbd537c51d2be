import { useSyncExternalStore } from 'react';
import { useToday } from '@/components/ui/locale/useToday';
import { currentAgenda } from '@/libs/records/agenda/agenda';
import { store } from '@/libs/records/store';
import type { AgendaItem } from '@/types/agenda';

/** Soonest first. Every screen shares one working-out of it. */
export function useAgenda(agenda = currentAgenda): readonly AgendaItem[] {
  const today = useToday();
  return useSyncExternalStore(store.subscribe, () => agenda(today));
}
