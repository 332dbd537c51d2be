import { z } from 'zod';
import { articleRefSchema, daySchema } from './primitives';

const dated = z.strictObject({ from: daySchema, until: daySchema.optional(), article: articleRefSchema });
const codes = z.array(z.string()).min(1);
const count = z.int().positive();

const pointsRuleSchema = dated.extend({ limit: count });

const probationRuleSchema = dated.extend({
  months: count,
  points: count,
  withdrawals: codes.optional(),
  alcohol: codes,
  breaches: z.strictObject({ times: count, codes }),
});
export type ProbationRule = z.infer<typeof probationRuleSchema>;

/** `content/licence-rules.yaml`, whose header explains each field. Each series is oldest first. */
export const licenceRulesSchema = z.strictObject({
  points: z.tuple([pointsRuleSchema], pointsRuleSchema),
  probation: z.tuple([probationRuleSchema], probationRuleSchema),
});
export type LicenceRules = z.infer<typeof licenceRulesSchema>;
