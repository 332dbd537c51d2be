import { z } from 'zod';
import { daySchema, instantSchema } from './primitives';

export const MAX_FREE_TEXT = 10_000;
export const MAX_LINE = 200;

const line = z.string().max(MAX_LINE);
const names = z.array(z.string().max(40)).max(100);

/** What a petition and a saved fine have in common. `ban` and `paid` are `yes`, `no` or empty. */
const fineFactsSchema = z.strictObject({
  code: line,
  notified: line,
  method: line,
  offence: line,
  amount: line,
  district: line,
  ban: line,
  paid: line,
});
export type FineFacts = z.infer<typeof fineFactsSchema>;

/** The wizard's fields as typed, so that an unfinished petition is kept too. */
const petitionInputSchema = z.strictObject({
  ...fineFactsSchema.shape,
  grounds: names,
  attachments: names,
  freeText: z.string().max(MAX_FREE_TEXT),
  /** The day on which a defectively served fine came to be known. */
  learned: line,
  obstacleEnded: line,
  /** Replaces the district's courthouse. */
  courthouse: line,
  serial: line,
  authority: line,
});
export type PetitionInput = z.infer<typeof petitionInputSchema>;

export const petitionSchema = z.strictObject({
  id: z.uuid(),
  fineId: z.uuid().nullable(),
  /** The fine as the petition last saw it, to tell what has changed there since. */
  fineFacts: fineFactsSchema.nullable(),
  input: petitionInputSchema,
  filedOn: daySchema.nullable(),
  createdAt: instantSchema,
});
export type Petition = z.infer<typeof petitionSchema>;
