import type { ReactNode } from 'react';
import { Row } from '@/components/ui/controls/Row';
import { Badge, CodePlate } from '@/components/ui/feedback/Badge';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { wordingOf } from '@/libs/content/offenceWording';
import { tariff } from '@/libs/content/tariff';
import { describeAmount, describePrice, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { quote } from '@/libs/law/tariff/tariff';
import type { Day } from '@/types/primitives';
import type { Offence } from '@/types/tariff';
import { SanctionBadges } from './SanctionBadges';

interface Props {
  offence: Offence;
  day: Day;
  /** For a repeat; the row then says which. */
  occurrence?: number;
  /** Adds stopping the driver to the marks. */
  full?: boolean;
  /** What a repeat brings, in place of the general mark. */
  onRepeat?: string;
  onPress: (offence: Offence) => void;
  /** A control at the end of the row. */
  action?: ReactNode;
  testID?: string;
}

/** An offence in a list: code, amount on the day, title, points and bans. */
export function OffenceRow(props: Props): ReactNode {
  const { offence, day, occurrence, full, onRepeat, onPress, action, testID = 'offence-row' } = props;
  const t = useStrings(sanctionStrings);
  const language = useLanguage();
  const quoted = quote(tariff, offence, day, occurrence);
  const { price, lastKnown, period } = quoted;
  const climbs = !occurrence && (period?.tiers.length ?? 0) > 1;
  return (
    <Row onPress={() => onPress(offence)} action={action} testID={testID}>
      <Inline spread wrap>
        <CodePlate code={offence.code} testID="offence-code" />
        <Text strong tabular tone={price ? undefined : 'muted'}>
          {price?.evidence === 'calculated' && (
            <Text variant="caption" tone="muted">
              {t.calculated}{' '}
            </Text>
          )}
          {describeAmount(quoted, language)}
        </Text>
      </Inline>
      <Text>
        {wordingOf(offence.key).title[language]}
        {occurrence && ` · ${t.occurrence(occurrence)}`}
      </Text>
      {lastKnown && (
        <Text variant="small" tone="muted">
          {t.lastKnown(describePrice(lastKnown, language), lastKnown.year)}
        </Text>
      )}
      <SanctionBadges quote={quoted} full={full}>
        {onRepeat && <Badge tone="warning" label={onRepeat} />}
        {climbs && !onRepeat && (
          <Text variant="caption" tone="muted">
            {t.harsherOnRepeat}
          </Text>
        )}
      </SanctionBadges>
    </Row>
  );
}
