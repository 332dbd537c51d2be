import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Tap } from '@/components/ui/controls/Tap';
import { RowGroup } from '@/components/ui/layout/Card';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { pointStrings } from '@/libs/i18n/fine/points';
import { LicenceWarnings } from './LicenceWarnings';
import { PointsBar } from './PointsBar';
import { driverQuery, type DriverStanding } from './useFines';

const MAX_SHOWN = 2;

type TestIDs = Record<'points' | 'probation', string>;

interface Props {
  standings: readonly DriverStanding[];
  /** For the user's own. */
  testIDs?: Record<'bar' | 'warnings', TestIDs>;
}

/** The licences at risk, the worst first. Draws nothing where there is none. */
export function AtRisk({ standings, testIDs }: Props): ReactNode {
  const t = useStrings(pointStrings);
  const atRisk = (['met', 'near'] as const).flatMap((level) => standings.filter(({ risk }) => risk === level));
  const shown = atRisk.filter(({ id }, index) => index < MAX_SHOWN || id === null);
  const more = atRisk.length - shown.length;
  return (
    <>
      {shown.map((standing) => {
        const own = standing.id === null ? testIDs : undefined;
        const open = (): void => go('Points', driverQuery(standing));
        return standing.risk === 'met' ? (
          <Tap key={standing.id ?? ''} onPress={open} testID="at-risk">
            <Stack gap="sm">
              <LicenceWarnings chevron standing={standing} testIDs={own?.warnings} />
            </Stack>
          </Tap>
        ) : (
          <RowGroup key={standing.id ?? ''}>
            <Row onPress={open} testID="at-risk">
              <PointsBar brief standing={standing} testIDs={own?.bar} />
            </Row>
          </RowGroup>
        );
      })}
      {more > 0 && <Button label={t.moreAtRisk(more)} onPress={() => go('Drivers')} testID="more-at-risk" />}
    </>
  );
}
