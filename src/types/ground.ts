import { z } from 'zod';
import { articleRefSchema, bilingualSchema, daySchema } from './primitives';

/** What a ground's text may name as `{{…}}`. */
export const GROUND_VALUES = [
  'offenceDate',
  'lastDayToServe',
  'amount',
  'lawAmount',
  'milderFine',
  'milderFrom',
  'learned',
  'obstacleEnded',
] as const;
export type GroundValue = (typeof GROUND_VALUES)[number];

const groundSchema = z.strictObject({
  id: z.string().regex(/^[a-z-]{1,40}$/),
  offences: z.array(z.string()).min(1).optional(),
  from: daySchema.optional(),
  court: z.enum(['magistrate', 'administrative']).optional(),
  excludes: z.array(z.string()).optional(),
  stance: z.enum(['absent', 'present']).optional(),
  check: z.enum(['lapsed', 'overcharged', 'milder', 'repeat', 'missed']).optional(),
  title: bilingualSchema,
  weak: bilingualSchema.optional(),
  note: bilingualSchema.optional(),
  articles: z.array(articleRefSchema).min(1),
  decisions: z.array(z.string()).optional(),
  evidence: z.array(z.string()),
  text: z.string().min(1),
});
export type Ground = z.infer<typeof groundSchema>;

export const groundsFileSchema = z.strictObject({
  evidence: z.record(z.string().max(40), bilingualSchema),
  grounds: z.array(groundSchema),
});

/** `content/grounds.yaml`, with the citation of each decision that it names. */
export type GroundsPack = z.infer<typeof groundsFileSchema> & {
  decisions: Record<string, { citation: string; unverified: boolean }>;
};
