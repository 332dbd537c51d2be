import type { ReactNode } from 'react';
import { DocumentPreview } from '@/components/petition/DocumentPreview';
import { MissingScreen } from '@/components/ui/MissingScreen';
import { useLazy } from '@/components/ui/useLazy';
import { useStrings } from '@/components/ui/useStrings';
import { forms } from '@/libs/content/paperwork';
import { exampleDocument } from '@/libs/documents/forms';
import { formStrings } from '@/libs/i18n/forms';
import type { ScreenProps } from '@/types/navigation';
import { FormFrame } from '@/components/forms/FormFrame';
import { NoteForm } from '@/components/forms/NoteForm';

export function FormScreen({ route }: ScreenProps<'Form'>): ReactNode {
  const t = useStrings(formStrings);
  const loaded = useLazy(forms);
  const note = loaded?.notes.find(({ id }) => id === route.params.id);
  if (note) return <NoteForm key={note.id} note={note} />;
  const example = loaded?.examples.find(({ id }) => id === route.params.id);
  if (!example) return <MissingScreen title={t.title} loading={!loaded} />;
  const document = exampleDocument(example);
  return (
    <FormFrame form={example} getDocument={() => document}>
      <DocumentPreview document={document} />
    </FormFrame>
  );
}
