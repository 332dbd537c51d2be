import BadgeCheck from 'lucide-react-native/icons/badge-check';
import Info from 'lucide-react-native/icons/info';
import type { ReactNode } from 'react';
import { Preferences } from '@/components/domain/preferences/Preferences';
import { useIsPro } from '@/components/domain/pro/useIsPro';
import { TeamRow } from '@/components/domain/shift/TeamRow';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Row } from '@/components/ui/controls/Row';
import { RowGroup } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { settingsStrings } from '@/libs/i18n/settings/settings';
import { DataSection } from './DataSection';
import { LawDate } from './LawDate';
import { LicenceDateField } from './LicenceDateField';

export function SettingsScreen(): ReactNode {
  const t = useStrings(settingsStrings);
  const isPro = useIsPro();
  return (
    <Screen title={t.title} testID="settings">
      <Preferences
        forOfficer={
          <RowGroup>
            <TeamRow />
          </RowGroup>
        }
      />
      <LicenceDateField />
      <RowGroup>
        <Row
          icon={BadgeCheck}
          title={t.pro}
          subtitle={isPro ? t.proOn : t.proOff}
          onPress={() => go('Pro')}
          testID="open-pro"
        />
        <LawDate />
        <Row icon={Info} title={t.notice} onPress={() => go('LegalNotice')} testID="open-notice" />
      </RowGroup>
      <DataSection />
    </Screen>
  );
}
