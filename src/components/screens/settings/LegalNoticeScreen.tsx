import type { ReactNode } from 'react';
import { LegalNotice } from '@/components/onboarding/LegalNotice';
import { Section } from '@/components/ui/Card';
import { Screen } from '@/components/ui/Screen';
import { Text } from '@/components/ui/Text';
import { useStrings } from '@/components/ui/useStrings';
import { settingsStrings } from '@/libs/i18n/settings';

export function NoticeScreen(): ReactNode {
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
