import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';
import { PointsBar } from '@/components/domain/fine/PointsBar';
import { driverQuery, useStandings, type DriverStanding } from '@/components/domain/fine/useFines';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { List } from '@/components/ui/layout/List';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { driverStrings } from '@/libs/i18n/driver/drivers';
import { commonStrings } from '@/libs/i18n/ui/common';

function DriverRow({ standing }: { standing: DriverStanding }): ReactNode {
  const t = useStrings(driverStrings);
  const common = useStrings(commonStrings);
  const { id, risk } = standing;
  const name = standing.name ?? t.me;
  const edit = (): void => (id ? go('DriverForm', { id }) : go('Settings'));
  return (
    <Row
      onPress={() => go('Fines', driverQuery(standing))}
      action={<IconButton icon={Pencil} label={`${common.edit}: ${name}`} onPress={edit} testID="edit-driver" />}
      testID={id ? 'driver-row' : 'own-row'}
    >
      <Text variant="heading">{name}</Text>
      {risk === 'met' && <Badge tone="danger" label={t.atRisk} />}
      <PointsBar standing={{ ...standing, name: null }} />
    </Row>
  );
}

export function DriversScreen(): ReactNode {
  const t = useStrings(driverStrings);
  const standings = useStandings();
  return (
    <Screen
      title={t.title}
      scroll={false}
      footer={
        <Button kind="primary" grow icon={Plus} label={t.add} onPress={() => go('DriverForm')} testID="add-driver" />
      }
      testID="drivers"
    >
      <List
        data={standings}
        keyOf={(standing) => driverQuery(standing).driver}
        renderRow={(standing) => <DriverRow standing={standing} />}
        ListFooterComponent={
          standings.length > 1 ? null : <EmptyState icon={Users} title={t.empty} text={t.emptyHelp} />
        }
      />
    </Screen>
  );
}
