import Trash from 'lucide-react-native/icons/trash-2';
import { useState, type ReactNode } from 'react';
import { goBackTo } from '@/components/navigation/go';
import { Button, IconButton } from '@/components/ui/Button';
import { ChoiceField, optionsOf } from '@/components/ui/Choice';
import { DayField } from '@/components/ui/DayField';
import { deleteWithUndo } from '@/components/ui/deleteWithUndo';
import { MissingScreen } from '@/components/ui/MissingScreen';
import { Screen } from '@/components/ui/Screen';
import { TextField } from '@/components/ui/TextField';
import { showToast } from '@/components/ui/feedback/toast';
import { useFinish } from '@/components/ui/useFinish';
import { useLiveForm } from '@/components/ui/useLiveForm';
import { useRecords } from '@/components/ui/useRecords';
import { useStrings } from '@/components/ui/useStrings';
import { newId } from '@/libs/device/newId';
import { commonStrings } from '@/libs/i18n/common';
import { deadlineStrings } from '@/libs/i18n/deadlines';
import { readDeadline } from '@/libs/law/deadlineInput';
import { putRecord } from '@/libs/records/store';
import { DEADLINE_TYPES } from '@/types/deadline';
import type { ScreenProps } from '@/types/navigation';
import { dayText } from '@/utils/parseDay';
import { askPermission } from './permission';
import { RemindField } from './RemindField';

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
