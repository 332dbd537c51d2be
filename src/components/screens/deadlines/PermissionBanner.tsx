import type { ReactNode } from 'react';
import { Linking } from 'react-native';
import { exportCalendar } from '@/components/domain/deadline/exportCalendar';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { useAction } from '@/components/hooks/useAction';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { deadlineScreenStrings } from '@/libs/i18n/deadlines/deadlineScreens';
import type { AgendaItem } from '@/types/agenda';
import type { ReminderPermission } from '@/types/deadline';

interface Props {
  permission: Exclude<ReminderPermission, 'granted'>;
  upcoming: readonly AgendaItem[];
}

/** Says why no reminder will ring for these deadlines, and offers the cure. */
export function PermissionBanner({ permission, upcoming }: Props): ReactNode {
  const t = useStrings(deadlineScreenStrings);
  const language = useLanguage();
  const switchedOff = permission === 'denied' || permission === 'blocked';
  const act = useAction(async () => {
    if (permission === 'in-app') await exportCalendar(upcoming, language);
    else if (switchedOff) await Linking.openSettings();
    else askPermission();
  });
  return (
    <Banner tone={switchedOff ? 'warning' : 'primary'} text={t.permission[permission]} testID="permission-banner">
      <Button kind="plain" start label={t.permissionAction[permission]} onPress={act} testID="permission-action" />
    </Banner>
  );
}
