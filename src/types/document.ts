import { z } from 'zod';
import { daySchema } from './primitives';

const text = z.string();
const texts = z.array(text).readonly();

/** Every string is plain text. A line break inside one is kept. */
const blockSchema = z.union([
  z.strictObject({ kind: z.enum(['title', 'heading', 'paragraph']), text }),
  /** An empty value prints as a line to fill in by hand. */
  z.strictObject({ kind: z.literal('field'), label: text, value: text }),
  /** Numbered from 1. */
  z.strictObject({ kind: z.literal('list'), items: texts }),
  /** Lines at the right edge, kept on one page, with room to sign under them. */
  z.strictObject({ kind: z.literal('signature'), lines: texts }),
]);
export type Block = z.infer<typeof blockSchema>;

/** A Turkish document. The preview, the copied text and the PDF are all drawn from it. */
export interface PrintDocument {
  blocks: readonly Block[];
}

/** Goes into a document and is never stored. */
export type Signer = Record<'name' | 'idNumber' | 'address' | 'plate', string>;

/** A petition or request without its signer, so that it can be stored. */
export const unsignedSchema = z.strictObject({
  to: text,
  /** What the signer is called in it. */
  party: text,
  body: z.array(blockSchema),
  day: daySchema,
  attachments: texts,
});
export type Unsigned = z.infer<typeof unsignedSchema>;
