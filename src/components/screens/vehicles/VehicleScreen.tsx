import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import Trash from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { CalendarButton } from '@/components/domain/deadline/CalendarButton';
import { DeadlineRow } from '@/components/domain/deadline/DeadlineRow';
import { useTick } from '@/components/domain/deadline/useTick';
import { useAction } from '@/components/hooks/useAction';
import { useRecords } from '@/components/hooks/useRecords';
import { go, goBack, openLink } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { showUndo } from '@/components/ui/feedback/undo';
import { Card, RowGroup } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { useStrings } from '@/components/ui/locale/useStrings';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { commonStrings } from '@/libs/i18n/ui/common';
import { vehicleStrings } from '@/libs/i18n/vehicle/vehicle';
import { vehicleScreenStrings } from '@/libs/i18n/vehicles/vehicleScreens';
import { isVehicleDuty, ON_PAPER } from '@/libs/law/renewal/vehicleDates';
import { removeVehicle } from '@/libs/records/vehicles';
import type { AgendaItem } from '@/types/agenda';
import type { ScreenProps } from '@/types/navigation';
import type { Vehicle } from '@/types/vehicle';
import { formatDay } from '@/utils/day';
import { NextDateSign } from './NextDateSign';
import { useOpenDates } from './useOpenDates';
import { VehicleSteps } from './VehicleSteps';

/** The vehicle's own dates open the form that confirms or corrects them, and lead back here. */
function openerOf(item: AgendaItem, vehicle: string): (() => void) | undefined {
  const { kind: type, recordId, dueDate: due } = item;
  const brought = recordId === vehicle;
  if (isVehicleDuty(type))
    return () => go('DeadlineForm', { vehicle, type, ...(brought ? { due } : { id: recordId }) });
  return brought ? undefined : () => openLink(item.source.link(item));
}

function SavedVehicle({ vehicle }: { vehicle: Vehicle }): ReactNode {
  const t = useStrings(vehicleScreenStrings);
  const common = useStrings(commonStrings);
  const { kinds } = useStrings(vehicleStrings);
  const deadline = useStrings(deadlineStrings);
  const { id, plate, kind, registered, sold } = vehicle;
  const dates = useOpenDates().get(id) ?? [];
  const [next, ...later] = dates;
  const missing = sold ? [] : ON_PAPER.filter((type) => !dates.some((item) => item.kind === type));
  const { tick, question } = useTick();
  const remove = useAction(async () => {
    showUndo(t.removed, await removeVehicle(vehicle));
    goBack();
  });

  return (
    <Screen
      title={plate}
      actions={
        <>
          <IconButton icon={Pencil} label={common.edit} onPress={() => go('VehicleForm', { id })} testID="edit" />
          <IconButton icon={Trash} label={common.delete} onPress={remove} testID="delete" />
        </>
      }
      testID="vehicle"
    >
      {next && <NextDateSign item={next} onOpen={openerOf(next, id)} onDone={() => tick(next, true)} />}
      {sold && <Banner title={t.soldOn(formatDay(sold))} text={t.afterSale} testID="sold" />}
      {later.length + missing.length > 0 && (
        <RowGroup>
          {later.map((item) => (
            <DeadlineRow key={item.key} item={item} onPress={openerOf(item, id)} onTick={tick} testID="vehicle-date" />
          ))}
          {missing.map((type) => (
            <Row
              key={type}
              icon={Plus}
              title={deadline.kinds[type]}
              subtitle={t.addDate}
              onPress={() => go('DeadlineForm', { vehicle: id, type })}
              testID={`add-${type}`}
            />
          ))}
        </RowGroup>
      )}
      <CalendarButton recordId={id} />
      <Card>
        <Fact label={t.kind} value={kinds[kind]} />
        {registered && <Fact label={t.registered} value={formatDay(registered)} />}
      </Card>
      <VehicleSteps vehicle={vehicle} />
      {question}
    </Screen>
  );
}

export function VehicleScreen({ route }: ScreenProps<'Vehicle'>): ReactNode {
  const t = useStrings(vehicleStrings);
  const vehicle = useRecords('vehicles').find(({ id }) => id === route.params.id);
  return vehicle ? <SavedVehicle vehicle={vehicle} /> : <MissingScreen title={t.vehicle} />;
}
