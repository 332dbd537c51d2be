import { examplesFileSchema, notesFileSchema, type Forms } from '@/types/forms';
import { readYaml, refuse, writePack } from '../files';
import { pages } from '../pages';

export function build(): void {
  const { first, notes } = readYaml('forms/notes.yaml', notesFileSchema);
  const forms: Forms = {
    notes: notes.map((note) => ({ ...note, fields: [...first, ...note.fields] })),
    examples: readYaml('forms/examples.yaml', examplesFileSchema),
  };
  const all = [...forms.notes, ...forms.examples];
  const links = new Set(pages().map(({ link }) => link));
  refuse(
    all.flatMap(({ id, articles }, index) => [
      ...(all.findIndex((other) => other.id === id) < index ? [`content/forms: ${id} is used twice`] : []),
      ...articles
        .filter((ref) => !links.has(`/legislation/${ref}`))
        .map((ref) => `content/forms: ${id} names the article ${ref}, which does not exist`),
    ]),
  );
  writePack('forms.json', forms);
}
