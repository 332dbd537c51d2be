import { useRef, useState, type ReactNode } from 'react';
import type { ScrollView } from 'react-native';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useRecords } from '@/components/hooks/useRecords';
import { goBack, goBackTo, setParams } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { showToast } from '@/components/ui/feedback/toast';
import { Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import {
  ACCIDENT_SHAPE,
  ACCIDENT_STEPS,
  accidentInput,
  readAccident,
  type AccidentStep,
} from '@/libs/forms/accidentInput';
import { afterAccidentStrings } from '@/libs/i18n/accident/afterAccident';
import { commonStrings } from '@/libs/i18n/ui/common';
import { officersWrite } from '@/libs/law/accident/ownReport';
import { ACCIDENT_FORM, accidentById, isOldDraft } from '@/libs/records/accidents';
import { editRecord } from '@/libs/records/edits';
import type { ScreenProps } from '@/types/navigation';
import { DatesStep } from './DatesStep';
import { OwnReportCheck } from './OwnReportCheck';
import { RecordStep } from './RecordStep';
import { FormStep, PhotosStep, SafetyStep } from './SceneSteps';
import { StepTabs } from './StepTabs';

/** The steps that hold something of a saved accident. */
const EDITED_STEPS = ['report', 'record', 'dates'] as const;

function Flow({ route: { params = {} } }: ScreenProps<'AfterAccident'>): ReactNode {
  const t = useStrings(afterAccidentStrings);
  const common = useStrings(commonStrings);
  const today = useToday();
  const scroller = useRef<ScrollView>(null);
  const { id: savedId, step: linkedStep, ...link } = params;
  const { date, applied } = link;
  // Read once: a change from another window must not wipe what is being typed here.
  const [saved] = useState(() => accidentById(savedId));
  const [only, ...others] = useRecords('vehicles').filter(({ sold }) => !sold);
  const start = saved ?? { date, applied, vehicleId: others.length ? null : only?.id };
  const form = useDraftForm(
    { form: ACCIDENT_FORM, shape: ACCIDENT_SHAPE, saves: true, recordId: savedId, link, omit: saved ? ['step'] : [] },
    accidentInput(start, start.date || start.applied ? 'dates' : 'safety'),
    (input) => readAccident(input, today),
  );
  const id = saved?.id ?? form.draft.id;

  // 112 comes first again for someone who left the flow long ago.
  const [oldDraft, setOldDraft] = useState(() => (isOldDraft(id) ? id : undefined));
  const steps: readonly AccidentStep[] = saved ? EDITED_STEPS : ACCIDENT_STEPS;
  const step = steps.find((name) => name === linkedStep) ?? (oldDraft === id ? 'safety' : form.values.step);
  const at = steps.indexOf(step);
  const [previous, next] = [steps[at - 1], steps[at + 1]];
  const officers = officersWrite(form.values.bars);

  function show(name: AccidentStep): void {
    form.field('step').onChange(name);
    setOldDraft(undefined);
    if (linkedStep) setParams({ step: undefined });
    if (name !== step) scroller.current?.scrollTo({ y: 0, animated: false });
  }

  function save(): void {
    const facts = form.check();
    if (!facts) return show(readAccident(form.values, today).problems.note ? 'record' : 'dates');
    form.draft.save(
      (transaction) => editRecord(transaction, 'accidents', saved, { ...facts, id, done: saved?.done ?? [] }),
      () => {
        showToast(common.saved);
        askPermission();
        if (saved) goBack();
        else goBackTo('SavedAccident', { id });
      },
    );
  }

  if (savedId && !saved) return <MissingScreen title={t.edit} />;
  return (
    <Screen
      title={saved ? t.edit : t.title}
      pinned={<StepTabs steps={steps} step={step} onChange={show} />}
      footer={
        <>
          {previous && !saved && (
            <Button kind="plain" label={t.previous} onPress={() => show(previous)} testID="previous" />
          )}
          {next && !saved ? (
            <Button
              kind={previous ? 'primary' : 'secondary'}
              grow
              label={t.next}
              onPress={() => show(next)}
              testID="next"
            />
          ) : (
            <Button kind="primary" grow label={saved ? common.save : t.save} onPress={save} testID="save" />
          )}
        </>
      }
      scrollRef={scroller}
      testID="after-accident"
    >
      {form.draft.notice}
      <Stack gap="none" aria-live="polite">
        <Text variant="heading" level={2} testID="accident-step">
          {saved ? t.steps[step] : `${at + 1}. ${t.steps[step]}`}
        </Text>
      </Stack>
      {step === 'safety' && <SafetyStep />}
      {step === 'report' && <OwnReportCheck {...form.field('bars')} />}
      {step === 'photos' && <PhotosStep officers={officers} />}
      {step === 'form' && <FormStep officers={officers} />}
      {step === 'record' && (
        <RecordStep form={form} draftId={saved ? undefined : id} keepDraft={() => show('record')} />
      )}
      {step === 'dates' && <DatesStep form={form} bare={!!saved} />}
      {step !== 'record' && (
        <Text variant="caption" tone="muted">
          {common.modelWritten}
        </Text>
      )}
    </Screen>
  );
}

/** From the scene to a saved accident. With an `id` it edits one. */
export function AfterAccidentScreen({ route }: ScreenProps<'AfterAccident'>): ReactNode {
  return <Flow key={route.params?.id} route={route} />;
}
