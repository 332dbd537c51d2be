import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactNode } from 'react';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useLoadedRecords, useSetting } from '@/components/hooks/useRecords';
import { goBack } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { showProblems, showToast } from '@/components/ui/feedback/toast';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { tariff } from '@/libs/content/tariff';
import { newId } from '@/libs/device/newId';
import { totalsOf } from '@/libs/documents/shift/shiftTotals';
import { offenceInputSchema, readStop, savedStopInput, stopDay, stopInput } from '@/libs/forms/stopInput';
import { logStrings } from '@/libs/i18n/shift/log';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { commonStrings } from '@/libs/i18n/ui/common';
import { editRecord } from '@/libs/records/edits';
import type { ScreenParams, ScreenProps } from '@/types/navigation';
import type { Instant } from '@/types/primitives';
import type { Stop } from '@/types/shift';
import { formatLira } from '@/utils/money';
import { parseDay } from '@/utils/parseDay';
import { formatPlate } from '@/utils/plate';
import { StopOffences } from './StopOffences';

type Query = NonNullable<ScreenParams['LogEntry']>;

function StopForm({ query, saved }: { query: Query; saved?: Stop }): ReactNode {
  const t = useStrings(logStrings);
  const common = useStrings(commonStrings);
  const { newTransaction } = useStrings(officerStrings);
  const language = useLanguage();
  const today = useToday();
  const teamCode = useSetting('teamCode');
  const [initial] = useState(() => (saved ? savedStopInput(saved, tariff, language) : stopInput(query, Date.now())));
  const [tooLate, setTooLate] = useState<Instant>();
  const form = useDraftForm(
    {
      form: 'stop',
      saves: true,
      recordId: saved?.id,
      link: saved ? undefined : query,
      shape: { offences: offenceInputSchema.array() },
    },
    initial,
    (values) => readStop(values, tariff, today),
  );
  const remove = useAction(async () => saved && deleteWithUndo('stops', saved).then(goBack));

  const save = (): void => {
    const value = form.check();
    if (!value) return;
    if (Date.parse(value.at) > Date.now() && value.at !== saved?.at) {
      setTooLate(value.at);
      return showProblems();
    }
    form.draft.save(
      (transaction) => editRecord(transaction, 'stops', saved, { id: newId(), teamCode, ...saved, ...value }),
      () => {
        showToast(saved ? common.saved : t.logged(value.offences.length));
        goBack();
      },
    );
  };

  const plate = form.field('plate');
  const time = form.field('time');
  const totals = form.value && totalsOf(form.value.offences);
  const sum = totals && !totals.unpriced ? ` · ${formatLira(totals.amount, language)}` : '';
  return (
    <Screen
      title={saved ? t.editTitle : newTransaction}
      actions={saved && <IconButton icon={Trash} label={common.delete} onPress={remove} testID="delete" />}
      footer={<Button kind="primary" grow label={common.save + sum} onPress={save} testID="save" />}
      testID="log-entry"
    >
      {form.draft.notice}
      <StopOffences
        {...form.field('offences')}
        day={stopDay(form.values, today)}
        startPicking={query.code === '' && !form.draft.resumed}
      />
      <TextField
        {...plate}
        optional
        label={t.plate}
        hint={t.plateHint}
        autoCapitalize="characters"
        autoCorrect={false}
        onFocusChange={(focused) => !focused && plate.onChange(formatPlate(plate.value))}
        testID="plate-input"
      />
      <DayField {...form.field('day')} past label={t.date} testID="day-input" />
      <TextField
        {...time}
        label={t.time}
        inputMode="decimal"
        problem={tooLate && tooLate === form.value?.at ? t.futureTime : time.problem}
        testID="time-input"
      />
    </Screen>
  );
}

function SavedStop({ query }: { query: Query }): ReactNode {
  const t = useStrings(logStrings);
  const stops = useLoadedRecords('stops', [parseDay(query.day ?? '').value ?? '']);
  const found = stops?.find(({ id }) => id === query.id);
  // Held as it was opened: saving may move it to another day.
  const [saved, setSaved] = useState(found);
  if (found && !saved) setSaved(found);
  if (saved) return <StopForm query={query} saved={saved} />;
  return <MissingScreen title={t.editTitle} loading={!stops} />;
}

/** An empty `code` asks for the offence at once. */
export function LogEntryScreen({ route }: ScreenProps<'LogEntry'>): ReactNode {
  const query = route.params ?? {};
  const Form = query.id ? SavedStop : StopForm;
  return <Form key={JSON.stringify([query.id, query.code, query.occurrence, query.day])} query={query} />;
}
