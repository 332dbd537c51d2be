import { z } from 'zod';
import { instantSchema } from './primitives';

const name = z.string().min(1).max(80);

/** A form's unfinished work, as typed. */
export const draftSchema = z.strictObject({
  id: name,
  form: name,
  /** The record that is being edited; `null` for something new. */
  recordId: name.nullable(),
  /** By field. The form checks each one when it opens the draft. */
  values: z.record(name, z.unknown()),
  savedAt: instantSchema,
});
export type Draft = z.infer<typeof draftSchema>;
