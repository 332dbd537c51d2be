import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useState, type ReactNode } from 'react';
import { useShards } from '@/components/hooks/useRecords';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { monthOf } from '@/libs/documents/shift/performance';
import { performanceStrings } from '@/libs/i18n/shift/performance';
import type { Day } from '@/types/primitives';
import { addMonths, formatMonth } from '@/utils/day';

interface Props {
  month: Day;
  current: Day;
  onChange: (month: Day) => void;
}

/** The current month, and those with entries. */
function MonthList({ current, onChange }: Omit<Props, 'month'>): ReactNode {
  const language = useLanguage();
  const months = [...new Set([current, ...useShards('stops').keys()].map(monthOf))].sort().reverse();
  return (
    <List
      data={months}
      keyOf={(month) => month}
      renderRow={(month) => <Row title={formatMonth(month, language)} onPress={() => onChange(month)} />}
    />
  );
}

export function MonthPicker({ month, current, onChange }: Props): ReactNode {
  const t = useStrings(performanceStrings);
  const language = useLanguage();
  const [open, setOpen] = useState(false);
  const pick = (picked: Day): void => {
    setOpen(false);
    onChange(picked);
  };
  return (
    <Inline>
      <IconButton
        repeats
        icon={ChevronLeft}
        label={t.previous}
        onPress={() => pick(addMonths(month, -1))}
        testID="previous"
      />
      <Stack grow>
        <Button label={formatMonth(month, language)} onPress={() => setOpen(true)} testID="month" />
      </Stack>
      <IconButton
        repeats
        icon={ChevronRight}
        label={t.next}
        disabled={month >= current}
        onPress={() => pick(addMonths(month, 1))}
        testID="next"
      />
      <Sheet tall visible={open} title={t.pickMonth} onClose={() => setOpen(false)}>
        <MonthList current={current} onChange={pick} />
      </Sheet>
    </Inline>
  );
}
