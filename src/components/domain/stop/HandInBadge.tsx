import type { ReactNode } from 'react';
import { Badge } from '@/components/ui/feedback/Badge';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { commonStrings } from '@/libs/i18n/ui/common';
import { handInDay } from '@/libs/law/stop/handIn';
import type { Day } from '@/types/primitives';
import { daysBetween } from '@/utils/day';

const SOON = 2;

/** How an honorary inspector's report stands against its last day. */
export function HandInBadge({ observedOn, handedIn }: { observedOn: Day; handedIn?: boolean }): ReactNode {
  const t = useStrings(officerStrings);
  const { daysLeft } = useStrings(commonStrings);
  const left = daysBetween(useToday(), handInDay(observedOn));
  if (handedIn) return <Badge tone="success" label={t.handedIn} />;
  return <Badge tone={left < 0 ? 'danger' : left <= SOON ? 'warning' : 'neutral'} label={daysLeft(left)} />;
}
