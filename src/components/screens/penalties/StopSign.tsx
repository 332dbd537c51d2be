import type { ReactNode } from 'react';
import { Badge } from '@/components/ui/feedback/Badge';
import { Divider } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { describeAmount, describePrice, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { offenceStrings } from '@/libs/i18n/penalties/offence';
import { stopTotalStrings } from '@/libs/i18n/penalties/stopTotal';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { StopTotal } from '@/libs/law/stop/stopTotal';

/** `unread` are codes from a link that the tariff could not read. */
export function StopSign({ total: stop, unread }: { total: StopTotal; unread: string[] }): ReactNode {
  const t = useStrings(stopTotalStrings);
  const labels = useStrings(offenceStrings);
  const words = useStrings(sanctionStrings);
  const { unknown } = useStrings(commonStrings);
  const language = useLanguage();
  const { total, discounted, unpriced, written, points } = stop;
  const leftOut = [...unpriced.map(({ offence }) => offence.code), ...unread];
  const reasons = new Set(written.map((quote) => describeAmount(quote, language)));
  const noAmount = leftOut.length ? words.noAmount['amount-unknown'] : [...reasons].join('; ');
  const pointsUnknown = stop.pointsUnknown || unread.length > 0;
  return (
    <Sign>
      <Inline spread wrap top>
        <Figure
          label={total && leftOut.length ? t.atLeast : t.total}
          value={total ? describePrice(total, language) : noAmount}
          size={total && !total.maxAmount ? 'display' : 'title'}
          testID="total-amount"
        />
        {written.some(({ price }) => price?.evidence === 'calculated') && (
          <Badge tone="primary" label={words.calculated} />
        )}
      </Inline>
      {leftOut.length > 0 && (
        <Text variant="small" testID="left-out">
          {t.leftOut(leftOut.join(', '))}
        </Text>
      )}
      <Divider />
      <Inline spread wrap top gap="md">
        {discounted && (
          <Figure
            label={t.withinMonth}
            value={describePrice(discounted, language)}
            size={discounted.maxAmount ? 'heading' : 'title'}
            testID="discounted-amount"
          />
        )}
        <Figure
          label={pointsUnknown && points ? t.pointsAtLeast : labels.points}
          value={pointsUnknown && !points ? unknown : String(points)}
          size="title"
          testID="total-points"
        />
      </Inline>
    </Sign>
  );
}
