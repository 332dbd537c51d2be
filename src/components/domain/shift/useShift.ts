import { useLoadedRecords, useSetting } from '@/components/hooks/useRecords';
import { useToday } from '@/components/ui/locale/useToday';
import type { Shift } from '@/libs/documents/shift/shiftReport';
import { daysOf, within, type Span } from '@/libs/documents/shift/shiftSpan';

/** All that a report says of a span, reading only its days; `undefined` while they are being read. */
export function useShift(span: Span | undefined): Shift | undefined {
  const days = span ? daysOf(span) : [];
  const stops = useLoadedRecords('stops', days);
  const tallies = useLoadedRecords('tallies', days);
  const settings = { teamCode: useSetting('teamCode'), unit: useSetting('unit') };
  const today = useToday();
  if (!span || !stops || !tallies) return undefined;
  return { span, stops: within(stops, span), tallies: within(tallies, span), settings, today };
}
