import Trash from 'lucide-react-native/icons/trash-2';
import { useState, type ReactNode } from 'react';
import { CalendarButton } from '@/components/domain/deadline/CalendarButton';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { RemindField } from '@/components/domain/deadline/RemindField';
import { VehicleField } from '@/components/domain/vehicle/VehicleField';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useRecords } from '@/components/hooks/useRecords';
import { goBack, goBackTo } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { showToast } from '@/components/ui/feedback/toast';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { newId } from '@/libs/device/newId';
import { readDeadline } from '@/libs/forms/deadlineInput';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { deadlineScreenStrings } from '@/libs/i18n/deadlines/deadlineScreens';
import { commonStrings } from '@/libs/i18n/ui/common';
import { isEstimate, isVehicleDuty } from '@/libs/law/renewal/vehicleDates';
import { deadlineById } from '@/libs/records/deadlines';
import { editRecord } from '@/libs/records/edits';
import { DEADLINE_TYPES, REMIND_DAYS_BEFORE, reminderStateSchema, VEHICLE_DUTIES } from '@/types/deadline';
import type { ScreenProps } from '@/types/navigation';
import { dayText } from '@/utils/parseDay';

export function DeadlineFormScreen({ route: { params = {} } }: ScreenProps<'DeadlineForm'>): ReactNode {
  const t = useStrings(deadlineScreenStrings);
  const { add, kinds } = useStrings(deadlineStrings);
  const common = useStrings(commonStrings);
  const vehicles = useRecords('vehicles');
  const kept = vehicles.filter(({ sold }) => !sold);
  // Read once: a change from another window must not wipe what is being typed here.
  const [saved] = useState(() => (params.id ? deadlineById(params.id) : undefined));
  // From a vehicle's page, what is due and for which vehicle are settled, and only the day is asked.
  const vehicle = vehicles.find(({ id }) => id === params.vehicle);
  const duty = vehicle && VEHICLE_DUTIES.find((type) => type === params.type);
  const { remindDaysBefore } = reminderStateSchema.shape;
  const form = useDraftForm(
    {
      form: 'deadline',
      saves: true,
      recordId: params.id,
      link: saved ? undefined : params,
      shape: { remindDaysBefore },
    },
    {
      type: saved?.type ?? params.type ?? 'inspection',
      vehicleId: (saved ? saved.vehicleId : (vehicle ?? (kept.length === 1 ? kept[0] : undefined))?.id) ?? '',
      label: saved?.label ?? '',
      dueDate: dayText(saved?.dueDate ?? params.due),
      remindDaysBefore: saved?.remindDaysBefore ?? REMIND_DAYS_BEFORE,
    },
    (input) => readDeadline(input, vehicles),
  );
  const remove = useAction(async () => saved && deleteWithUndo('deadlines', saved).then(goBack));

  const save = (): void => {
    const value = form.check();
    if (!value) return;
    const { done, doneOn } = saved?.dueDate === value.dueDate ? saved : { done: false, doneOn: null };
    const deadline = { ...value, id: saved?.id ?? newId(), proposed: false, done, doneOn };
    form.draft.save(
      (transaction) => editRecord(transaction, 'deadlines', saved, deadline),
      () => {
        showToast(common.saved);
        askPermission();
        if (vehicle) goBack();
        else goBackTo('Deadlines');
      },
    );
  };

  if (params.id && !saved) {
    return <MissingScreen title={t.edit} />;
  }
  const { type } = form.values;
  const proposed = saved ? saved.proposed && !saved.done : !!duty && !!params.due;
  const confirming = proposed && isEstimate(type);
  return (
    <Screen
      title={confirming ? t.confirm : saved || proposed ? t.edit : add}
      actions={
        saved && (
          <>
            {!form.changed && <CalendarButton bare recordId={saved.id} />}
            <IconButton icon={Trash} label={common.delete} onPress={remove} testID="delete" />
          </>
        )
      }
      footer={<Button kind="primary" grow label={common.save} onPress={save} testID="save" />}
    >
      {form.draft.notice}
      {duty === type && form.values.vehicleId === vehicle?.id ? (
        <Text variant="heading" level={2}>{`${kinds[duty]} · ${vehicle.plate}`}</Text>
      ) : (
        <>
          <ChoiceField
            label={t.type}
            options={optionsOf(DEADLINE_TYPES, kinds)}
            testID="type"
            {...form.field('type')}
          />
          {isVehicleDuty(type) && <VehicleField unsold {...form.field('vehicleId')} />}
        </>
      )}
      {confirming && <Banner text={t.estimate} />}
      <DayField label={t.dueDate} hint={t.whereToLook[type]} testID="due-input" {...form.field('dueDate')} />
      <RemindField label={t.remind} {...form.field('remindDaysBefore')} />
      <TextField optional label={t.label} testID="label-input" {...form.field('label')} />
    </Screen>
  );
}
