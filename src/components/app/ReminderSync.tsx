import { useEffect, type ReactNode } from 'react';
import { AppState } from 'react-native';
import { refreshPermission, useReminderPermission } from '@/components/domain/deadline/reminderPermission';
import { useAgenda } from '@/components/domain/deadline/useAgenda';
import { showError } from '@/components/ui/feedback/toast';
import { useLanguage } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { scheduleReminders } from '@/libs/device/reminders';
import { agendaTitle, deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { commonStrings } from '@/libs/i18n/ui/common';
import { nextReminders } from '@/libs/law/notice/agenda';
import { formatDay } from '@/utils/day';

function Scheduler(): null {
  const agenda = useAgenda();
  const language = useLanguage();
  const today = useToday();
  useEffect(() => {
    const t = deadlineStrings[language];
    const reminders = nextReminders(agenda, today, Date.now()).map(({ item, daysLeft, at }) => ({
      id: `${item.key}:${at}`,
      at,
      title: agendaTitle(item, language),
      body: [
        formatDay(item.dueDate),
        commonStrings[language].daysLeft(daysLeft),
        ...(item.halfDay ? [t.beforeNoon] : []),
      ].join(' · '),
    }));
    scheduleReminders(reminders, t.title).catch(() => showError(t.scheduleFailed));
  }, [agenda, language, today]);
  return null;
}

/** Refills the phone's window of reminders at each start, each new day and each change. */
export function ReminderSync(): ReactNode {
  useEffect(() => {
    refreshPermission();
    const foreground = AppState.addEventListener('change', (state) => state === 'active' && refreshPermission());
    return () => foreground.remove();
  }, []);
  return useReminderPermission() === 'granted' && <Scheduler />;
}
