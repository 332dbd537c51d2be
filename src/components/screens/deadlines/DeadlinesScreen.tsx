import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactNode } from 'react';
import { DeadlineRow } from '@/components/domain/deadline/DeadlineRow';
import { DueBanner } from '@/components/domain/deadline/DueBanner';
import { useReminderPermission } from '@/components/domain/deadline/reminderPermission';
import { useAgenda } from '@/components/domain/deadline/useAgenda';
import { useRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { showFailure } from '@/components/ui/feedback/toast';
import { Checkbox } from '@/components/ui/fields/Choice';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { agendaTitle, deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { upcoming } from '@/libs/law/notice/agenda';
import { setDone } from '@/libs/records/deadlines';
import type { AgendaItem } from '@/types/deadline';
import { NextDateSheet } from './NextDateSheet';
import { PermissionBanner } from './PermissionBanner';

export function DeadlinesScreen(): ReactNode {
  const t = useStrings(deadlineStrings);
  const language = useLanguage();
  const agenda = useAgenda();
  const ahead = upcoming(agenda, useToday());
  const ringing = useReminderPermission() === 'granted';
  const [finishedId, setFinishedId] = useState<string>();
  const finished = useRecords('deadlines').find(({ id }) => id === finishedId);
  const toggle = (item: AgendaItem, done: boolean): void =>
    void setDone(item, done).then(() => setFinishedId(done ? item.recordId : undefined), showFailure);

  return (
    <Screen
      title={t.title}
      scroll={false}
      footer={
        <Button
          kind="primary"
          grow
          icon={Plus}
          label={t.add}
          onPress={() => go('DeadlineForm')}
          testID="add-deadline"
        />
      }
      testID="deadlines"
    >
      <List
        data={agenda}
        keyOf={({ key }) => key}
        header={
          ahead.length > 0 &&
          !ringing && (
            <>
              <DueBanner agenda={agenda} />
              <PermissionBanner upcoming={ahead} />
            </>
          )
        }
        renderRow={(item) => (
          <DeadlineRow
            item={item}
            action={
              <Checkbox
                bare
                label={t.markDone(agendaTitle(item, language))}
                value={item.done}
                onChange={(done) => toggle(item, done)}
                testID="deadline-done"
              />
            }
            testID="deadline-row"
          />
        )}
        empty={<EmptyState icon={CalendarClock} title={t.empty} text={t.emptyHelp} />}
      />
      {finished && <NextDateSheet finished={finished} onClose={() => setFinishedId(undefined)} />}
    </Screen>
  );
}
