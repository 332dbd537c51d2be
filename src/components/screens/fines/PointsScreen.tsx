import ShieldCheck from 'lucide-react-native/icons/shield-check';
import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { PointsBar } from '@/components/domain/fine/PointsBar';
import { LimitWarning, ProbationNotice } from '@/components/domain/fine/PointsWarnings';
import { usePoints } from '@/components/domain/fine/usePoints';
import { OffenceRow } from '@/components/domain/offence/OffenceRow';
import { useRecords, useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { TextLink } from '@/components/navigation/TextLink';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { Card, RowGroup } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { tariff } from '@/libs/content/tariff';
import { pointStrings } from '@/libs/i18n/fine/points';
import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { settingsStrings } from '@/libs/i18n/settings/settings';
import { dropOffDay } from '@/libs/law/licence/points';
import { nextRepeats } from '@/libs/law/licence/repeats';
import { sortBy } from '@/utils/collections';
import { formatDay } from '@/utils/day';
import { fineTitle } from './fineTitle';
import { ProbationCard } from './ProbationCard';

const FEW = 5;

function NextRepeats(): ReactNode {
  const t = useStrings(pointStrings);
  const repeats = nextRepeats(tariff, useRecords('fines'), useToday());
  if (!repeats.length) return null;
  return (
    <Disclosure title={t.nextRepeat} startOpen={repeats.length <= FEW}>
      <RowGroup>
        {repeats.map(({ offence, day, occurrence }) => (
          <OffenceRow
            key={offence.key}
            offence={offence}
            day={day}
            occurrence={occurrence}
            onPress={({ key }) => go('Offence', { code: key, occurrence: String(occurrence) })}
            testID="next-repeat"
          />
        ))}
      </RowGroup>
    </Disclosure>
  );
}

export function PointsScreen(): ReactNode {
  const t = useStrings(pointStrings);
  const sanction = useStrings(sanctionStrings);
  const settings = useStrings(settingsStrings);
  const language = useLanguage();
  const licenceDate = useSetting('licenceDate');
  const { summary, probation } = usePoints();
  return (
    <Screen title={t.title} scroll={false} testID="points">
      <List
        data={sortBy(summary.counted, ({ offenceDate }) => offenceDate)}
        keyOf={({ id }) => id}
        header={
          <>
            <Card>
              <PointsBar summary={summary} testID="points-detail-total" />
            </Card>
            <LimitWarning summary={summary} testID="points-detail-warning" />
            <ProbationNotice probation={probation} testID="points-detail-probation" />
            <Disclosure title={t.ladder} startOpen>
              {t.rungs.map((rung, index) => (
                <Text key={rung}>{`${index + 1}. ${rung}`}</Text>
              ))}
              <Text variant="small" tone="muted">
                {t.rule}
              </Text>
              <ArticleLinks articles={['2918/118', 'kty/167']} />
            </Disclosure>
            {probation && <ProbationCard probation={probation} />}
            {!licenceDate && (
              <Banner text={t.askLicenceDate}>
                <TextLink label={settings.title} to="/settings" />
              </Banner>
            )}
            <NextRepeats />
            <Text variant="heading" level={2}>
              {t.dropOff}
            </Text>
          </>
        }
        renderRow={(fine) => (
          <Row title={fineTitle(fine, language)} onPress={() => go('Fine', { id: fine.id })} testID="drop-off-row">
            <Fact
              label={t.dropsOn(formatDay(dropOffDay(fine)))}
              value={fine.points === null ? sanction.pointsUnknown : sanction.points(fine.points)}
            />
          </Row>
        )}
        empty={<EmptyState icon={ShieldCheck} title={t.none} text={t.noneHelp} />}
      />
    </Screen>
  );
}
