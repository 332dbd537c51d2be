import { useState, type ReactNode } from 'react';
import { useMinute } from '@/components/domain/shift/useMinute';
import { usePeriod } from '@/components/domain/shift/useShift';
import { useLeaveGuard } from '@/components/hooks/useLeaveGuard';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { setParams } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { PickerField } from '@/components/ui/fields/PickerField';
import { RowGroup } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { noteStart } from '@/libs/documents/paperwork/noteStart';
import type { NoteInput } from '@/libs/documents/paperwork/paperwork';
import { paperworkStrings } from '@/libs/i18n/paperwork/paperwork';
import type { ScreenParams } from '@/types/navigation';
import type { Note } from '@/types/paperwork';
import type { Stop } from '@/types/shift';
import { sortBy } from '@/utils/collections';
import { clockAt, dayAt } from '@/utils/day';
import { NoteForm } from './NoteForm';

const nameOf = ({ at, plate, offences }: Stop): string =>
  [clockAt(at), plate, [...new Set(offences.map(({ code }) => code))].join(', ')].filter(Boolean).join(' · ');

function StopChoice({ stop, stops }: { stop?: Stop; stops: readonly Stop[] }): ReactNode {
  const t = useStrings(paperworkStrings);
  const [open, setOpen] = useState(false);
  const pick = ({ id, at }: Stop): void => {
    setOpen(false);
    if (id !== stop?.id) setParams({ stop: id, day: dayAt(at), draft: undefined });
  };
  return (
    <>
      <PickerField
        label={t.stop}
        text={stop && nameOf(stop)}
        placeholder={t.pickStop}
        onOpen={() => setOpen(true)}
        testID="note-stop"
      />
      <Sheet visible={open} title={t.stop} onClose={() => setOpen(false)}>
        <RowGroup>
          {sortBy(stops, ({ at }) => at, 'desc').map((one) => (
            <Row key={one.id} title={nameOf(one)} onPress={() => pick(one)} testID="stop-choice" />
          ))}
        </RowGroup>
      </Sheet>
    </>
  );
}

/** A new note, filled from its stop and shift, or a saved one. */
export function NoteScreen({ note, link }: { note: Note; link: Omit<ScreenParams['Paper'], 'id'> }): ReactNode {
  const t = useStrings(paperworkStrings);
  const now = useMinute();
  const notes = useLoadedRecords('notes', [link.note ?? '']);
  const stops = useLoadedRecords('stops', [link.day ?? '']);
  const stop = stops?.find(({ id }) => id === link.stop);
  const period = usePeriod(stop?.shiftId);
  const [personal, setPersonal] = useState<NoteInput>({});
  const { question } = useLeaveGuard(Object.values(personal).some(Boolean), t.notKeptLost);

  const saved = notes?.find(({ kind }) => kind === note.id);
  const loaded = notes && stops && period;
  return (
    <>
      {loaded && (saved || !link.note) ? (
        <NoteForm
          key={saved?.savedAt ?? stop?.id}
          note={note}
          start={{ ...noteStart(note, period, stop, now), ...saved?.values }}
          stop={stop}
          saved={saved}
          link={link}
          personal={personal}
          onPersonal={setPersonal}
        >
          {!saved && note.about === 'stop' && period.stops.length > 0 && (
            <StopChoice stop={stop} stops={period.stops} />
          )}
        </NoteForm>
      ) : (
        <MissingScreen title={t.title} loading={!loaded} />
      )}
      {question}
    </>
  );
}
