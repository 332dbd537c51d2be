import type { ReactNode } from 'react';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import type { AgendaRow } from '@/types/agenda';
import { formatDay } from '@/utils/day';
import { DaysLeft } from './DaysLeft';
import { NoonBadge } from './NoonBadge';

/** A deadline's day, and how far off it is. */
export function DueDay({ item }: { item: AgendaRow }): ReactNode {
  const t = useStrings(deadlineStrings);
  const { dueDate, done } = item;
  const overdue = dueDate < useToday() && !done;
  return (
    <Inline wrap>
      <Text tabular tone={overdue ? 'danger' : 'muted'}>
        {formatDay(dueDate)}
      </Text>
      <DaysLeft day={dueDate} settled={done ? t.done : undefined} />
      <NoonBadge item={item} />
    </Inline>
  );
}
