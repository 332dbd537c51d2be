import type { ReactNode } from 'react';
import { DocumentPreview } from '@/components/domain/document/DocumentPreview';
import { useLazy } from '@/components/hooks/useLazy';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { useStrings } from '@/components/ui/locale/useStrings';
import { paperwork } from '@/libs/content/paperwork';
import { exampleDocument } from '@/libs/documents/paperwork/paperwork';
import { paperworkStrings } from '@/libs/i18n/paperwork/paperwork';
import type { ScreenProps } from '@/types/navigation';
import { NoteScreen } from './NoteScreen';
import { PaperFrame } from './PaperFrame';

export function PaperScreen({ route }: ScreenProps<'Paper'>): ReactNode {
  const t = useStrings(paperworkStrings);
  const loaded = useLazy(paperwork);
  const { id: wanted, ...link } = route.params;
  const note = loaded?.notes.find(({ id }) => id === wanted);
  if (note) return <NoteScreen key={note.id} note={note} link={link} />;
  const example = loaded?.examples.find(({ id }) => id === wanted);
  if (!example) return <MissingScreen title={t.title} loading={!loaded} />;
  const document = exampleDocument(example);
  return (
    <PaperFrame form={example} getDocument={() => document}>
      <DocumentPreview document={document} />
    </PaperFrame>
  );
}
