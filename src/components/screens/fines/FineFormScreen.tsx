import { useState, type ReactNode } from 'react';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { NoticeWarnings } from '@/components/domain/notice/NoticeWarnings';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useRecords } from '@/components/hooks/useRecords';
import { goBack, goBackTo } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { TextLink } from '@/components/navigation/TextLink';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { showToast } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { lawTables } from '@/libs/content/lawTables';
import { newId } from '@/libs/device/newId';
import { FINE_INPUT_SHAPE, newFineInput, quoteFor, readFine, savedFineInput } from '@/libs/forms/fineInput';
import { matchingFine } from '@/libs/forms/matchingFine';
import { fineStrings } from '@/libs/i18n/fines/fines';
import { commonStrings } from '@/libs/i18n/ui/common';
import { finesBefore } from '@/libs/law/licence/repeats';
import { editFine } from '@/libs/records/fines';
import { addFine } from '@/libs/records/petitions';
import type { ScreenProps } from '@/types/navigation';
import { FineFields } from './FineFields';

export function FineFormScreen({ route: { params = {} } }: ScreenProps<'FineForm'>): ReactNode {
  const t = useStrings(fineStrings);
  const common = useStrings(commonStrings);
  const today = useToday();
  // Read once: a change from another window must not wipe what is being typed here.
  const [fines] = useState(useRecords('fines'));
  const saved = fines.find(({ id }) => id === params.id);
  const context = { tables: lawTables, history: saved ? finesBefore(saved, fines) : fines, today };
  const form = useDraftForm(
    { form: 'fine', saves: true, recordId: params.id, link: saved ? undefined : params, shape: FINE_INPUT_SHAPE },
    saved ? savedFineInput(saved, context) : newFineInput(params),
    (values) => readFine(values, context),
  );
  const twin = !saved && matchingFine({ ...form.values, amount: form.values.amount ?? '' }, fines);

  const save = (): void => {
    const details = form.check()?.details;
    if (!details) return;
    form.draft.save(
      (transaction) => (saved ? editFine(transaction, saved, details) : addFine(transaction, newId(), details)),
      () => {
        showToast(common.saved);
        if (details.notice) askPermission();
        if (saved) goBack();
        else goBackTo('Fines');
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
      {twin && (
        <Banner tone="warning" title={t.twin} text={t.twinHelp} testID="already-saved">
          <TextLink label={t.openTwin} to={`/fines/${twin.id}`} />
        </Banner>
      )}
      <FineFields form={form} quote={quoteFor(form.values, context)} />
      {form.value && <NoticeWarnings assessment={form.value.assessment} />}
    </Screen>
  );
}
