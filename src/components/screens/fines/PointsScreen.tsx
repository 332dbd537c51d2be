import ShieldCheck from 'lucide-react-native/icons/shield-check';
import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { LicenceWarnings } from '@/components/domain/fine/LicenceWarnings';
import { PointsBar } from '@/components/domain/fine/PointsBar';
import { useFineNamer } from '@/components/domain/fine/useFineNamer';
import { OffenceRow } from '@/components/domain/offence/OffenceRow';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { Card, RowGroup } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { tariff } from '@/libs/content/tariff';
import { pointStrings } from '@/libs/i18n/fine/points';
import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { dropOffDay } from '@/libs/law/licence/points';
import { nextRepeats } from '@/libs/law/licence/repeats';
import type { ResolvedFine } from '@/types/fine';
import type { ScreenProps } from '@/types/navigation';
import { formatDay } from '@/utils/day';
import { ProbationCard } from './ProbationCard';
import { useDriverChips } from './useDriverChips';

const FEW = 5;
const TOTALS = { points: 'points-detail-total', probation: 'probation-detail-total' };
const WARNINGS = { points: 'points-detail-warning', probation: 'points-detail-probation' };

function NextRepeats({ fines }: { fines: readonly ResolvedFine[] }): ReactNode {
  const t = useStrings(pointStrings);
  const repeats = nextRepeats(tariff, fines, useToday());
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

function DropOffRow({ resolved: { fine, points } }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(pointStrings);
  const sanction = useStrings(sanctionStrings);
  const nameOf = useFineNamer();
  const { title } = nameOf(fine);
  return (
    <Row title={title} onPress={() => go('Fine', { id: fine.id })} testID="drop-off-row">
      <Fact
        label={t.dropsOn(formatDay(dropOffDay(fine)))}
        value={points === null ? sanction.pointsUnknown : sanction.points(points)}
      />
    </Row>
  );
}

export function PointsScreen({ route }: ScreenProps<'Points'>): ReactNode {
  const t = useStrings(pointStrings);
  const { standings, chosen, chips } = useDriverChips(route.params?.driver, { everyone: false });
  const standing = chosen ?? standings[0];
  const { id, licenceDate, probation } = standing;
  const enterLicenceDate = (): void => (id ? go('DriverForm', { id }) : go('Settings'));
  return (
    <Screen title={t.title} pinned={chips} scroll={false} testID="points">
      <List
        data={standing.points.counted}
        keyOf={({ fine }) => fine.id}
        header={
          <>
            <LicenceWarnings standing={standing} testIDs={WARNINGS} />
            <Card>
              <PointsBar standing={standing} testIDs={TOTALS} />
            </Card>
            {probation && licenceDate && <ProbationCard probation={probation} licenceDate={licenceDate} />}
            <Disclosure title={t.ladder} startOpen={!probation}>
              {t.rungs.map((rung, index) => (
                <Text key={rung}>{`${index + 1}. ${rung}`}</Text>
              ))}
              <Text variant="small" tone="muted">
                {t.rule}
              </Text>
              <ArticleLinks articles={['2918/118', 'kty/167']} />
            </Disclosure>
            {!licenceDate && (
              <Banner text={t.askLicenceDate}>
                <Button kind="plain" start label={t.enterLicenceDate} onPress={enterLicenceDate} />
              </Banner>
            )}
            <NextRepeats fines={standing.fines} />
            <Text variant="heading" level={2}>
              {t.dropOff}
            </Text>
          </>
        }
        renderRow={(resolved) => <DropOffRow resolved={resolved} />}
        empty={<EmptyState icon={ShieldCheck} title={t.none} text={t.noneHelp} />}
      />
    </Screen>
  );
}
