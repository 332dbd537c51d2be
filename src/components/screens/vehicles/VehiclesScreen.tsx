import CarFront from 'lucide-react-native/icons/car-front';
import Motorbike from 'lucide-react-native/icons/motorbike';
import Plus from 'lucide-react-native/icons/plus';
import Tractor from 'lucide-react-native/icons/tractor';
import Truck from 'lucide-react-native/icons/truck';
import type { ReactNode } from 'react';
import { DueDay } from '@/components/domain/deadline/DueDay';
import { useRecords } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { List } from '@/components/ui/layout/List';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { agendaTitle } from '@/libs/i18n/deadline/deadlines';
import { vehicleScreenStrings } from '@/libs/i18n/vehicles/vehicleScreens';
import type { AgendaItem } from '@/types/agenda';
import type { Vehicle } from '@/types/vehicle';
import { sortBy } from '@/utils/collections';
import { formatDay } from '@/utils/day';
import { useOpenDates } from './useOpenDates';

const ICONS = { car: CarFront, motorcycle: Motorbike, commercial: Truck, tractor: Tractor };

function VehicleRow({ vehicle, dates = [] }: { vehicle: Vehicle; dates?: AgendaItem[] }): ReactNode {
  const t = useStrings(vehicleScreenStrings);
  const language = useLanguage();
  const { id, plate, kind, sold } = vehicle;
  const [next] = dates;
  const estimates = dates.filter(({ estimated }) => estimated).length;
  return (
    <Row
      icon={ICONS[kind]}
      title={plate}
      subtitle={sold ? t.soldOn(formatDay(sold)) : next ? undefined : t.noDates}
      onPress={() => go('Vehicle', { id })}
      testID="vehicle-row"
    >
      {next && (
        <>
          <Text variant="small">{agendaTitle(next, language)}</Text>
          <DueDay item={next} />
        </>
      )}
      {estimates > 0 && (
        <Text variant="small" tone="primary">
          {t.toConfirm(estimates)}
        </Text>
      )}
    </Row>
  );
}

export function VehiclesScreen(): ReactNode {
  const t = useStrings(vehicleScreenStrings);
  const dates = useOpenDates();
  const vehicles = sortBy(useRecords('vehicles'), ({ sold, plate }) => `${sold ? 1 : 0} ${plate}`);
  return (
    <Screen
      title={t.title}
      scroll={false}
      footer={
        <Button kind="primary" grow icon={Plus} label={t.add} onPress={() => go('VehicleForm')} testID="add-vehicle" />
      }
      testID="vehicles"
    >
      <List
        data={vehicles}
        keyOf={({ id }) => id}
        renderRow={(vehicle) => <VehicleRow vehicle={vehicle} dates={dates.get(vehicle.id)} />}
        empty={<EmptyState icon={CarFront} title={t.empty} text={t.emptyHelp} />}
      />
    </Screen>
  );
}
