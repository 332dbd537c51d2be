import type { ReactNode } from 'react';
import { BanBadges } from '@/components/domain/offence/SanctionBadges';
import { Badge } from '@/components/ui/feedback/Badge';
import { Divider } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { describeAmount, describePrice, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { offenceStrings } from '@/libs/i18n/penalties/offence';
import { commonStrings } from '@/libs/i18n/ui/common';
import { discountedPrice } from '@/libs/law/notice/payment';
import type { Quote } from '@/types/tariff';

/** The answer: amount, discounted amount, points and bans. `quote` is left out while a field has a problem. */
export function OffenceSign({ quote }: { quote: Quote | undefined }): ReactNode {
  const t = useStrings(offenceStrings);
  const words = useStrings(sanctionStrings);
  const { unknown } = useStrings(commonStrings);
  const language = useLanguage();
  if (!quote) {
    return (
      <Sign>
        <Figure label={t.fine} value="–">
          <Text>{t.fixInput}</Text>
        </Figure>
      </Sign>
    );
  }

  const { price, lastKnown, points, period, occurrence, licence, vehicleBan, driverStopped } = quote;
  const discounted = discountedPrice(quote);
  const hasBans = driverStopped || [licence, vehicleBan].some((sanction) => sanction && sanction !== 'none');
  return (
    <Sign>
      <Inline spread wrap top>
        <Figure
          label={period?.repeat ? `${t.fine} · ${words.occurrence(occurrence)}` : t.fine}
          value={describeAmount(quote, language)}
          size={price && !price.maxAmount ? 'display' : 'title'}
          testID="offence-amount"
        >
          {lastKnown && (
            <Text testID="last-known">{words.lastKnown(describePrice(lastKnown, language), lastKnown.year)}</Text>
          )}
        </Figure>
        {price?.evidence === 'calculated' && <Badge tone="primary" label={words.calculated} testID="calculated" />}
      </Inline>
      <Divider />
      <Inline spread wrap top gap="md">
        {price && (
          <Figure
            label={discounted ? t.discounted : t.earlyPayment}
            value={discounted ? describePrice(discounted, language) : t.noDiscount}
            size={price.maxAmount ? 'heading' : 'title'}
            testID="discounted-amount"
          />
        )}
        <Figure label={t.points} value={points?.toString() ?? unknown} size="title" testID="offence-points" />
      </Inline>
      {hasBans && (
        <Inline wrap gap="xs" testID="offence-bans">
          <BanBadges quote={quote} full />
        </Inline>
      )}
      {/* Holds the line that a later rung fills, so that the ladder does not move under the thumb. */}
      {!hasBans && period?.repeat && licence === 'none' && <Badge tone="primary" label={words.licence.none} />}
    </Sign>
  );
}
