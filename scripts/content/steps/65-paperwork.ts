import { examplesFileSchema, notesFileSchema, type Paperwork } from '@/types/paperwork';
import { readYaml, refuse, writePack } from '../files';
import { pages } from '../pages';

export function build(): void {
  const { first, notes } = readYaml('paperwork/notes.yaml', notesFileSchema);
  const paperwork: Paperwork = {
    notes: notes.map((note) => ({ ...note, fields: [...first, ...note.fields] })),
    examples: readYaml('paperwork/examples.yaml', examplesFileSchema),
  };
  const all = [...paperwork.notes, ...paperwork.examples];
  const links = new Set(pages().map(({ link }) => link));
  refuse(
    all.flatMap(({ id, articles }, index) => [
      ...(all.findIndex((other) => other.id === id) < index ? [`content/paperwork: ${id} is used twice`] : []),
      ...articles
        .filter((ref) => !links.has(`/legislation/${ref}`))
        .map((ref) => `content/paperwork: ${id} names the article ${ref}, which does not exist`),
    ]),
  );
  writePack('paperwork.json', paperwork);
}
