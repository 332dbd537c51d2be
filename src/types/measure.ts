import { z } from 'zod';
import { daySchema, type Day } from './primitives';
import type { LicenceSanction, VehicleBan } from './tariff';

export const MAX_LINE = 200;

/** What may come with a fine: the licence is taken, the vehicle is banned, a probationary licence is cancelled. */
export const MEASURES = ['licence', 'ban', 'probation'] as const;
export type MeasureKind = (typeof MEASURES)[number];

/** The lengths that the user may state. `none` says that the measure was not applied. */
export const TERMS = {
  licence: ['none', '30d', '45d', '60d', '90d', '120d', '2m', '4m', '6m', '1y', '2y', '5y', 'cancelled'],
  ban: ['none', '15d', '30d', '60d', '120d', 'until-fixed'],
  probation: [],
} as const;

/** `other`: the banned vehicle is someone else's, so the ban is for its owner to contest. */
export const BAN_ANSWERS = ['no', 'yes', 'other'] as const;

/** What is contested beside the fine. `null` is not answered. */
export const contestsSchema = z.strictObject({
  licence: z.boolean().nullable(),
  ban: z.enum(BAN_ANSWERS).nullable(),
  probation: z.boolean(),
});
export type Contests = z.infer<typeof contestsSchema>;
export const NO_CONTESTS: Contests = { licence: null, ban: null, probation: false };

const line = z.string().max(MAX_LINE);

/** Without `from` a measure runs from the offence, and without `term` for as long as the tariff says. */
const recordSchema = z.strictObject({
  record: line,
  from: daySchema.nullable(),
  term: z.enum([...TERMS.licence, ...TERMS.ban]).nullable(),
});

/** What the user copied from the notice, the measures' records and the ruling. */
export const papersSchema = z.strictObject({
  serial: line,
  authority: line,
  rulingCourt: line,
  rulingNumber: line,
  licence: recordSchema,
  ban: recordSchema,
  probation: recordSchema,
});
export type Papers = z.infer<typeof papersSchema>;

const NO_RECORD = { record: '', from: null, term: null };
export const NO_PAPERS: Papers = {
  serial: '',
  authority: '',
  rulingCourt: '',
  rulingNumber: '',
  licence: NO_RECORD,
  ban: NO_RECORD,
  probation: NO_RECORD,
};

export type Term = LicenceSanction | VehicleBan;

/** A measure as it follows from the tariff and from what was said. `null` is unknown. */
export interface Measure {
  kind: MeasureKind;
  term: Term | null;
  from: Day | null;
  record: string;
  contested: boolean;
}
