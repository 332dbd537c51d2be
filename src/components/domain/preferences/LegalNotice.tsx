import type { ReactNode } from 'react';
import { Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { onboardingStrings } from '@/libs/i18n/preferences/onboarding';

export function LegalNotice(): ReactNode {
  const t = useStrings(onboardingStrings);
  const [first, ...rest] = t.notice;
  return (
    <>
      <Sign testID="legal-notice">
        <Text variant="title">{t.unofficial}</Text>
        <Text>{first}</Text>
      </Sign>
      {rest.map((paragraph) => (
        <Text key={paragraph}>{paragraph}</Text>
      ))}
    </>
  );
}
