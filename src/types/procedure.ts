import { z } from 'zod';
import { bilingualSchema, daySchema, type Day } from './primitives';
import { basisSchema } from './provision';
import { idSchema, proseSchema } from './writing';

/** In the order that screens show them. */
export const PROCEDURE_GROUPS = ['driver', 'vehicle', 'accident'] as const;

const outcomeSchema = z.strictObject({ text: proseSchema, basis: basisSchema });
export type Outcome = z.infer<typeof outcomeSchema>;

const stepSchema = z.strictObject({
  title: proseSchema,
  /** What to do. */
  officer: proseSchema,
  /** What will happen. */
  driver: proseSchema,
  /** Where the texts disagree or have lately changed. */
  note: proseSchema.optional(),
  basis: basisSchema,
});
export type ProcedureStep = z.infer<typeof stepSchema>;

const paperSchema = z.strictObject({ name: proseSchema, basis: basisSchema });

export const commonProcedureSchema = z.strictObject({
  readOn: daySchema,
  outcomes: z.record(idSchema, outcomeSchema),
  steps: z.record(idSchema, stepSchema),
  papers: z.record(idSchema, paperSchema),
});
export type CommonProcedure = z.infer<typeof commonProcedureSchema>;

/** A card as it is written. An id stands for an entry of `common.yaml`. */
export const procedureSourceSchema = z.strictObject({
  id: idSchema,
  title: bilingualSchema,
  group: z.enum(PROCEDURE_GROUPS),
  keywords: z.array(proseSchema),
  offences: z.array(z.string()),
  /** Also reached from every offence that bans a vehicle or lets it be towed. */
  forEveryBan: z.literal(true).optional(),
  vehicle: z.union([idSchema, outcomeSchema]),
  prosecutor: z.union([idSchema, outcomeSchema]),
  steps: z.array(z.union([idSchema, stepSchema])).min(1),
  /** What the card leaves out for want of a source. */
  gap: proseSchema.optional(),
  papers: z.array(z.strictObject({ paper: idSchema, when: proseSchema.optional() })).min(1),
  related: z.array(idSchema).default([]),
  tools: z.array(z.enum(['Alcohol', 'Age', 'Overload', 'Haulage', 'Translator', 'Accident', 'Sketches'])).default([]),
});
export type ProcedureSource = z.infer<typeof procedureSourceSchema>;

export interface Procedure extends Omit<ProcedureSource, 'vehicle' | 'prosecutor' | 'steps' | 'papers'> {
  readOn: Day;
  vehicle: Outcome;
  prosecutor: Outcome;
  steps: ProcedureStep[];
  papers: (z.infer<typeof paperSchema> & { when?: string })[];
}

/** Enough to draw a link to a card. `offences` are all the keys that lead to it. */
export type ProcedureEntry = Pick<Procedure, 'id' | 'title' | 'group' | 'offences'>;
