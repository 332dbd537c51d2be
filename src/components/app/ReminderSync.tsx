import { useEffect, type ReactNode } from 'react';
import { AppState } from 'react-native';
import { refreshPermission, useReminderPermission } from '@/components/domain/deadline/reminderPermission';
import { useAgenda } from '@/components/domain/deadline/useAgenda';
import { navigationRef, openLink } from '@/components/navigation/go';
import { showError } from '@/components/ui/feedback/toast';
import { useLanguage } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { onReminderTap, scheduleReminders } from '@/libs/device/reminders';
import { agendaTitle, deadlineStrings, noonWarning } from '@/libs/i18n/deadline/deadlines';
import { commonStrings } from '@/libs/i18n/ui/common';
import { nextReminders, type Ring } from '@/libs/law/notice/reminders';
import type { AgendaItem } from '@/types/agenda';
import type { Reminder } from '@/types/deadline';
import type { Language } from '@/types/primitives';
import { formatDay } from '@/utils/day';

function reminderOf({ item, others, daysLeft, at }: Ring<AgendaItem>, language: Language): Reminder {
  const t = deadlineStrings[language];
  const title = agendaTitle(item, language);
  return {
    id: `${item.key}:${at}`,
    at,
    title: others ? `${title} ${t.dueMore(others)}` : title,
    body: [formatDay(item.dueDate), commonStrings[language].daysLeft(daysLeft), noonWarning(item, language)]
      .filter(Boolean)
      .join(' · '),
    link: others ? '/deadlines' : item.source.link(item),
  };
}

function Scheduler(): null {
  const agenda = useAgenda();
  const language = useLanguage();
  const today = useToday();
  useEffect(() => {
    const t = deadlineStrings[language];
    const reminders = nextReminders(agenda, today, Date.now()).map((ring) => reminderOf(ring, language));
    scheduleReminders(reminders, t.title).catch(() => showError(t.scheduleFailed));
  }, [agenda, language, today]);
  return null;
}

/** The tap that started the app is there before the navigator is, so it waits. */
function followTaps(): () => void {
  let stop = navigationRef.isReady() ? onReminderTap(openLink) : undefined;
  const stopWaiting = navigationRef.addListener('ready', () => (stop ??= onReminderTap(openLink)));
  return () => {
    stopWaiting();
    stop?.();
  };
}

/** Refills the phone's window of reminders at each start, each new day and each change, and opens one that is tapped. */
export function ReminderSync(): ReactNode {
  useEffect(() => followTaps(), []);
  useEffect(() => {
    refreshPermission();
    const foreground = AppState.addEventListener('change', (state) => state === 'active' && refreshPermission());
    return () => foreground.remove();
  }, []);
  const permission = useReminderPermission();
  // A blocked channel may be switched on again without the app being opened.
  return (permission === 'granted' || permission === 'blocked') && <Scheduler />;
}
