import { z } from 'zod';
import { articleRefSchema, bilingualSchema } from './primitives';

const text = z.string().min(1);
const head = { id: z.string().regex(/^[a-z-]+$/), title: bilingualSchema, articles: z.array(articleRefSchema) };

/** `day` and `time` start at the present, and `unit` and `team` at the officer's settings. */
const FIELD_TYPES = ['line', 'text', 'day', 'time', 'unit', 'team'] as const;

const noteFieldSchema = bilingualSchema.extend({
  type: z.enum(FIELD_TYPES).default('line'),
  /** It names people, so it stays out of the draft. */
  personal: z.boolean().optional(),
});
export type NoteField = z.infer<typeof noteFieldSchema>;

const noteSchema = z.strictObject({ ...head, fields: z.array(noteFieldSchema).min(1) });
export type Note = z.infer<typeof noteSchema>;

const sectionSchema = z.strictObject({
  heading: text,
  fields: z.record(text, text).optional(),
  text: text.optional(),
  list: z.array(text).optional(),
});

const exampleSchema = z.strictObject({ ...head, sections: z.array(sectionSchema).min(1), signedBy: z.array(text) });
export type Example = z.infer<typeof exampleSchema>;

/** `first` is the fields that every note begins with. */
export const notesFileSchema = z.strictObject({ first: z.array(noteFieldSchema), notes: z.array(noteSchema) });
export const examplesFileSchema = z.array(exampleSchema);

export interface Paperwork {
  notes: Note[];
  examples: Example[];
}
