import CalendarPlus from 'lucide-react-native/icons/calendar-plus';
import { useState, type ReactNode } from 'react';
import { useAction } from '@/components/hooks/useAction';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { upcoming } from '@/libs/law/notice/agenda';
import type { AgendaItem } from '@/types/agenda';
import { DeadlineRow } from './DeadlineRow';
import { exportCalendar } from './exportCalendar';
import { useAgenda } from './useAgenda';

interface Props {
  /** Keeps it to the deadlines of one fine, vehicle or other record. */
  recordId?: string;
  /** The icon alone, for a header. */
  bare?: boolean;
}

/** Exports the coming deadlines. Where there are several, it asks: all, or which one. Draws nothing where there are none. */
export function CalendarButton({ recordId, bare }: Props): ReactNode {
  const t = useStrings(deadlineStrings);
  const language = useLanguage();
  const items = upcoming(useAgenda(), useToday()).filter(
    (item) => !recordId || item.recordId === recordId || item.vehicleId === recordId,
  );
  const [asking, setAsking] = useState(false);
  // iOS presents its share sheet on ours, so ours closes only afterwards.
  const share = useAction((chosen: AgendaItem[]) => exportCalendar(chosen, language).finally(() => setAsking(false)));
  if (!items.length) return null;
  const Control = bare ? IconButton : Button;
  return (
    <>
      <Control
        icon={CalendarPlus}
        label={t.export}
        onPress={() => (items.length > 1 ? setAsking(true) : share(items))}
        testID="export-calendar"
      />
      <Sheet visible={asking} tall title={t.export} onClose={() => setAsking(false)}>
        <List
          data={items}
          keyOf={({ key }) => key}
          header={
            <Button kind="primary" label={t.exportAll(items.length)} onPress={() => share(items)} testID="export-all" />
          }
          renderRow={(item) => <DeadlineRow item={item} onPress={() => share([item])} testID="export-one" />}
        />
      </Sheet>
    </>
  );
}
