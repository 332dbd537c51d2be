import type { ReactNode } from 'react';
import { SanctionBadges } from '@/components/domain/offence/SanctionBadges';
import { useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Badge, CodePlate } from '@/components/ui/feedback/Badge';
import { Card } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { wordingOf } from '@/libs/content/offenceWording';
import { describeAmount, describePrice, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import type { Quote } from '@/types/tariff';

/** Where a calculator ends: the offence, its amount and its sanctions. `children` adds lines of the caller's own. */
export function OffenceResult({ quote, children }: { quote: Quote; children?: ReactNode }): ReactNode {
  const t = useStrings(sanctionStrings);
  const language = useLanguage();
  const officer = useSetting('mode') === 'officer';
  const { offence, day, price, lastKnown } = quote;
  const target = { code: offence.key, occurrence: String(quote.occurrence) };
  return (
    <Card testID="offence-result">
      <Inline wrap>
        <CodePlate code={offence.code} testID="offence-code" />
        {price?.evidence === 'calculated' && <Badge tone="primary" label={t.calculated} />}
      </Inline>
      <Text>{wordingOf(offence.key).title[language]}</Text>
      <Text variant="title" testID="offence-amount">
        {describeAmount(quote, language)}
      </Text>
      {lastKnown && <Text tone="muted">{t.lastKnown(describePrice(lastKnown, language), lastKnown.year)}</Text>}
      <SanctionBadges quote={quote} full />
      {children}
      <Inline wrap>
        {officer && (
          <Button
            kind="primary"
            grow
            label={t.logThis}
            onPress={() => go('LogEntry', { ...target, day })}
            testID="log-this"
          />
        )}
        <Button grow label={t.details} onPress={() => go('Offence', { ...target, date: day })} />
      </Inline>
    </Card>
  );
}
