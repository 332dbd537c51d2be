import Trash from 'lucide-react-native/icons/trash-2';
import { useState, type ReactNode } from 'react';
import { ME } from '@/components/domain/fine/useFines';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useRecords } from '@/components/hooks/useRecords';
import { goBack, goBackTo } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { showToast } from '@/components/ui/feedback/toast';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { newId } from '@/libs/device/newId';
import { readDriver } from '@/libs/forms/driverInput';
import { driverStrings } from '@/libs/i18n/driver/drivers';
import { commonStrings } from '@/libs/i18n/ui/common';
import { editRecord } from '@/libs/records/edits';
import type { ScreenProps } from '@/types/navigation';
import { dayText } from '@/utils/parseDay';

export function DriverFormScreen({ route: { params = {} } }: ScreenProps<'DriverForm'>): ReactNode {
  const t = useStrings(driverStrings);
  const common = useStrings(commonStrings);
  const today = useToday();
  const drivers = useRecords('drivers');
  // Read once: a change from another window must not wipe what is being typed here.
  const [saved] = useState(() => drivers.find((driver) => driver.id === params.id));
  const [id] = useState(() => saved?.id ?? newId());
  const taken = [ME, t.me, ...drivers.filter((driver) => driver.id !== id).map(({ name }) => name)];
  const form = useDraftForm(
    { form: 'driver', saves: true, recordId: params.id, link: saved ? undefined : params },
    { name: saved?.name ?? params.name ?? '', licenceDate: dayText(saved ? saved.licenceDate : params.licence) },
    (values) => readDriver(values, taken, today),
  );

  const save = (): void => {
    const details = form.check();
    if (!details) return;
    form.draft.save(
      (transaction) => editRecord(transaction, 'drivers', saved, { id, ...details }),
      () => {
        showToast(common.saved);
        if (saved) goBack();
        else goBackTo('Drivers');
      },
    );
  };
  const remove = useAction(async () => {
    if (saved) await deleteWithUndo('drivers', saved, t.deleted);
    goBackTo('Drivers');
  });

  if (params.id && !saved) return <MissingScreen title={t.edit} />;
  return (
    <Screen
      title={saved ? t.edit : t.add}
      actions={saved && <IconButton icon={Trash} label={common.delete} onPress={remove} testID="delete" />}
      footer={<Button kind="primary" grow label={common.save} onPress={save} testID="save" />}
      testID="driver-form"
    >
      {form.draft.notice}
      <TextField label={t.name} hint={t.nameHint} autoCapitalize="words" testID="name-input" {...form.field('name')} />
      <DayField
        optional
        past
        label={t.licenceDate}
        hint={t.licenceHint}
        testID="licence-input"
        {...form.field('licenceDate')}
      />
    </Screen>
  );
}
