import { useFocusEffect } from '@react-navigation/native';
import ScanLine from 'lucide-react-native/icons/scan-line';
import { useState, type ReactNode } from 'react';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { FineForm } from '@/components/domain/fine/FineForm';
import { Twin } from '@/components/domain/fine/Twin';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { ME } from '@/components/domain/fine/useFines';
import { StaleLaw } from '@/components/domain/update/StaleLaw';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { go, goBack, goBackTo, paramsOf } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Button } from '@/components/ui/controls/Button';
import { showProblems, showToast } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { FINE_INPUT_SHAPE, newFineInput, readFine, savedFineInput } from '@/libs/forms/fineInput';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { commonStrings } from '@/libs/i18n/ui/common';
import { editFine } from '@/libs/records/fines';
import { addFine, FINE_FORM, leaveToPetition } from '@/libs/records/petitions';
import type { ScreenProps } from '@/types/navigation';

interface Props extends ScreenProps<'FineForm'> {
  /** Opened to learn the last days, rather than to keep a record. Only the words differ. */
  calculator?: boolean;
}

export function FineFormScreen({ route: { params = {} }, calculator }: Props): ReactNode {
  const t = useStrings(fineListStrings);
  const appeal = useStrings(appealStrings);
  const common = useStrings(commonStrings);
  const household = useFineContext();
  // Read once: a change from another window must not wipe what is being typed here.
  const [saved] = useState(() => household.fines.find((fine) => fine.id === params.id));
  const [id, setId] = useState(saved?.id);
  // Once saved, the fine must not become its own twin while the screen slides away.
  const context = { ...household, fines: household.fines.filter((fine) => fine.id !== id) };
  const form = useDraftForm(
    {
      form: FINE_FORM,
      handOver: saved ? undefined : leaveToPetition,
      saves: !calculator,
      recordId: params.id,
      link: saved ? undefined : params,
      shape: FINE_INPUT_SHAPE,
    },
    saved ? savedFineInput(saved) : newFineInput(params, context),
    (values) => readFine(values, context, saved),
  );

  const save = (): void => {
    const details = form.check()?.details;
    if (!details) return showProblems();
    if (!saved) setId(form.draft.id);
    form.draft.save(
      (transaction) => (saved ? editFine(transaction, saved, details) : addFine(transaction, form.draft.id, details)),
      () => {
        showToast(common.saved);
        if (details.notice) askPermission();
        if (saved) return goBack();
        // A list of one driver stays one, and shows the new fine.
        goBackTo('Fines', paramsOf('Fines')?.driver ? { driver: details.driverId ?? ME } : undefined);
      },
    );
  };
  const [petitioned, setPetitioned] = useState<string>();
  // Filing the petition saves its fine. Coming back, the form would work the same notice out as a repeat.
  useFocusEffect(() => {
    if (petitioned && context.fines.some((fine) => fine.id === petitioned)) goBackTo('Fines', paramsOf('Fines'));
  });
  const writePetition = (): void => {
    setPetitioned(form.draft.id);
    form.draft.hold(form.values);
    go('Petition', { fine: form.draft.id });
  };

  if (params.id && !saved) return <MissingScreen title={t.edit} />;
  return (
    <FineForm
      form={form}
      title={saved ? t.edit : calculator ? appeal.title : t.add}
      actions={
        !saved && (
          <Button kind="plain" icon={ScanLine} label={appeal.scan} onPress={() => go('Scan')} testID="scan-notice" />
        )
      }
      lead={
        <>
          <StaleLaw />
          {form.draft.notice}
          <Twin of={form.value?.twin} />
        </>
      }
      emptyDayHint={calculator ? undefined : t.notServedHint}
      footer={
        <>
          {!saved && <Button grow label={appeal.petition} onPress={writePetition} testID="write-petition" />}
          <Button
            kind="primary"
            grow
            label={calculator ? appeal.addToFines : common.save}
            onPress={save}
            testID="save"
          />
        </>
      }
      testID={calculator ? 'appeal' : 'fine-form'}
    />
  );
}

export function AppealScreen({ route }: ScreenProps<'Appeal'>): ReactNode {
  return <FineFormScreen route={route} calculator />;
}
