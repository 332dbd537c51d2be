import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { RowGroup } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { holidays } from '@/libs/content/holidays';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { nextDates } from '@/libs/law/notice/recurrence';
import type { Deadline } from '@/types/deadline';
import { formatDay } from '@/utils/day';

/** Offers the next date of a deadline that was just finished. Draws nothing for one that does not recur. */
export function NextDateSheet({ finished, onClose }: { finished: Deadline; onClose: () => void }): ReactNode {
  const t = useStrings(deadlineStrings);
  const offers = nextDates(finished, holidays, useToday());
  const add = (due: string): void => {
    onClose();
    go('DeadlineForm', { after: finished.id, due });
  };
  return (
    <Sheet visible={offers.length > 0} title={t.next} onClose={onClose}>
      <Text tone="muted">{t.nextHelp}</Text>
      <RowGroup>
        {offers.map(({ day, reason }) => (
          <Row
            key={reason}
            title={formatDay(day)}
            subtitle={t.reasons[reason]}
            onPress={() => add(day)}
            testID="next-date"
          />
        ))}
      </RowGroup>
      <Button label={t.notNow} onPress={onClose} />
    </Sheet>
  );
}
