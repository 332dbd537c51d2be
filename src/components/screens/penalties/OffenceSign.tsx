import Ban from 'lucide-react-native/icons/ban';
import Car from 'lucide-react-native/icons/car';
import Hand from 'lucide-react-native/icons/hand';
import IdCard from 'lucide-react-native/icons/id-card';
import type { ReactNode } from 'react';
import { Badge } from '@/components/ui/feedback/Badge';
import { Divider } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import {
  describeAmount,
  describeLicence,
  describePrice,
  describeVehicleBan,
  sanctionStrings,
} from '@/libs/i18n/offence/sanctions';
import { offenceStrings } from '@/libs/i18n/penalties/offence';
import { commonStrings } from '@/libs/i18n/ui/common';
import { discountedPrice } from '@/libs/law/notice/payment';
import type { Quote } from '@/types/tariff';
import { formatLira } from '@/utils/money';

/** A line for each that any rung fills, so that the ladder under the sign does not move. */
function Sanctions({ quote: { period, licence, vehicleBan, driverStopped } }: { quote: Quote }): ReactNode {
  const t = useStrings(offenceStrings);
  const words = useStrings(sanctionStrings);
  const language = useLanguage();
  const banned = !!vehicleBan && vehicleBan !== 'none';
  return (
    <Stack gap="xs" testID="offence-bans">
      <Badge
        tone={licence && licence !== 'none' ? 'danger' : 'primary'}
        icon={IdCard}
        label={licence ? describeLicence(licence, language) : t.licenceUnknown}
        testID="offence-licence"
      />
      <Badge
        tone={banned ? 'warning' : 'primary'}
        icon={banned ? Ban : Car}
        label={vehicleBan ? describeVehicleBan(vehicleBan, language) : t.banUnknown}
        testID="offence-ban"
      />
      {driverStopped !== null && period?.tiers.some((tier) => tier.driverStopped) && (
        <Badge
          tone={driverStopped ? 'warning' : 'primary'}
          icon={Hand}
          label={driverStopped ? words.driverStopped : t.notStopped}
          testID="offence-stopped"
        />
      )}
    </Stack>
  );
}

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

  const { price, lastKnown, points, period, occurrence } = quote;
  const discounted = discountedPrice(quote);
  return (
    <Sign>
      <Inline spread wrap top>
        <Figure
          label={period?.repeat ? `${t.fine} · ${words.occurrence(occurrence)}` : t.fine}
          value={describeAmount(quote, language)}
          size={price ? 'display' : 'title'}
          testID="offence-amount"
        >
          {lastKnown && (
            <Text testID="last-known">{words.lastKnown(describePrice(lastKnown, language), lastKnown.year)}</Text>
          )}
        </Figure>
        {price?.evidence === 'calculated' && <Badge tone="primary" label={words.calculated} testID="calculated" />}
      </Inline>
      <Divider />
      {(price || points !== 0) && (
        <Inline spread wrap top gap="md">
          {price && (
            <Figure
              label={discounted ? t.discounted : t.earlyPayment}
              value={discounted ? formatLira(discounted, language) : t.noDiscount}
              size={discounted ? 'title' : 'heading'}
              testID="discounted-amount"
            />
          )}
          {points !== 0 && (
            <Figure label={t.points} value={points?.toString() ?? unknown} size="title" testID="offence-points" />
          )}
        </Inline>
      )}
      {period && <Sanctions quote={quote} />}
    </Sign>
  );
}
