import { z } from 'zod';
import { unsignedSchema } from './document';
import { MAX_LINE } from './measure';
import { daySchema, instantSchema } from './primitives';

export const MAX_FREE_TEXT = 10_000;

export const PETITION_STEPS = ['article', 'grounds', 'court', 'preview'] as const;
export type PetitionStep = (typeof PETITION_STEPS)[number];

const line = z.string().max(MAX_LINE);
const names = z.array(z.string().max(40)).max(100);

/** What a petition adds to its fine, as typed, so that an unfinished one is kept too. */
const petitionInputSchema = z.strictObject({
  grounds: names,
  attachments: names,
  freeText: z.string().max(MAX_FREE_TEXT),
  /** The day on which a defectively served fine came to be known. */
  learned: line,
  obstacleEnded: line,
  /** For a speed that a later law fines less. */
  limit: line,
  measured: line,
  area: line,
  /** Replaces the district's courthouse. */
  courthouse: line,
  /** The province in which the administrative court sits. */
  seat: line,
});
export type PetitionInput = z.infer<typeof petitionInputSchema>;

export const BLANK_PETITION: PetitionInput = {
  grounds: [],
  attachments: [],
  freeText: '',
  learned: '',
  obstacleEnded: '',
  limit: '',
  measured: '',
  area: 'inside',
  courthouse: '',
  seat: '',
};

/** Format 1 kept no text of a filed petition, only these facts. `ban` and `paid` are `yes`, `no` or empty. */
export const firstFactsSchema = z.object({
  code: line,
  notified: line,
  method: line,
  offence: line,
  amount: line,
  district: line,
  ban: line,
  paid: line,
  serial: line,
  authority: line,
});
export type FirstFacts = z.infer<typeof firstFactsSchema>;

export const petitionSchema = z.strictObject({
  id: z.uuid(),
  /** A saved fine, or else the draft of one, which keeps this id when it is saved. */
  fineId: z.uuid(),
  input: petitionInputSchema,
  step: z.enum(PETITION_STEPS),
  /** What was filed stays as it was, whatever happens to the fine or the law. */
  filed: z
    .union([
      z.strictObject({ on: daySchema, text: unsignedSchema }),
      z.strictObject({ on: daySchema, facts: firstFactsSchema }),
    ])
    .nullable(),
  createdAt: instantSchema,
});
export type Petition = z.infer<typeof petitionSchema>;
