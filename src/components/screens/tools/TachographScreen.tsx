import isEqual from 'fast-deep-equal';
import Eraser from 'lucide-react-native/icons/eraser';
import Repeat from 'lucide-react-native/icons/repeat';
import Undo2 from 'lucide-react-native/icons/undo-2';
import { useCallback, useLayoutEffect, useRef, useState, type ReactNode } from 'react';
import type { LayoutChangeEvent, ScrollView } from 'react-native';
import { useMinute } from '@/components/domain/shift/useMinute';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { showError } from '@/components/ui/feedback/toast';
import { Checkbox, Chip, ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { FieldPair } from '@/components/ui/fields/FieldPair';
import { TextField } from '@/components/ui/fields/TextField';
import { Section } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { calculators } from '@/libs/content/calculators';
import { tariff } from '@/libs/content/tariff';
import {
  COUNTED_BACK,
  enteredAfterChange,
  firstDayText,
  readTachograph,
  type TachographFields,
} from '@/libs/forms/calculators/tachographFields';
import { calculatorStrings } from '@/libs/i18n/tools/shared';
import { tachographStrings, tachographWording } from '@/libs/i18n/tools/tachograph';
import { commonStrings } from '@/libs/i18n/ui/common';
import { ruleOn } from '@/libs/law/calculators/tables';
import { assessTachograph, REGIMES, type TachographFacts } from '@/libs/law/calculators/tachograph/assess';
import { calendarDays } from '@/libs/law/calculators/tachograph/days';
import {
  edit,
  fitsRecord,
  lastDay,
  RECORD_LIMITS,
  startEditing,
  type Edit,
} from '@/libs/law/calculators/tachograph/editing';
import { drivingFines } from '@/libs/law/stop/drivingFines';
import { activitySchema } from '@/types/calculators';
import { dayAt } from '@/utils/day';
import { Formula, Notes, Working } from './Findings';
import { needed } from './needed';
import { AmountNote } from './OffenceResult';
import { BreachAnswer } from './tachograph/BreachAnswer';
import { EntryBar } from './tachograph/EntryBar';
import { Timeline } from './tachograph/Timeline';
import { useLogButtons } from './useLogButtons';

/** How much of the timeline's end is brought into view after an entry. */
const TAIL = 280;

const SHAPE = { activities: activitySchema.array().refine(fitsRecord) };

export function TachographScreen(): ReactNode {
  const t = useStrings(tachographStrings);
  const common = useStrings(commonStrings);
  const shared = useStrings(calculatorStrings);
  const now = useMinute();
  const today = dayAt(now);
  const initial: TachographFields & { driverIsOperator: boolean } = {
    regime: 'domestic',
    crew: false,
    date: COUNTED_BACK,
    clock: '08:00',
    activities: [],
    entered: '',
    driverIsOperator: false,
  };
  const { values, value, field, draft } = useDraftForm({ form: 'tachograph', shape: SHAPE }, initial, (fields) =>
    readTachograph(fields, now),
  );
  const { activities } = values;
  // The cursor and the steps to undo hold only as long as the form shows the record that they belong to.
  const [last, setLast] = useState(() => startEditing(activities));
  const editing = isEqual(last.activities, activities) ? last : startEditing(activities);
  const { cursor } = editing;
  const apply = (change: Edit): void => {
    const next = edit(editing, change);
    setLast(next);
    field('activities').onChange(next.activities);
    field('entered').onChange(next.activities.length ? enteredAfterChange(values, now) : '');
  };
  // One function for the screen's life, so that an entry draws only its own day again.
  const latestApply = useRef(apply);
  useLayoutEffect(() => {
    latestApply.current = apply;
  });
  const dispatch = useCallback((change: Edit) => latestApply.current(change), []);
  const result =
    value && activities.length ? assessTachograph(calculators.tachograph, tariff, value, activities, now) : undefined;
  const fines = drivingFines(result?.breaches ?? [], values.driverIsOperator);
  const latest = fines[fines.length - 1];
  const log = useLogButtons(fines);

  const scroller = useRef<ScrollView>(null);
  const following = useRef(false);
  const follow = ({ nativeEvent: { layout } }: LayoutChangeEvent): void => {
    if (following.current) scroller.current?.scrollTo({ y: layout.y + layout.height - TAIL });
    following.current = false;
  };
  const extend = (change: Edit): boolean => {
    const fits = fitsRecord(edit(editing, change).activities);
    if (fits) dispatch(change);
    else showError(t.full(RECORD_LIMITS.entries, RECORD_LIMITS.days));
    following.current = fits && !cursor;
    return fits;
  };

  return (
    <Screen
      title={t.title}
      testID="tachograph"
      scrollRef={scroller}
      actions={
        <>
          <IconButton
            icon={Eraser}
            label={common.clear}
            disabled={!activities.length}
            onPress={draft.discard}
            testID="clear-record"
          />
          <IconButton
            repeats
            icon={Undo2}
            label={common.undo}
            disabled={!editing.before}
            onPress={() => dispatch({ type: 'undo' })}
            testID="undo-entry"
          />
        </>
      }
      footer={
        <Stack gap="xs" grow>
          {cursor && (
            <Inline spread wrap>
              <Chip
                label={t.insert}
                selected={cursor.insert}
                onPress={() => dispatch({ type: 'point', cursor: { ...cursor, insert: !cursor.insert } })}
                testID="insert"
              />
              <Button kind="plain" label={common.cancel} onPress={() => dispatch({ type: 'point', cursor: null })} />
            </Inline>
          )}
          <EntryBar
            label={!cursor ? t.next : cursor.insert ? t.inserting : t.changing}
            kind={editing.kind}
            onKind={(kind) => dispatch({ type: 'kind', kind })}
            onEnter={(activity) => extend({ type: 'enter', activity })}
          />
        </Stack>
      }
    >
      {draft.notice}
      <BreachAnswer result={result} fines={fines} prompt={value ? t.prompt : shared.checkFields} />
      <ChoiceField
        label={t.regime}
        options={optionsOf(REGIMES, t.regimes)}
        hint={t.covers(ruleOn(calculators.tachograph.scope, value?.date ?? today))}
        testID="regime"
        {...field('regime')}
      />
      <FieldPair>
        <DayField
          past
          label={t.date}
          hint={values.date === COUNTED_BACK ? t.countedBack : undefined}
          testID="date"
          {...needed({ ...field('date'), value: firstDayText(values, now) })}
        />
        <TextField label={t.clock} inputMode="decimal" testID="clock" {...needed(field('clock'))} />
      </FieldPair>
      <Checkbox label={t.crew} hint={t.crewHint} testID="crew" {...field('crew')} />

      {result && (
        <Stack onLayout={follow}>
          <Section title={t.timeline}>
            <Timeline days={calendarDays(result)} marked={cursor?.index} dispatch={dispatch} />
          </Section>
          {lastDay(activities).length > 0 && (
            <Button icon={Repeat} label={t.repeatDay} onPress={() => extend({ type: 'repeat' })} testID="repeat-day" />
          )}
        </Stack>
      )}
      {latest && (
        <Stack gap="sm">
          <Checkbox
            label={t.driverIsOperator}
            hint={t.operatorHint}
            testID="driver-is-operator"
            {...field('driverIsOperator')}
          />
          {log && <Inline wrap>{log}</Inline>}
          <AmountNote quote={latest.quote} />
        </Stack>
      )}
      <Notes<TachographFacts> of={result?.notes} wording={tachographWording} tones={{ future: 'warning' }} />
      <Working<TachographFacts> of={result?.steps} wording={tachographWording} />
      <Formula text={t.formula} />
    </Screen>
  );
}
