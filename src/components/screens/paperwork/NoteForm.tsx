import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactNode } from 'react';
import { DocumentPreview } from '@/components/domain/document/DocumentPreview';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { goBack, setParams } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { showToast } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { newId } from '@/libs/device/newId';
import { withAnswers } from '@/libs/documents/paperwork/noteStart';
import { readNote, type NoteInput } from '@/libs/documents/paperwork/paperwork';
import { paperworkStrings } from '@/libs/i18n/paperwork/paperwork';
import { commonStrings } from '@/libs/i18n/ui/common';
import { keepDraft } from '@/libs/records/drafts';
import { editRecord } from '@/libs/records/edits';
import type { Note, NoteField, SavedNote } from '@/types/paperwork';
import type { Stop } from '@/types/shift';
import { dayAt } from '@/utils/day';
import { NoteFieldInput } from './NoteFieldInput';
import { PaperFrame } from './PaperFrame';
import { StopChoice } from './StopChoice';

interface Props {
  note: Note;
  /** The stored fields' first values. */
  startFor: (stop?: Stop) => NoteInput;
  stop?: Stop;
  /** Those that it could be about. */
  stops: readonly Stop[];
  saved?: SavedNote;
  link: Record<string, string | undefined>;
  /** The fields that name people. The screen holds them, and nothing stores them. */
  personal: NoteInput;
  onPersonal: (values: NoteInput) => void;
}

export function NoteForm({ note, startFor, stop, stops, saved, link, personal, onPersonal }: Props): ReactNode {
  const t = useStrings(paperworkStrings);
  const common = useStrings(commonStrings);
  const [initial] = useState(() => startFor(stop));
  const form = useDraftForm({ form: note.id, recordId: saved?.id, link: saved ? undefined : link }, initial, (values) =>
    readNote(note, { ...values, ...personal }),
  );
  const { problems } = readNote(note, personal);
  const remove = useAction(async () => saved && deleteWithUndo('notes', saved).then(goBack));
  const save = (): void => {
    if (!form.check()) return;
    const id = saved?.id ?? newId();
    const after = {
      id,
      kind: note.id,
      stopId: stop?.id ?? null,
      ...saved,
      savedAt: new Date().toISOString(),
      values: form.values,
    };
    form.draft.save(
      (transaction) => editRecord(transaction, 'notes', saved, after),
      () => {
        showToast(common.saved);
        setParams({ note: id, draft: undefined });
      },
    );
  };

  /** The form opens anew for that stop, on this same draft. */
  function changeStop(next: Stop): void {
    const { id } = form.draft;
    const start = startFor(next);
    void keepDraft(id, { form: note.id }, start, withAnswers(start, initial, form.values));
    setParams({ stop: next.id, day: dayAt(next.at), draft: id });
  }

  const inputOf = (field: NoteField): ReactNode => {
    const { id } = field;
    const held = {
      value: personal[id] ?? '',
      problem: problems[id],
      onChange: (text: string) => onPersonal({ ...personal, [id]: text }),
    };
    return <NoteFieldInput key={id} field={field} {...(field.personal ? held : form.field(id))} />;
  };
  const filled = note.fields.filter(({ id, from }) => from && initial[id]);
  return (
    <PaperFrame form={note} getDocument={form.check} onSave={save}>
      {form.draft.notice}
      {!saved && note.about === 'stop' && stops.length > 0 && (
        <StopChoice stop={stop} stops={stops} onChange={changeStop} />
      )}
      <Disclosure title={t.filled(filled.length)} testID="filled">
        {filled.map(inputOf)}
      </Disclosure>
      {note.fields.filter((field) => !filled.includes(field)).map(inputOf)}
      {form.value && <DocumentPreview document={form.value} />}
      {saved && <Button kind="danger" icon={Trash} label={common.delete} onPress={remove} testID="delete" />}
    </PaperFrame>
  );
}
