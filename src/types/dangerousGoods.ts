import { z } from 'zod';
import { bilingualSchema, type Bilingual } from './primitives';
import { proseSchema, webAddressSchema } from './writing';

const unNumber = z.string().regex(/^\d{4}$/);
const names = z.record(z.string(), bilingualSchema);

/** In place of labels: an article is labelled for the goods inside it (ADR 5.2.2.1.12). */
export const BY_CONTENTS = 'article';

/** A row of ADR's Table A. A cell that the table leaves blank is an empty text. */
export const dangerousGoodSchema = z.strictObject({
  un: unNumber,
  name: proseSchema,
  class: z.string(),
  classification: z.string(),
  packingGroup: z.enum(['', 'I', 'II', 'III']),
  labels: z.string().transform((cell) => cell.split(' ').filter(Boolean)),
  /** `-` is no restriction. */
  tunnel: z.string().regex(/^(-|[B-E]((\/|\d+)[B-E])?)?$/),
  hazard: z.string(),
  /** `coolant` is exempt but for ADR 5.5.3. */
  status: z.enum(['', 'forbidden', 'exempt', 'coolant']),
});
export type DangerousGood = z.infer<typeof dangerousGoodSchema>;

export const meaningsSchema = z.strictObject({
  edition: proseSchema,
  source: z.strictObject({ name: proseSchema, url: webAddressSchema }),
  classes: names,
  labels: names,
  traits: names,
  hazards: z.record(z.string(), z.array(z.string()).min(1)),
  everyday: z.record(unNumber, z.array(proseSchema)),
});
export type Meanings = z.infer<typeof meaningsSchema>;

export interface DangerousGoodsTable extends Omit<Meanings, 'traits' | 'hazards'> {
  goods: DangerousGood[];
  hazards: Record<string, Bilingual>;
}
