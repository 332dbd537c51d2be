import type { ReactNode } from 'react';
import { Banner } from '@/components/ui/feedback/Banner';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { agendaTitle, deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { AgendaItem } from '@/types/agenda';
import { daysBetween } from '@/utils/day';

/** The reminder of deadlines that have no row on the screen. */
export function DueBanner({ due: [first, ...others] }: { due: readonly AgendaItem[] }): ReactNode {
  const t = useStrings(deadlineStrings);
  const { daysLeft } = useStrings(commonStrings);
  const language = useLanguage();
  const today = useToday();
  if (!first) return null;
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
