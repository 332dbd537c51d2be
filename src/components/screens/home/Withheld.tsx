import type { ReactNode } from 'react';
import { DaysLeft } from '@/components/domain/deadline/DaysLeft';
import { useFineNamer } from '@/components/domain/fine/useFineNamer';
import { useReturns } from '@/components/domain/fine/useFines';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { RowGroup } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { stillWithheld } from '@/libs/law/licence/returns';
import { recentSince } from '@/libs/law/notice/agenda';
import { formatDay } from '@/utils/day';

const MAX_SHOWN = 3;

/** When each licence and vehicle can come back. Draws nothing where none is held. */
export function Withheld(): ReactNode {
  const t = useStrings(fineStrings);
  const today = useToday();
  const nameOf = useFineNamer();
  const held = stillWithheld(useReturns(), recentSince(today)).slice(0, MAX_SHOWN);
  if (!held.length) return null;
  return (
    <RowGroup>
      {held.map(({ kind, day, resolved: { fine } }) => {
        const { title, driver } = nameOf(fine);
        return (
          <Row
            key={fine.id + kind}
            title={t.steps[kind]}
            subtitle={driver ? `${title} · ${driver}` : title}
            onPress={() => go('Fine', { id: fine.id })}
            testID="home-return"
          >
            <Inline wrap>
              <Text variant="heading" tabular>
                {formatDay(day)}
              </Text>
              <DaysLeft day={day} settled={day <= today ? t.timeServed : undefined} />
            </Inline>
          </Row>
        );
      })}
    </RowGroup>
  );
}
