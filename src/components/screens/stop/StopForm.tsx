import FilePen from 'lucide-react-native/icons/file-pen';
import Plus from 'lucide-react-native/icons/plus';
import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactNode } from 'react';
import { OffenceSheet } from '@/components/domain/offence/OffencePicker';
import { useRecentStops } from '@/components/domain/stop/useRecentStops';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { goBack, goBackTo } from '@/components/navigation/go';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { EmptyState } from '@/components/ui/feedback/EmptyState';
import { showUndo } from '@/components/ui/feedback/undo';
import { RowGroup } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { tariff } from '@/libs/content/tariff';
import { mostLogged } from '@/libs/documents/shift/shiftTotals';
import { STOP_SHAPE, stopLine, type StopFields, type StopLine } from '@/libs/forms/stopFields';
import { readStop } from '@/libs/forms/stopInput';
import { chargesIn, readStopLines } from '@/libs/forms/stopLines';
import { MAX_LINKED, namesTooMany, type StopLink } from '@/libs/forms/stopLink';
import { openStopStrings } from '@/libs/i18n/stop/openStop';
import { stopStrings } from '@/libs/i18n/stop/stop';
import { commonStrings } from '@/libs/i18n/ui/common';
import { measuresOf } from '@/libs/law/stop/charges';
import { restoreLine, STOP_FORM, stopIn } from '@/libs/records/openStop';
import type { Day } from '@/types/primitives';
import { MAX_OFFENCES, type Stop } from '@/types/shift';
import { dayAt } from '@/utils/day';
import { parseDay } from '@/utils/parseDay';
import { HandInSign, ObservationFields } from './Observation';
import { StopActs } from './StopActs';
import { PlateField, StopMeasures, WhenFields } from './StopFields';
import type { StopKind } from './stopKind';
import { StopSign, StopSteps } from './StopSign';
import { useStopSaving } from './useStopSaving';

const LEADING = 8;

function OffenceChoice(props: {
  day: Day;
  onPick: (offence: { key: string }) => void;
  onClose: () => void;
}): ReactNode {
  const usual = mostLogged(useRecentStops() ?? [], LEADING);
  return <OffenceSheet {...props} leading={usual.map(({ key }) => key)} />;
}

interface Props {
  kind: StopKind;
  initial: StopFields;
  link?: StopLink;
  saved?: Stop;
}

export function StopForm({ kind, initial, link, saved }: Props): ReactNode {
  const t = useStrings(stopStrings);
  const open = useStrings(openStopStrings);
  const common = useStrings(commonStrings);
  const today = useToday();
  const recordId = saved?.id;
  const form = useDraftForm(
    { form: STOP_FORM, shared: true, saves: !!saved, recordId, link, shape: STOP_SHAPE },
    initial,
    (values) => readStop(values, tariff, today, kind === 'observation'),
  );
  const { values, field, draft } = form;
  const { value: lines, onChange: setLines } = field('lines');
  const [picking, setPicking] = useState(link?.code === '' && !lines.length);
  const { save, question, timeProblem } = useStopSaving(form, initial, saved);
  const remove = useAction(async () => saved && deleteWithUndo('stops', saved).then(goBack));
  const draftId = draft.id;
  const offerUndo = (index: number, line: StopLine): void =>
    showUndo(
      ({ deleted }) => deleted,
      () => restoreLine({ draftId, recordId, initial }, index, line),
    );

  // A stop's time is that of its first offence, unless a link or the officer has said another.
  const [opened] = useState(values);
  const dated = !!(saved ?? link?.day ?? link?.date);
  function add({ key }: { key: string }): void {
    const said = dated || values.day !== opened.day || values.time !== opened.time;
    if (!lines.length && !opened.lines.length && !said) {
      const now = stopIn(undefined);
      field('day').onChange(now.day);
      field('time').onChange(now.time);
    }
    setLines([...lines, stopLine(key)]);
  }

  const day = parseDay(values.day).value;
  const readings = day ? readStopLines(lines, tariff, day, today) : [];
  const measures = measuresOf(chargesIn(readings), values.measures);
  const shown = !!day && readings.length > 0;
  const logs = kind !== 'total' && lines.length > 0;
  return (
    <Screen
      title={{ stop: saved ? t.savedTitle : t.title, observation: t.observation, total: open.total }[kind]}
      actions={
        saved ? (
          <IconButton icon={Trash} label={common.delete} onPress={remove} testID="delete" />
        ) : (
          (draft.resumed || form.changed) && (
            <IconButton icon={Trash} label={t.discard} onPress={draft.discard} testID="clear-stop" />
          )
        )
      }
      footer={
        <>
          <Button
            kind={logs ? 'secondary' : 'primary'}
            grow
            icon={Plus}
            label={t.add}
            disabled={lines.length >= MAX_OFFENCES}
            onPress={() => setPicking(true)}
            testID="add-offence"
          />
          {logs && <Button kind="primary" grow label={common.save} onPress={() => save(goBack)} testID="save" />}
        </>
      }
      testID="stop"
    >
      {draft.notice}
      <WhenFields form={form} kind={kind} startOpen={!!saved} meantNow={logs && !dated} timeProblem={timeProblem} />
      {shown &&
        (kind === 'observation' ? (
          <HandInSign day={day} handedIn={values.handedIn} />
        ) : (
          <StopSign readings={readings} measures={measures} />
        ))}
      {kind !== 'total' && <PlateField {...field('plate')} optional={kind === 'stop'} />}
      {lines.length >= MAX_OFFENCES && (
        <Banner
          tone={lines.length > MAX_OFFENCES ? 'danger' : 'primary'}
          text={open.tooMany(MAX_OFFENCES)}
          testID="too-many"
        />
      )}
      {!lines.length && link && namesTooMany(link) && (
        <Banner tone="danger" text={t.tooManyLinked(MAX_LINKED)} testID="too-many" />
      )}
      {!lines.length && <EmptyState icon={Plus} title={t.empty} text={t.emptyHelp} />}
      {shown && (
        <StopActs key={draftId} kind={kind} lines={lines} day={day} onChange={setLines} onRemoved={offerUndo} />
      )}
      {kind === 'observation' && <ObservationFields form={form} />}
      {kind === 'stop' && shown && (
        <>
          <StopMeasures
            applied={measures}
            onChange={(said) => field('measures').onChange({ ...values.measures, ...said })}
          />
          <RowGroup>
            <Row
              icon={FilePen}
              title={t.writeNote}
              onPress={() => save(({ id, at }) => goBackTo('Paperwork', { stop: id, day: dayAt(at) }))}
              testID="write-note"
            />
          </RowGroup>
        </>
      )}
      {kind !== 'observation' && shown && <StopSteps />}
      {picking && <OffenceChoice day={day ?? today} onPick={add} onClose={() => setPicking(false)} />}
      {question}
    </Screen>
  );
}
