import type { ReactNode } from 'react';
import { Badge } from '@/components/ui/feedback/Badge';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import type { AgendaRow } from '@/types/agenda';
import { formatDay } from '@/utils/day';
import { DaysLeft } from './DaysLeft';

/** A deadline's day, and how far off it is. */
export function DueDay({ item: { dueDate, done, halfDay } }: { item: AgendaRow }): ReactNode {
  const t = useStrings(deadlineStrings);
  const overdue = dueDate < useToday() && !done;
  return (
    <Inline wrap>
      <Text tabular tone={overdue ? 'danger' : 'muted'}>
        {formatDay(dueDate)}
      </Text>
      <DaysLeft day={dueDate} settled={done ? t.done : undefined} />
      {halfDay && !done && <Badge tone="warning" label={t.beforeNoon} />}
    </Inline>
  );
}
