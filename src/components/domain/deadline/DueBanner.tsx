import type { ReactNode } from 'react';
import { Banner } from '@/components/ui/feedback/Banner';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { agendaTitle, deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { commonStrings } from '@/libs/i18n/ui/common';
import { dueForReminder } from '@/libs/law/notice/agenda';
import type { AgendaItem } from '@/types/agenda';
import { daysBetween } from '@/utils/day';
import { useReminderPermission } from './reminderPermission';

/** The reminder itself, where no notification can ring. */
export function DueBanner({ agenda }: { agenda: readonly AgendaItem[] }): ReactNode {
  const t = useStrings(deadlineStrings);
  const { daysLeft } = useStrings(commonStrings);
  const language = useLanguage();
  const today = useToday();
  const permission = useReminderPermission();
  const [first, ...others] = dueForReminder(agenda, today);
  if (!first || !permission || permission === 'granted') return null;
  const text = `${agendaTitle(first, language)} (${daysLeft(daysBetween(today, first.dueDate))})`;
  return (
    <Banner
      tone="warning"
      title={t.due}
      text={others.length ? `${text} ${t.dueMore(others.length)}` : text}
      testID="due-banner"
    />
  );
}
