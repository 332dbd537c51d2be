import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { agendaTitle, deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import type { AgendaItem } from '@/types/deadline';
import { formatDay } from '@/utils/day';
import { DaysLeft } from './DaysLeft';

interface Props {
  item: AgendaItem;
  action?: ReactNode;
  testID: string;
}

export function DeadlineRow({ item, action, testID }: Props): ReactNode {
  const t = useStrings(deadlineStrings);
  const language = useLanguage();
  const { kind, recordId: id, dueDate, done, halfDay } = item;
  const overdue = dueDate < useToday() && !done;
  return (
    <Row
      title={agendaTitle(item, language)}
      onPress={() => (kind === 'appeal' || kind === 'discount' ? go('Fine', { id }) : go('DeadlineForm', { id }))}
      action={action}
      testID={testID}
    >
      <Inline wrap>
        <Text tabular tone={overdue ? 'danger' : 'muted'}>
          {formatDay(dueDate)}
        </Text>
        <DaysLeft day={dueDate} settled={done ? t.done : undefined} />
        {halfDay && !done && <Badge tone="warning" label={t.beforeNoon} />}
      </Inline>
    </Row>
  );
}
