import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactNode } from 'react';
import { useMinute } from '@/components/domain/shift/useMinute';
import { useShift, type ShownShift } from '@/components/domain/shift/useShift';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useSetting } from '@/components/hooks/useRecords';
import { go, goBack } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { showToast } from '@/components/ui/feedback/toast';
import { DayField } from '@/components/ui/fields/DayField';
import { FieldPair } from '@/components/ui/fields/FieldPair';
import { TextField } from '@/components/ui/fields/TextField';
import { Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { readShift, shiftFields } from '@/libs/forms/shiftInput';
import { counterStrings } from '@/libs/i18n/shift/counters';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { reportStrings } from '@/libs/i18n/shift/shiftReport';
import { commonStrings } from '@/libs/i18n/ui/common';
import { countsOf } from '@/libs/law/stop/shift';
import { correctShift } from '@/libs/records/shifts';
import type { ScreenProps } from '@/types/navigation';
import { COUNTERS } from '@/types/shift';
import { dayAt, formatDay } from '@/utils/day';

function ShiftForm({ shift, period, running, hasStops }: ShownShift & { hasStops: boolean }): ReactNode {
  const t = useStrings(reportStrings);
  const officer = useStrings(officerStrings);
  const names = useStrings(counterStrings);
  const common = useStrings(commonStrings);
  const duty = useSetting('duty');
  const now = useMinute();
  const [fields] = useState(() => shiftFields(shift, period.counts, now));
  const implied = countsOf(period.stops);
  const { field, value, check, draft } = useDraftForm(
    { form: 'shift', saves: true, recordId: shift.id },
    fields,
    (values) => readShift(values, { shift, fields, implied }, now),
  );
  const remove = useAction(() => deleteWithUndo('shifts', shift).then(() => go('Home')));
  const save = (): void => {
    const corrected = check();
    if (!corrected) return;
    draft.save(
      (transaction) => correctShift(transaction, { shift, counts: period.counts }, corrected),
      () => {
        showToast(common.saved);
        goBack();
      },
    );
  };
  const end = value?.shift.end;
  return (
    <Screen
      title={t.correctTitle}
      actions={!hasStops && <IconButton icon={Trash} label={common.delete} onPress={remove} testID="delete" />}
      footer={<Button kind="primary" grow label={common.save} onPress={save} testID="save" />}
      testID="shift-form"
    >
      {draft.notice}
      <DayField {...field('day')} past label={t.startDay} testID="day-input" />
      <FieldPair>
        <TextField {...field('from')} label={t.from} inputMode="decimal" testID="from-input" />
        <TextField
          {...field('to')}
          optional={running}
          label={t.to}
          hint={end ? t.endsOn(formatDay(dayAt(end))) : undefined}
          inputMode="decimal"
          testID="to-input"
        />
      </FieldPair>
      <TextField {...field('teamCode')} label={officer.codes[duty]} autoCorrect={false} testID="team-code-input" />
      <TextField {...field('unit')} label={officer.unit} testID="unit-input" />
      {duty !== 'honorary' && (
        <Section title={officer.counters}>
          <FieldPair>
            {COUNTERS.map((counter) => (
              <TextField
                key={counter}
                {...field(counter)}
                selectTextOnFocus
                label={names[counter]}
                hint={implied[counter] ? officer.fromStops(implied[counter]) : undefined}
                inputMode="numeric"
                testID={`${counter}-input`}
              />
            ))}
          </FieldPair>
        </Section>
      )}
    </Screen>
  );
}

export function ShiftFormScreen({ route }: ScreenProps<'ShiftForm'>): ReactNode {
  const t = useStrings(reportStrings);
  // Held as it was opened, so that the form writes only what was changed in it.
  const [opened, setOpened] = useState<ShownShift>();
  const shown = useShift(opened?.shift.id ?? route.params?.shift);
  if (shown && !opened) setOpened(shown);
  if (!opened) return <MissingScreen title={t.correctTitle} loading={shown === undefined} />;
  return <ShiftForm {...opened} hasStops={(shown ?? opened).period.stops.length > 0} />;
}
