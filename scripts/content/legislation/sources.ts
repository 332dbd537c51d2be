import { createHash } from 'node:crypto';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { z } from 'zod';
import { daySchema, type Day } from '@/types/primitives';
import { once } from '@/utils/lazy';
import { ContentError, readYamlFolder } from '../files';
import { gridSchema, type Grid } from './formats/layout';
import type { Copy, InstrumentEntry } from './instruments';
import { parseText, type Form, type ParsedText } from './parse';

/** A download as `npm run content:fetch` keeps it. One file, so that the day can never belong to another text. */
const downloadSchema = z.object({ fetchedOn: daySchema, html: z.string() });

export function downloadFile(folder: string, { id }: InstrumentEntry): string {
  return path.join(folder, `${id}.download.json`);
}

export interface Source extends ParsedText {
  currentTo: Day;
}

const readTables = once(() =>
  readYamlFolder('legislation/tables', z.strictObject({ sha256: z.string(), tables: z.array(gridSchema) })),
);

/** Line numbers hold for one exact file only. */
export function gridsFor(id: string, source: string): Grid[] {
  const layout = readTables().get(id);
  if (!layout || layout.sha256 === createHash('sha256').update(source).digest('hex')) return layout?.tables ?? [];
  console.warn(
    `content/legislation/tables/${id}.yaml describes another copy of the text, so its tables are left as lines.`,
  );
  return [];
}

/** Without a `copy`, the file is a download. */
function readFile(file: string, entry: InstrumentEntry, copy?: Copy): Source | undefined {
  if (!existsSync(file)) return undefined;
  try {
    const text = readFileSync(file, 'utf8');
    let source: Source;
    if (copy) {
      const form = copy.form ?? (path.extname(file).slice(1) as Form);
      const spaced = (copy.respace ?? []).reduce(
        (all, words) => all.replaceAll(words.replaceAll(' ', ''), words),
        text,
      );
      source = { ...parseText(spaced, form, gridsFor(entry.id, text)), currentTo: copy.currentTo };
    } else {
      const { html, fetchedOn } = downloadSchema.parse(JSON.parse(text));
      source = { ...parseText(html, 'html'), currentTo: fetchedOn };
    }
    if (!source.sections.some(({ isArticle }) => isArticle)) throw new Error('it holds no article');
    return source;
  } catch (error) {
    throw new ContentError(`${file} cannot be read as ${entry.title.tr}: ${(error as Error).message}`);
  }
}

/** A copy that instruments.yaml names, from the first of the folders that has it. */
export function readCopy(entry: InstrumentEntry, copy: Copy | undefined, folders: string[]): Source | undefined {
  const file = copy && folders.map((folder) => path.join(folder, copy.file)).find((name) => existsSync(name));
  return file ? readFile(file, entry, copy) : undefined;
}

/** The instrument's latest text from the first of the folders that has it. */
export function readSource(entry: InstrumentEntry, folders: string[]): Source | undefined {
  for (const folder of folders) {
    const source = readFile(downloadFile(folder, entry), entry) ?? readCopy(entry, entry.copy, [folder]);
    if (source) return source;
  }
  return undefined;
}
