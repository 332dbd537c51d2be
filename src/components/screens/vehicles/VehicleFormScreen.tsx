import { useState, type ReactNode } from 'react';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useRecords } from '@/components/hooks/useRecords';
import { goBack, goBackTo } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { showToast } from '@/components/ui/feedback/toast';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { newId } from '@/libs/device/newId';
import { readVehicle } from '@/libs/forms/vehicleInput';
import { commonStrings } from '@/libs/i18n/ui/common';
import { vehicleStrings } from '@/libs/i18n/vehicle/vehicle';
import { vehicleScreenStrings } from '@/libs/i18n/vehicles/vehicleScreens';
import { editRecord } from '@/libs/records/edits';
import type { ScreenProps } from '@/types/navigation';
import { VEHICLE_KINDS } from '@/types/vehicle';
import { dayText } from '@/utils/parseDay';
import { formatPlate } from '@/utils/plate';

export function VehicleFormScreen({ route: { params = {} } }: ScreenProps<'VehicleForm'>): ReactNode {
  const t = useStrings(vehicleScreenStrings);
  const { plate, kinds } = useStrings(vehicleStrings);
  const common = useStrings(commonStrings);
  const today = useToday();
  const vehicles = useRecords('vehicles');
  // Read once: a change from another window must not wipe what is being typed here.
  const [saved] = useState(() => vehicles.find((vehicle) => vehicle.id === params.id));
  const [id] = useState(() => saved?.id ?? newId());
  const others = vehicles.filter((vehicle) => vehicle.id !== id);
  const start = saved ?? params;
  const form = useDraftForm(
    { form: 'vehicle', saves: true, recordId: params.id, link: saved ? undefined : params },
    {
      plate: formatPlate(start.plate ?? ''),
      kind: start.kind ?? 'car',
      registered: dayText(start.registered),
      sold: dayText(start.sold),
    },
    (input) => readVehicle(input, others, today),
  );

  const save = (): void => {
    const value = form.check();
    if (!value) return;
    form.draft.save(
      (transaction) => editRecord(transaction, 'vehicles', saved, { ...value, id, added: saved?.added ?? today }),
      () => {
        showToast(common.saved);
        askPermission();
        if (saved) goBack();
        else goBackTo('Vehicles');
      },
    );
  };

  if (params.id && !saved) {
    return <MissingScreen title={t.edit} />;
  }
  return (
    <Screen
      title={saved ? t.edit : t.add}
      footer={<Button kind="primary" grow label={common.save} onPress={save} testID="save" />}
    >
      {form.draft.notice}
      <TextField
        label={plate}
        autoCapitalize="characters"
        autoCorrect={false}
        testID="plate-input"
        {...form.field('plate')}
      />
      <ChoiceField
        label={t.kind}
        options={optionsOf(VEHICLE_KINDS, kinds)}
        hint={t.kindHint}
        testID="kind"
        {...form.field('kind')}
      />
      <DayField
        past
        optional
        label={t.registered}
        hint={t.registeredHint}
        testID="registered-input"
        {...form.field('registered')}
      />
      <DayField past optional label={t.sold} hint={t.soldHint} testID="sold-input" {...form.field('sold')} />
    </Screen>
  );
}
