import { z } from 'zod';
import { daySchema, instantSchema, moneySchema, type Money } from './primitives';
import { MAX_TEAM_CODE, MAX_UNIT } from './settings';
import { MAX_PLATE } from './vehicle';

/** Room for a tanker with none of its papers, and for more beside. */
export const MAX_OFFENCES = 50;
export const MAX_OCCURRENCE = 99;
export const MAX_DESCRIPTION = 200;
export const MAX_REMARK = 1000;
export const MAX_COUNT = 99_999;
export const MAX_TEMPLATE_NAME = 60;
export const MAX_TEMPLATE_BODY = 4000;

export const PARTIES = ['driver', 'passenger', 'operator', 'sender', 'plate', 'pedestrian', 'other'] as const;
export type Party = (typeof PARTIES)[number];

/**
 * A fine other than the offence's plain one. `second` is the further fine on the operator or owner, and `double` is an
 * operator's who also pays for several senders (KTK 65).
 */
export const shareSchema = z.enum(['second', 'double']);
export type Share = z.infer<typeof shareSchema>;

/** One party's offence. Its code and amount are those of its day; a later tariff does not rewrite them. */
const loggedOffenceSchema = z.strictObject({
  key: z.string().min(1).max(40),
  code: z.string().min(1).max(40),
  occurrence: z.int().min(1).max(MAX_OCCURRENCE),
  /** `null` where it is not known. An offence that carries no fine has `0.00`. */
  amount: moneySchema.nullable(),
  party: z.enum(PARTIES),
  share: shareSchema.optional(),
  /** Where it was not committed on the day of the stop. */
  day: daySchema.optional(),
  /** The place in the list of its act's first offence, where that is another. */
  sameActAs: z.int().min(0).max(MAX_OFFENCES).optional(),
  /** Its act draws a heavier fine, so it is no transaction. */
  absorbed: z.literal(true).optional(),
});
export type LoggedOffence = z.infer<typeof loggedOffenceSchema>;

export const COUNTERS = ['vehicles', 'persons', 'banned', 'towed', 'licences', 'accidents', 'dead', 'injured'] as const;
export type Counter = (typeof COUNTERS)[number];
export type Counts = Record<Counter, number>;

/** What can be done at a stop, each named by the counter that it adds one to. */
export const MEASURES = ['vehicles', 'licences', 'banned', 'towed'] as const satisfies readonly Counter[];
export type Measure = (typeof MEASURES)[number];

export const stopSchema = z.strictObject({
  id: z.uuid(),
  at: instantSchema,
  shiftId: instantSchema,
  plate: z.string().max(MAX_PLATE).nullable(),
  offences: z.array(loggedOffenceSchema).min(1).max(MAX_OFFENCES),
  /** Those that were really applied. */
  measures: z.array(z.enum(MEASURES)).max(MEASURES.length),
  /** What an honorary inspector saw. */
  observation: z
    .strictObject({
      place: z.string().max(MAX_DESCRIPTION),
      vehicle: z.string().max(MAX_DESCRIPTION),
      note: z.string().max(MAX_REMARK),
      handedIn: z.boolean(),
    })
    .optional(),
});
export type Stop = z.infer<typeof stopSchema>;
export type StopFacts = Omit<Stop, 'id' | 'shiftId'>;

export const shiftSchema = z.strictObject({
  /** The moment at which the record was made. It orders the shifts, however their hours are corrected. */
  id: instantSchema,
  start: instantSchema,
  /** `null` until the officer ends it or the next one starts. */
  end: instantSchema.nullable(),
  lastEntryAt: instantSchema,
  teamCode: z.string().max(MAX_TEAM_CODE),
  unit: z.string().max(MAX_UNIT),
  /** Each day on which it has had a stop or a count, with what was counted by hand on that day. */
  days: z.record(daySchema, z.partialRecord(z.enum(COUNTERS), z.int().nonnegative())),
});
export type Shift = z.infer<typeof shiftSchema>;

export const reportTemplateSchema = z.strictObject({
  id: z.uuid(),
  name: z.string().min(1).max(MAX_TEMPLATE_NAME),
  body: z.string().min(1).max(MAX_TEMPLATE_BODY),
});
export type ReportTemplate = z.infer<typeof reportTemplateSchema>;

/** What a template may ask for, written as `{birim}`. */
export const REPORT_BLANKS = [
  'birim',
  'ekip',
  'tarih',
  'saat',
  'sayaclar',
  'maddeler',
  'muhataplar',
  'toplam_adet',
  'toplam_tutar',
  'hiz_adet',
  'arac',
  'sahis',
  'men',
  'cekilen',
  'belge',
  'kaza',
  'olu',
  'yarali',
] as const;
export type ReportBlank = (typeof REPORT_BLANKS)[number];

export interface Totals {
  /** Transactions: each offence that is written at a stop is one. */
  count: number;
  amount: Money;
  /** How many have no amount, and so are not in the sum. */
  unpriced: number;
}
