import { createHash } from 'node:crypto';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { z } from 'zod';
import { daySchema, type Day } from '@/types/primitives';
import { once } from '@/utils/lazy';
import { ContentError, readYamlFolder } from '../files';
import { gridSchema, type Grid } from './formats/layout';
import type { InstrumentEntry } from './instruments';
import { parseText, type Form, type ParsedText } from './parse';

/** A download as `npm run content:fetch` keeps it. One file, so that the day can never belong to another text. */
const downloadSchema = z.object({ fetchedOn: daySchema, html: z.string() });

export function downloadFile(folder: string, { id }: InstrumentEntry): string {
  return path.join(folder, `${id}.download.json`);
}

export interface Source extends ParsedText {
  currentTo: Day;
  /** What instruments.yaml knows to be wrong with this copy. A download has none of those faults. */
  copy?: InstrumentEntry['copy'];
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

function readIn(folder: string, entry: InstrumentEntry): Source | undefined {
  const { copy } = entry;
  const download = downloadFile(folder, entry);
  const file = [download, ...(copy ? [path.join(folder, copy.file)] : [])].find((name) => existsSync(name));
  if (!file) return undefined;
  try {
    const text = readFileSync(file, 'utf8');
    let source: Source;
    if (copy && file !== download) {
      source = {
        ...parseText(text, copy.form ?? (path.extname(file).slice(1) as Form), gridsFor(entry.id, text)),
        currentTo: copy.currentTo,
        copy,
      };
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

/** The instrument's text from the first of the folders that has it. */
export function readSource(entry: InstrumentEntry, folders: string[]): Source | undefined {
  for (const folder of folders) {
    const source = readIn(folder, entry);
    if (source) return source;
  }
  return undefined;
}
