import { useEffect, useState, type ReactNode } from 'react';
import { Linking } from 'react-native';
import { LegalNotice } from '@/components/domain/preferences/LegalNotice';
import { LanguageChoice, Preferences } from '@/components/domain/preferences/Preferences';
import { UnreadableBanner } from '@/components/domain/storage/UnreadableBanner';
import { useAction } from '@/components/hooks/useAction';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { onboardingStrings } from '@/libs/i18n/preferences/onboarding';
import { updateSettings } from '@/libs/records/settings';

/** Nothing else is drawn until this is done. `onLink` hears of links that arrive meanwhile. */
export function FirstRun({ onLink }: { onLink: (url: string) => void }): ReactNode {
  const t = useStrings(onboardingStrings);
  const [accepted, setAccepted] = useState(false);
  const finish = useAction(() => updateSettings({ acceptedAt: new Date().toISOString() }));

  useEffect(() => {
    const subscription = Linking.addEventListener('url', ({ url }) => onLink(url));
    return () => subscription.remove();
  }, [onLink]);

  return accepted ? (
    <Screen
      key="setup"
      title={t.setupTitle}
      footer={<Button kind="primary" grow label={t.start} onPress={finish} testID="first-run-done" />}
    >
      <Preferences />
      <Text variant="small" tone="muted">
        {t.modeHint}
      </Text>
    </Screen>
  ) : (
    <Screen
      title={t.noticeTitle}
      footer={<Button kind="primary" grow label={t.accept} onPress={() => setAccepted(true)} testID="notice-accept" />}
    >
      <UnreadableBanner />
      <LegalNotice />
      <LanguageChoice />
    </Screen>
  );
}
