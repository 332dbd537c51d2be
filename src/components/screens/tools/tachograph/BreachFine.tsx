import type { ReactNode } from 'react';
import { Fact } from '@/components/ui/layout/Fact';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { wordingOf } from '@/libs/content/offenceWording';
import { describeAmount } from '@/libs/i18n/offence/sanctions';
import { tachographStrings } from '@/libs/i18n/tools/tachograph';
import type { FinedBreach } from '@/libs/law/calculators/tachograph/assess';
import { formatLira } from '@/utils/money';
import { OffenceResult } from '../OffenceResult';

/** The driver's fine for one breach, and who else pays for it. */
export function BreachFine({ breach: { quote, others } }: { breach: FinedBreach }): ReactNode {
  const t = useStrings(tachographStrings);
  const language = useLanguage();
  if (!quote) return null;
  return (
    <OffenceResult quote={quote}>
      {quote.second?.amount && (
        <Stack gap="none">
          <Fact label={t.operatorPays} value={formatLira(quote.second.amount, language)} testID="operator-pays" />
          <Text variant="caption" tone="muted">
            {t.operatorNote}
          </Text>
        </Stack>
      )}
      {others.length > 0 && <Text variant="small">{t.othersNote}</Text>}
      {others.map((other) => (
        <Fact
          key={other.offence.key}
          label={wordingOf(other.offence.key).title[language]}
          value={describeAmount(other, language)}
        />
      ))}
    </OffenceResult>
  );
}
