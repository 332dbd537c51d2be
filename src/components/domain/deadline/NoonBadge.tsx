import type { ReactNode } from 'react';
import { Badge } from '@/components/ui/feedback/Badge';
import { useLanguage } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { noonWarning } from '@/libs/i18n/deadline/deadlines';
import type { AgendaRow } from '@/types/agenda';

/** A half day is rare, and is always marked. Every policy may end at noon, so that is said only on the day. */
export function NoonBadge({ item }: { item: AgendaRow }): ReactNode {
  const label = noonWarning(item, useLanguage());
  const isToday = item.dueDate === useToday();
  return label && !item.done && (item.halfDay || isToday) ? <Badge tone="warning" label={label} /> : null;
}
