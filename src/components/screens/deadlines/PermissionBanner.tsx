import type { ReactNode } from 'react';
import { Linking } from 'react-native';
import { askPermission, useReminderPermission } from '@/components/domain/deadline/reminderPermission';
import { useAction } from '@/components/hooks/useAction';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { shareFile } from '@/libs/device/files';
import { agendaTitle, deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import type { AgendaItem } from '@/types/deadline';
import type { Language } from '@/types/primitives';

async function exportCalendar(items: readonly AgendaItem[], language: Language): Promise<void> {
  const { calendarFile } = await import('@/libs/documents/calendarFile');
  const content = calendarFile(
    items.map((item) => ({ ...item, id: item.key, title: agendaTitle(item, language), day: item.dueDate })),
  );
  await shareFile({ name: 'deadlines.ics', mimeType: 'text/calendar', content });
}

/** Says why no reminder will ring for these deadlines, and offers the cure. */
export function PermissionBanner({ upcoming }: { upcoming: readonly AgendaItem[] }): ReactNode {
  const t = useStrings(deadlineStrings);
  const language = useLanguage();
  const permission = useReminderPermission();
  const act = useAction(async () => {
    if (permission === 'in-app') await exportCalendar(upcoming, language);
    else if (permission === 'denied') await Linking.openSettings();
    else askPermission();
  });
  if (!upcoming.length || !permission || permission === 'granted') return null;
  return (
    <Banner
      tone={permission === 'denied' ? 'warning' : 'primary'}
      text={t.permission[permission]}
      testID="permission-banner"
    >
      <Button kind="plain" start label={t.permissionAction[permission]} onPress={act} testID="permission-action" />
    </Banner>
  );
}
