import { useRecords } from '@/components/hooks/useRecords';
import { useToday } from '@/components/ui/locale/useToday';
import { holidays } from '@/libs/content/holidays';
import { agendaOf } from '@/libs/law/notice/agenda';
import type { AgendaItem } from '@/types/deadline';

export function useAgenda(): AgendaItem[] {
  const fines = useRecords('fines');
  const deadlines = useRecords('deadlines');
  const today = useToday();
  return agendaOf(fines, deadlines, holidays, today);
}
