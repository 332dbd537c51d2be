import ScanLine from 'lucide-react-native/icons/scan-line';
import { useState, type ReactNode } from 'react';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { FineForm } from '@/components/domain/fine/FineForm';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { StaleLaw } from '@/components/domain/update/StaleLaw';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { go, goBack, goBackTo } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { TextLink } from '@/components/navigation/TextLink';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { showProblems, showToast } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { newId } from '@/libs/device/newId';
import { FINE_INPUT_SHAPE, fineQuery, newFineInput, readFine, savedFineInput } from '@/libs/forms/fineInput';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { commonStrings } from '@/libs/i18n/ui/common';
import { editFine } from '@/libs/records/fines';
import { addFine } from '@/libs/records/petitions';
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
  const [id] = useState(() => saved?.id ?? newId());
  // Once saved, the fine must not become its own twin while the screen slides away.
  const context = { ...household, fines: household.fines.filter((fine) => fine.id !== id) };
  const form = useDraftForm(
    {
      form: 'fine',
      saves: !calculator,
      recordId: params.id,
      link: saved ? undefined : params,
      shape: FINE_INPUT_SHAPE,
    },
    saved ? savedFineInput(saved) : newFineInput(params, context),
    (values) => readFine(values, context, saved),
  );
  const twin = form.value?.twin;

  const save = (): void => {
    const details = form.check()?.details;
    if (!details) return showProblems();
    form.draft.save(
      (transaction) => (saved ? editFine(transaction, saved, details) : addFine(transaction, id, details)),
      () => {
        showToast(common.saved);
        if (details.notice) askPermission();
        if (saved) goBack();
        else goBackTo('Fines');
      },
    );
  };
  const writePetition = (): void => {
    const amount = form.values.amount || readFine(form.values, context).value.assessment.amount;
    // A saved twin has an amount of its own.
    go('Petition', fineQuery(twin ? form.values : { ...form.values, amount }));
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
          {twin && (
            <Banner tone="warning" title={t.twin} text={t.twinHelp} testID="already-saved">
              <TextLink label={t.openTwin} to={`/fines/${twin.id}`} />
            </Banner>
          )}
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
