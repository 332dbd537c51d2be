import type { ReactNode } from 'react';
import { TextLink } from '@/components/navigation/TextLink';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Fact } from '@/components/ui/layout/Fact';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { tariff } from '@/libs/content/tariff';
import { describeAmount, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { offenceStrings } from '@/libs/i18n/penalties/offence';
import { priceHistory } from '@/libs/law/tariff/tariff';
import type { Day } from '@/types/primitives';
import type { Price, Quote } from '@/types/tariff';
import { formatDay, yearOf } from '@/utils/day';
import { formatNumber } from '@/utils/number';

function describeStretch(from: Day, until: Day): string {
  const wholeYear = from.endsWith('-01-01') && until.endsWith('-12-31');
  return wholeYear ? String(yearOf(from)) : `${formatDay(from).slice(0, 5)} – ${formatDay(until)}`;
}

export function PriceHistory({ quote: { offence, occurrence } }: { quote: Quote }): ReactNode {
  const t = useStrings(offenceStrings);
  const words = useStrings(sanctionStrings);
  const language = useLanguage();
  const today = useToday();
  if (offence.kind !== 'fine') return null;
  const stretches = priceHistory(tariff, offence, yearOf(today), occurrence).reverse();
  return (
    <Disclosure testID="history" title={occurrence > 1 ? `${t.history} · ${words.occurrence(occurrence)}` : t.history}>
      {stretches.map(({ from, until, quote }) => (
        <Stack key={from} gap="none">
          <Fact label={describeStretch(from, until)} value={describeAmount(quote, language)} testID="period-amount" />
          {quote.price && (
            <Text variant="caption" tone="muted">
              {t.evidence[quote.price.evidence]}
            </Text>
          )}
        </Stack>
      ))}
    </Disclosure>
  );
}

function PriceBasis({ price: { evidence, year } }: { price: Price }): ReactNode {
  const t = useStrings(offenceStrings);
  const words = useStrings(sanctionStrings);
  const language = useLanguage();
  const rate = tariff.revaluation[year];
  const table = evidence === 'official-table' && tariff.official[year]?.source;
  const sentences =
    evidence === 'calculated'
      ? [words.calculatedHelp(year), rate && t.rate(formatNumber(rate.percent, language), rate.source)]
      : [`${t.fine}: ${t.evidence[evidence]}${table ? ` (${table})` : ''}.`];
  return <Text variant="small">{sentences.filter(Boolean).join(' ')}</Text>;
}

export function OffenceSources({ quote: { offence, price, lastKnown } }: { quote: Quote }): ReactNode {
  const t = useStrings(offenceStrings);
  const shown = price ?? lastKnown;
  const sources = offence.sources.flatMap((id) => tariff.sources[id] ?? []);
  return (
    <>
      <Disclosure title={t.sources} testID="sources">
        {shown && <PriceBasis price={shown} />}
        <Text variant="small">
          {offence.guidePage ? `${t.sanctionBasis} ${t.guidePage(offence.guidePage)}` : t.sanctionBasis}
        </Text>
        {sources.map(({ name, url }) =>
          url ? (
            <TextLink key={name} label={name} to={url} />
          ) : (
            <Text key={name} variant="small" tone="muted" lang="tr">
              {name}
            </Text>
          ),
        )}
      </Disclosure>
      <Text variant="caption" tone="muted">
        {t.compiled}
      </Text>
    </>
  );
}
