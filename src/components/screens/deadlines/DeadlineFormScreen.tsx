import Trash from 'lucide-react-native/icons/trash-2';
import { useState, type ReactNode } from 'react';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { RemindField } from '@/components/domain/deadline/RemindField';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useRecords } from '@/components/hooks/useRecords';
import { goBack, goBackTo } from '@/components/navigation/go';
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
import { editRecord } from '@/libs/records/edits';
import { DEADLINE_TYPES, reminderStateSchema } from '@/types/deadline';
import type { ScreenProps } from '@/types/navigation';
import { dayText } from '@/utils/parseDay';

export function DeadlineFormScreen({ route: { params = {} } }: ScreenProps<'DeadlineForm'>): ReactNode {
  const t = useStrings(deadlineStrings);
  const common = useStrings(commonStrings);
  const deadlines = useRecords('deadlines');
  // Read once: a change from another window must not wipe what is being typed here.
  const [model] = useState(() => deadlines.find(({ id }) => id === (params.id ?? params.after)));
  const saved = params.id ? model : undefined;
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
      type: model?.type ?? params.type ?? 'inspection',
      label: model?.label ?? '',
      dueDate: dayText(saved?.dueDate ?? params.due),
      remindDaysBefore: model?.remindDaysBefore ?? [7, 3, 0],
    },
    readDeadline,
  );
  const remove = useAction(async () => saved && deleteWithUndo('deadlines', saved).then(goBack));

  const save = (): void => {
    const value = form.check();
    if (!value) return;
    const deadline = {
      ...value,
      id: saved?.id ?? newId(),
      done: saved?.done === true && saved.dueDate === value.dueDate,
    };
    form.draft.save(
      (transaction) => editRecord(transaction, 'deadlines', saved, deadline),
      () => {
        showToast(common.saved);
        askPermission();
        goBackTo('Deadlines');
      },
    );
  };

  if (params.id && !saved) {
    return <MissingScreen title={t.edit} />;
  }
  return (
    <Screen
      title={saved ? t.edit : t.add}
      actions={saved && <IconButton icon={Trash} label={common.delete} onPress={remove} testID="delete" />}
      footer={<Button kind="primary" grow label={common.save} onPress={save} testID="save" />}
    >
      {form.draft.notice}
      <ChoiceField label={t.type} options={optionsOf(DEADLINE_TYPES, t.kinds)} testID="type" {...form.field('type')} />
      <DayField label={t.dueDate} testID="due-input" {...form.field('dueDate')} />
      <TextField optional label={t.label} hint={t.labelHint} testID="label-input" {...form.field('label')} />
      <RemindField label={t.remind} {...form.field('remindDaysBefore')} />
    </Screen>
  );
}
