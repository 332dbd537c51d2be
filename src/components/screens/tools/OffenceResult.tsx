import type { ReactNode } from 'react';
import { SanctionBadges } from '@/components/domain/offence/SanctionBadges';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { RowGroup } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { wordingOf } from '@/libs/content/offenceWording';
import { describePrice, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import type { Quote } from '@/types/tariff';

/** Why the sign's amount is not an official figure, where it is not. */
export function AmountNote({ quote: { price, lastKnown } }: { quote: Quote }): ReactNode {
  const t = useStrings(sanctionStrings);
  const language = useLanguage();
  const note = lastKnown
    ? t.lastKnown(describePrice(lastKnown, language), lastKnown.year)
    : price?.evidence === 'calculated' && t.calculatedHelp(price.year);
  return (
    note && (
      <Text variant="caption" tone="muted">
        {note}
      </Text>
    )
  );
}

/** Opens the offence, and marks what the sign has not said: it has the code, the amount and the licence. */
export function OffenceResult({ quote, title }: { quote: Quote; title?: string }): ReactNode {
  const language = useLanguage();
  const { offence, day, occurrence } = quote;
  return (
    <RowGroup>
      <Row
        title={title ?? wordingOf(offence.key).title[language]}
        onPress={() => go('Offence', { code: offence.key, occurrence: String(occurrence), date: day })}
        testID="offence-result"
      >
        <SanctionBadges quote={{ ...quote, licence: null }} full />
        <AmountNote quote={quote} />
      </Row>
    </RowGroup>
  );
}
