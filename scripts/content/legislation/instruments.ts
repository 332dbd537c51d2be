import { z } from 'zod';
import { bilingualSchema, daySchema } from '@/types/primitives';
import { once } from '@/utils/lazy';
import { readYaml, readYamlFolder, refuse } from '../files';
import { FORMS } from './parse';
import { summarySchema } from './summary';

const articleId = z.string().regex(/^[a-zç\d-]+$/);

const articleIds = z
  .string()
  .transform((ids) => ids.split(/\s+/))
  .pipe(z.array(articleId));

const copySchema = z.strictObject({
  file: z.string(),
  form: z.enum(FORMS).optional(),
  currentTo: daySchema,
  respace: z.array(z.string()).optional(),
});
export type Copy = z.infer<typeof copySchema>;

const amendmentSchema = z.strictObject({
  from: daySchema,
  by: z.string().min(1),
  url: z.url().optional(),
  changes: articleIds.optional(),
  adds: articleIds.optional(),
});

const entrySchema = z.strictObject({
  id: z.string().regex(/^[a-z\d-]+$/),
  title: bilingualSchema,
  short: z.string().min(1),
  main: z.literal(true).optional(),
  official: z.strictObject({ type: z.literal([1, 7, 9]), tertip: z.int(), number: z.int() }),
  parent: z.string().optional(),
  unlinked: z.array(articleId).optional(),
  keep: z.enum(['all', 'cited']),
  summaries: z.literal('required').optional(),
  copy: copySchema.optional(),
  earlier: copySchema.optional(),
  amendmentsFrom: daySchema.optional(),
  amendments: z.array(amendmentSchema).optional(),
});
export type InstrumentEntry = z.infer<typeof entrySchema>;

export type OwnArticle = Partial<z.infer<typeof summarySchema>> & { repealed?: true };

/** Our own words on the articles of one instrument. */
export type OwnWords = Map<string, OwnArticle>;

export const readInstruments = once(() => readYaml('legislation/instruments.yaml', z.array(entrySchema)));

export function readOwnWords(): Map<string, OwnWords> {
  const titles = readYamlFolder('legislation/titles', z.record(articleId, z.string().min(1)));
  const summaries = readYamlFolder('legislation/summaries', z.record(articleId, summarySchema));
  const ids = readInstruments().map(({ id }) => id);
  refuse(
    [...titles.keys(), ...summaries.keys()]
      .filter((id) => !ids.includes(id))
      .map((id) => `content/legislation: ${id}.yaml belongs to no instrument of instruments.yaml`),
  );
  return new Map(
    ids.map((id) => [
      id,
      new Map<string, OwnArticle>([
        ...Object.entries(titles.get(id) ?? {}).map(
          ([article, title]) => [article, title === 'repealed' ? { repealed: true as const } : { title }] as const,
        ),
        ...Object.entries(summaries.get(id) ?? {}),
      ]),
    ]),
  );
}

/** By instrument, our words on the articles of its earlier copy. */
export function readEarlierWords(): Map<string, OwnWords> {
  const files = readYamlFolder('legislation/earlier', z.record(articleId, summarySchema));
  return new Map([...files].map(([id, summaries]) => [id, new Map(Object.entries(summaries))]));
}

export const OFFICIAL_SERVICE = 'https://www.mevzuat.gov.tr';

export function officialQuery({ official }: InstrumentEntry): string {
  return `MevzuatNo=${official.number}&MevzuatTur=${official.type}&MevzuatTertip=${official.tertip}`;
}
