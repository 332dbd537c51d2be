import type { ReactNode } from 'react';
import { SanctionBadges } from '@/components/domain/offence/SanctionBadges';
import { AddToStopButtons } from '@/components/domain/stop/AddToStopButtons';
import { useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Badge, CodePlate } from '@/components/ui/feedback/Badge';
import { Card } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { wordingOf } from '@/libs/content/offenceWording';
import type { FoundOffence } from '@/libs/forms/stopFields';
import { describeAmount, describePrice, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import type { Quote } from '@/types/tariff';

interface Props extends Pick<FoundOffence, 'payers'> {
  quote: Quote;
  children?: ReactNode;
}

/** Where a calculator ends: the offence, its amount and its sanctions. `children` adds lines of the caller's own. */
export function OffenceResult({ quote, payers, children }: Props): ReactNode {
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
        {officer && <AddToStopButtons found={{ key: offence.key, day, occurrence: quote.occurrence, payers }} />}
        <Button grow label={t.details} onPress={() => go('Offence', { ...target, date: day })} />
      </Inline>
    </Card>
  );
}
