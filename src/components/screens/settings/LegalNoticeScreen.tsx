import type { ReactNode } from 'react';
import { LegalNotice } from '@/components/domain/preferences/LegalNotice';
import { Screen } from '@/components/navigation/Screen';
import { Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { settingsStrings } from '@/libs/i18n/settings/settings';

export function LegalNoticeScreen(): ReactNode {
  const t = useStrings(settingsStrings);
  return (
    <Screen title={t.notice} testID="notice">
      <LegalNotice />
      <Section title={t.sources}>
        {t.credits.map((credit) => (
          <Text key={credit} variant="small" tone="muted">
            {credit}
          </Text>
        ))}
      </Section>
    </Screen>
  );
}
