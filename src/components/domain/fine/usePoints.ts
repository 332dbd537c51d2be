import { useRecords, useSetting } from '@/components/hooks/useRecords';
import { useToday } from '@/components/ui/locale/useToday';
import { summarisePoints, type PointsSummary } from '@/libs/law/licence/points';
import { probationOf, type Probation } from '@/libs/law/licence/probation';

export function usePoints(): { summary: PointsSummary; probation: Probation | null } {
  const fines = useRecords('fines');
  const licenceDate = useSetting('licenceDate');
  const today = useToday();
  return { summary: summarisePoints(fines, today), probation: probationOf(licenceDate, fines, today) };
}
