import { z } from 'zod';
import { PARTIES } from './accident';
import type { HolidayTable } from './calendar';
import { articleRefSchema, daySchema } from './primitives';

export const MAX_ACCIDENT_NOTE = 1000;

/** What rules out the drivers' own report: the first two by KTK 81, the rest by KTY 152. */
export const REPORT_BARS = [
  'injury',
  'disagreement',
  'oneVehicle',
  'licence',
  'insurance',
  'alcohol',
  'publicVehicle',
  'otherProperty',
] as const;
export type ReportBar = (typeof REPORT_BARS)[number];

export const CLAIM_KINDS = ['notice', 'kaskoNotice', 'objection', 'payment', 'answer', 'timeBar'] as const;
export type ClaimKind = (typeof CLAIM_KINDS)[number];

/** An accident that the user saved. It holds no photograph and nobody's identity. Its claim's dates are derived. */
export const accidentSchema = z.strictObject({
  id: z.uuid(),
  date: daySchema,
  vehicleId: z.uuid().nullable(),
  /** `null` until the user has said, as is `kasko`. */
  bars: z.array(z.enum(REPORT_BARS)).max(REPORT_BARS.length).nullable(),
  kasko: z.boolean().nullable(),
  /** The answers of the fault analysis, and which of its parties the user was, if either. */
  fault: z.strictObject({ answers: z.array(z.string().max(80)).max(20), party: z.enum(PARTIES).nullable() }).nullable(),
  /** Read an unknown id as no sketch. */
  sketchId: z.uuid().nullable(),
  note: z.string().max(MAX_ACCIDENT_NOTE),
  /** The day on which the user was told the fault rate. */
  rateTold: daySchema.nullable(),
  /** The day on which the written claim reached the insurer. */
  applied: daySchema.nullable(),
  /** The day on which papers that it asked for later reached it. */
  completed: daySchema.nullable(),
  done: z.array(z.enum(CLAIM_KINDS)).max(CLAIM_KINDS.length),
});
export type Accident = z.infer<typeof accidentSchema>;

const claimRuleSchema = z.strictObject({
  from: daySchema,
  count: z.int().positive(),
  unit: z.enum(['days', 'workingDays', 'years']),
  source: z.string().min(1),
  articles: z.array(articleRefSchema),
});
export type ClaimRule = z.infer<typeof claimRuleSchema>;

/** `content/claim-periods.yaml`. */
export const claimRulesSchema = z.record(z.enum(CLAIM_KINDS), z.tuple([claimRuleSchema], claimRuleSchema));

export interface ClaimTables {
  rules: z.infer<typeof claimRulesSchema>;
  holidays: HolidayTable;
}

export const LETTERS = ['claim', 'objection'] as const;
export type LetterKind = (typeof LETTERS)[number];
