import Car from 'lucide-react-native/icons/car';
import IdCard from 'lucide-react-native/icons/id-card';
import type { ReactNode } from 'react';
import { Steps } from '@/components/domain/citation/Steps';
import { Badge } from '@/components/ui/feedback/Badge';
import { Divider } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { chargesIn, type LineReading } from '@/libs/forms/stopLines';
import { describeAmount, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { partyStrings } from '@/libs/i18n/shift/parties';
import { describeMeasures } from '@/libs/i18n/stop/measures';
import { stopStrings } from '@/libs/i18n/stop/stop';
import { commonStrings } from '@/libs/i18n/ui/common';
import { measuresOf, totalOfCharges, totalsByParty } from '@/libs/law/stop/charges';
import type { Measure } from '@/types/shift';
import { formatLira } from '@/utils/money';

interface Props {
  readings: readonly LineReading[];
  measures: readonly Measure[];
}

/** What becomes of the licence and the vehicle. "Nothing" is said only where every offence's sanction is known. */
function Outcome({ readings, measures }: Props): ReactNode {
  const t = useStrings(stopStrings);
  const words = useStrings(sanctionStrings);
  const { licence, vehicle } = describeMeasures(chargesIn(readings), measures, useLanguage());
  const known = (kind: 'licence' | 'vehicleBan'): boolean => readings.every(({ charge }) => charge?.[kind]);
  const usual = measuresOf(chargesIn(readings));
  const noLicence = known('licence') ? words.licence.none : t.licenceUnknown;
  const noBan = known('vehicleBan') ? words.ban.none : t.vehicleUnknown;
  return (
    <Stack gap="xs">
      <Inline top>
        <Icon icon={IdCard} tone="primary" size={20} />
        <Text grow strong={!!licence} testID="stop-licence">
          {licence || (usual.includes('licences') ? t.licenceLeft : noLicence)}
        </Text>
      </Inline>
      <Inline top>
        <Icon icon={Car} tone="primary" size={20} />
        <Text grow strong={!!vehicle} testID="stop-vehicle">
          {vehicle || (usual.includes('banned') ? t.vehicleLeft : noBan)}
        </Text>
      </Inline>
    </Stack>
  );
}

export function StopSign({ readings, measures }: Props): ReactNode {
  const t = useStrings(stopStrings);
  const words = useStrings(sanctionStrings);
  const names = useStrings(partyStrings);
  const { unknown } = useStrings(commonStrings);
  const language = useLanguage();
  const charges = chargesIn(readings);
  const { total, discounted, unpriced, written, points, pointsUnknown } = totalOfCharges(charges);
  const unread = readings.flatMap(({ charge, quote, line }) => (charge ? [] : (quote?.offence.code ?? line.key)));
  const leftOut = [...unpriced.map(({ offence }) => offence.code), ...unread];
  const reasons = new Set(written.map((quote) => describeAmount(quote, language)));
  const noAmount = leftOut.length ? words.noAmount['amount-unknown'] : [...reasons].join('; ');
  const morePoints = pointsUnknown || unread.length > 0;
  const parties = charges.some(({ party }) => party !== 'driver') ? totalsByParty(charges) : [];
  return (
    <Sign>
      <Inline spread wrap top>
        <Figure
          label={total && leftOut.length ? t.atLeast : t.total}
          value={total ? formatLira(total, language) : noAmount}
          size={total ? 'display' : 'title'}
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
      {parties.length > 0 && (
        <Stack gap="xs">
          {parties.map(({ party, total: own }) => (
            <Fact
              key={party}
              label={names[party]}
              value={own ? formatLira(own, language) : '–'}
              testID={`${party}-amount`}
            />
          ))}
        </Stack>
      )}
      <Divider />
      <Stack gap="xs">
        {discounted && (
          <Fact label={t.withinMonth} value={formatLira(discounted, language)} testID="discounted-amount" />
        )}
        <Fact
          label={morePoints && points ? t.pointsAtLeast : t.points}
          value={morePoints && !points ? unknown : String(points)}
          testID="total-points"
        />
      </Stack>
      <Divider />
      <Outcome readings={readings} measures={measures} />
    </Sign>
  );
}

export function StopSteps(): ReactNode {
  const { rules } = useStrings(stopStrings);
  return (
    <Steps
      steps={[
        { text: rules.apart, articles: ['2918/114'] },
        { text: rules.together, articles: ['2918/ek-3', '5326/15'] },
        { text: rules.parties, articles: ['2918/118'] },
      ]}
    />
  );
}
