import type { ReactNode } from 'react';
import { Badge } from '@/components/ui/feedback/Badge';
import { Card, Section } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { Figure } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { accidentStrings } from '@/libs/i18n/accident/accident';
import type { Split } from '@/types/accident';

/** The insurers' scenario that is most like the accident, told before its shares so that they read as an example. */
export function InsurersSplit({ split: { scenario, secondHand, shares, text } }: { split: Split }): ReactNode {
  const { driver, split: t } = useStrings(accidentStrings);
  const language = useLanguage();
  return (
    <Section title={t.title} testID="insurers-split">
      <Card>
        <Text>{text[language]}</Text>
        <Inline wrap top gap="lg">
          {Object.entries(shares).map(([party, share]) => (
            <Figure key={party} size="heading" label={driver(party)} value={t.share(share)} testID={`share-${party}`} />
          ))}
        </Inline>
        {secondHand && (
          <Inline>
            <Badge tone="warning" label={t.unconfirmed} />
          </Inline>
        )}
        <Text variant="caption" tone="muted">
          {t.notRuling} {(secondHand ? t.fromCopy : t.fromAnnex)(scenario)}
        </Text>
      </Card>
    </Section>
  );
}
