import { useState, type ReactNode } from 'react';
import { DocumentPreview } from '@/components/domain/document/DocumentPreview';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useLeaveGuard } from '@/components/hooks/useLeaveGuard';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Banner } from '@/components/ui/feedback/Banner';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { fieldName, noteInput, readNote } from '@/libs/documents/paperwork/paperwork';
import { paperworkStrings } from '@/libs/i18n/paperwork/paperwork';
import { currentSettings } from '@/libs/records/settings';
import type { Note, NoteField } from '@/types/paperwork';
import { PaperFrame } from './PaperFrame';

function NoteFieldInput({ field, ...input }: FieldProps<string> & { field: NoteField; testID: string }): ReactNode {
  const label = field[useLanguage()];
  const { notKept } = useStrings(paperworkStrings);
  if (field.type === 'day') return <DayField {...input} label={label} />;
  return (
    <TextField
      {...input}
      label={label}
      hint={field.personal ? notKept : undefined}
      multiline={field.type === 'text'}
      inputMode={field.type === 'time' ? 'decimal' : undefined}
    />
  );
}

export function NoteForm({ note }: { note: Note }): ReactNode {
  const t = useStrings(paperworkStrings);
  const [initial] = useState(() => noteInput(note, currentSettings(), Date.now()));
  const omit = note.fields.flatMap(({ personal }, index) => (personal ? fieldName(index) : []));
  const form = useDraftForm({ form: note.id, omit }, initial, (values) => readNote(note, values));
  const { question } = useLeaveGuard(
    omit.some((name) => form.values[name]),
    t.notKeptLost,
  );
  return (
    <PaperFrame form={note} getDocument={form.check}>
      {form.draft.notice}
      <Banner text={t.help} />
      {note.fields.map((field, index) => (
        <NoteFieldInput key={index} field={field} {...form.field(fieldName(index))} testID={fieldName(index)} />
      ))}
      <Disclosure title={t.preview} testID="preview">
        {form.value && <DocumentPreview document={form.value} />}
      </Disclosure>
      {question}
    </PaperFrame>
  );
}
