import CircleCheck from 'lucide-react-native/icons/circle-check';
import Clock from 'lucide-react-native/icons/clock';
import OctagonAlert from 'lucide-react-native/icons/octagon-alert';
import type { ReactNode } from 'react';
import { Badge } from '@/components/ui/feedback/Badge';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Day } from '@/types/primitives';
import { daysBetween } from '@/utils/day';

const SOON = 7;

/** Red once the day has passed, amber in its last week. `settled` is a word for why it no longer matters. */
export function DaysLeft({ day, settled }: { day: Day; settled?: string }): ReactNode {
  const t = useStrings(commonStrings);
  const days = daysBetween(useToday(), day);
  if (settled) return <Badge tone="success" icon={CircleCheck} label={settled} />;
  if (days < 0) return <Badge tone="danger" icon={OctagonAlert} label={t.daysLeft(days)} testID="overdue" />;
  return <Badge tone={days <= SOON ? 'warning' : 'neutral'} icon={Clock} label={t.daysLeft(days)} testID="days-left" />;
}
