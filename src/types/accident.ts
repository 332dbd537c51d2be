import { z } from 'zod';
import type { Circumstance } from './caseLaw';
import { articleRefSchema, bilingualSchema } from './primitives';
import type { Scenario } from './sketch';

export const PARTIES = ['A', 'B'] as const;
export type Party = (typeof PARTIES)[number];

export const faultQuestionSchema = z.strictObject({
  text: bilingualSchema,
  answers: z.array(bilingualSchema.extend({ next: z.string() })).min(2),
});
export type FaultQuestion = z.infer<typeof faultQuestionSchema>;

export const breachSchema = z.strictObject({
  text: bilingualSchema,
  /** The letter of KTK 84 that makes it a primary fault. */
  ground: z
    .string()
    .regex(/^[a-l]$/)
    .optional(),
  articles: z.array(articleRefSchema).min(1),
  offences: z.array(z.string()).min(1),
});
export type Breach = z.infer<typeof breachSchema>;

const conductSchema = z.strictObject({
  breach: z.string(),
  /** It is not listed in KTK 84, yet it brought the accident about. */
  cause: z.boolean().optional(),
  /** Someone else's breach or breakdown left no other way (KTY 157). */
  forced: z.boolean().optional(),
});

export const outcomeSchema = z.strictObject({
  title: bilingualSchema,
  circumstances: z
    .array(z.enum(['rear-end', 'priority', 'pedestrian', 'off-crossing'] satisfies Circumstance[]))
    .default([]),
  A: conductSchema.optional(),
  B: conductSchema.optional(),
  note: bilingualSchema.optional(),
  decisions: z.array(z.string()).default([]),
});
export type Outcome = z.infer<typeof outcomeSchema>;

const shareSchema = z.literal([0, 50, 100]);

/** One of the insurers' numbered scenarios. */
export const splitSchema = z.strictObject({
  scenario: z.string().regex(/^\d+[A-C]?$/),
  secondHand: z.boolean().default(false),
  /** Percentages. C is a third road user. */
  shares: z
    .strictObject({ A: shareSchema, B: shareSchema, C: shareSchema.optional() })
    .refine(({ A, B, C = 0 }) => A + B + C === 100, 'The shares must add up to 100'),
  text: bilingualSchema,
});
export type Split = z.infer<typeof splitSchema>;

export interface FaultTree {
  questions: Record<string, FaultQuestion>;
  breaches: Record<string, Breach>;
  outcomes: Record<string, Outcome>;
}

export interface AccidentPack extends FaultTree {
  /** By outcome. */
  scenarios: Record<string, Scenario>;
  /** By outcome. Kept out of the tree, so that no finding can carry a percentage. */
  splits: Record<string, Split>;
}
