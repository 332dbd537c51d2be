import { useState, type ReactNode } from 'react';
import { useMinute } from '@/components/domain/shift/useMinute';
import { usePeriod } from '@/components/domain/shift/useShift';
import { useLeaveGuard } from '@/components/hooks/useLeaveGuard';
import { useLoadedRecords } from '@/components/hooks/useRecords';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { useStrings } from '@/components/ui/locale/useStrings';
import { noteStart } from '@/libs/documents/paperwork/noteStart';
import type { NoteInput } from '@/libs/documents/paperwork/paperwork';
import { paperworkStrings } from '@/libs/i18n/paperwork/paperwork';
import type { ScreenParams } from '@/types/navigation';
import type { Note } from '@/types/paperwork';
import { NoteForm } from './NoteForm';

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
          startFor={(about) => ({ ...noteStart(note, period, about, now), ...saved?.values })}
          stop={stop}
          stops={period.stops}
          saved={saved}
          link={link}
          personal={personal}
          onPersonal={setPersonal}
        />
      ) : (
        <MissingScreen title={t.title} loading={!loaded} />
      )}
      {question}
    </>
  );
}
