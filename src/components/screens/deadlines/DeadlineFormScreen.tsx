import Trash from 'lucide-react-native/icons/trash-2';
import { useState, type ReactNode } from 'react';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { RemindField } from '@/components/domain/deadline/RemindField';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useFinish } from '@/components/hooks/useFinish';
import { useLiveForm } from '@/components/hooks/useLiveForm';
import { useRecords } from '@/components/hooks/useRecords';
import { goBackTo } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { showToast } from '@/components/ui/feedback/toast';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { newId } from '@/libs/device/newId';
import { readDeadline } from '@/libs/forms/deadlineInput';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { commonStrings } from '@/libs/i18n/ui/common';
import { putRecord } from '@/libs/records/store';
import { DEADLINE_TYPES } from '@/types/deadline';
import type { ScreenProps } from '@/types/navigation';
import { dayText } from '@/utils/parseDay';

export function DeadlineFormScreen({ route: { params = {} } }: ScreenProps<'DeadlineForm'>): ReactNode {
  const t = useStrings(deadlineStrings);
  const common = useStrings(commonStrings);
  const deadlines = useRecords('deadlines');
  // Read once: a change from another window must not wipe what is being typed here.
  const [model] = useState(() => deadlines.find(({ id }) => id === (params.id ?? params.after)));
  const saved = params.id ? model : undefined;
  const [id] = useState(() => saved?.id ?? newId());
  const form = useLiveForm(
    {
      type: model?.type ?? params.type ?? 'inspection',
      label: model?.label ?? '',
      dueDate: dayText(saved?.dueDate ?? params.due),
      remindDaysBefore: model?.remindDaysBefore ?? [7, 3, 0],
    },
    readDeadline,
  );
  const { finish, question } = useFinish(form.changed);

  const save = (): void => {
    const value = form.check();
    if (!value) return;
    const write = async (): Promise<void> => {
      await putRecord('deadlines', { ...value, id, done: saved?.done === true && saved.dueDate === value.dueDate });
      showToast(common.saved);
      askPermission();
    };
    finish(write, () => goBackTo('Deadlines'));
  };

  if (params.id && !saved) {
    return <MissingScreen title={t.edit} />;
  }
  return (
    <Screen
      title={saved ? t.edit : t.add}
      actions={
        saved && (
          <IconButton
            icon={Trash}
            label={common.delete}
            onPress={() => finish(() => deleteWithUndo('deadlines', saved))}
            testID="delete"
          />
        )
      }
      footer={<Button kind="primary" grow label={common.save} onPress={save} testID="save" />}
    >
      <ChoiceField label={t.type} options={optionsOf(DEADLINE_TYPES, t.kinds)} testID="type" {...form.field('type')} />
      <DayField label={t.dueDate} testID="due-input" {...form.field('dueDate')} />
      <TextField optional label={t.label} hint={t.labelHint} testID="label-input" {...form.field('label')} />
      <RemindField label={t.remind} {...form.field('remindDaysBefore')} />
      {question}
    </Screen>
  );
}
