import { z } from 'zod';
import { articleRefSchema, bilingualSchema, instantSchema } from './primitives';

const text = z.string().min(1);
const head = { id: z.string().regex(/^[a-z-]+$/), title: bilingualSchema, articles: z.array(articleRefSchema) };

export const MAX_NOTE_TEXT = 4000;

/** What a stop and its shift can fill in. */
const NOTE_SOURCES = [
  'unit',
  'team',
  'day',
  'time',
  'hours',
  'plate',
  'offences',
  'fines',
  'licence',
  'vehicle',
  'checked',
  'results',
] as const;
export type NoteSource = (typeof NOTE_SOURCES)[number];

const noteFieldSchema = bilingualSchema.extend({
  id: z.string().regex(/^[a-z]+$/),
  type: z.enum(['line', 'text', 'serial', 'day', 'time']).default('line'),
  from: z.enum(NOTE_SOURCES).optional(),
  /** Usual answers. Another can always be typed. */
  choices: z.array(bilingualSchema).optional(),
  several: z.boolean().optional(),
  /** It names people, so it is never stored. */
  personal: z.boolean().optional(),
});
export type NoteField = z.infer<typeof noteFieldSchema>;

const noteSchema = z.strictObject({
  ...head,
  about: z.enum(['stop', 'shift']),
  fields: z.array(noteFieldSchema).min(1),
});
export type Note = z.infer<typeof noteSchema>;

export const savedNoteSchema = z.strictObject({
  id: z.uuid(),
  /** The id of the note that was filled in. */
  kind: z.string().max(60),
  stopId: z.uuid().nullable(),
  savedAt: instantSchema,
  /** By field, without the personal ones. */
  values: z.record(z.string().max(60), z.string().max(MAX_NOTE_TEXT)),
});
export type SavedNote = z.infer<typeof savedNoteSchema>;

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
