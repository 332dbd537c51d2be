import { z } from 'zod';
import { instantSchema, moneySchema, type Money } from './primitives';
import { MAX_TEAM_CODE } from './settings';

export const MAX_OFFENCES = 20;
export const MAX_OCCURRENCE = 99;
export const MAX_PLATE = 20;
export const MAX_COUNT = 99_999;
export const MAX_TEMPLATE_NAME = 60;
export const MAX_TEMPLATE_BODY = 4000;

export const PARTIES = ['driver', 'plate', 'passenger', 'pedestrian', 'other'] as const;
export type Party = (typeof PARTIES)[number];

/** One transaction. Its code and amount are those of its day; a later tariff does not rewrite them. */
const loggedOffenceSchema = z.strictObject({
  key: z.string().min(1).max(40),
  code: z.string().min(1).max(40),
  occurrence: z.int().min(1).max(MAX_OCCURRENCE),
  /** `null` where it is not known. An offence that carries no fine has `0.00`. */
  amount: moneySchema.nullable(),
  party: z.enum(PARTIES),
});
export type LoggedOffence = z.infer<typeof loggedOffenceSchema>;

export const stopSchema = z.strictObject({
  id: z.uuid(),
  at: instantSchema,
  plate: z.string().max(MAX_PLATE).nullable(),
  teamCode: z.string().max(MAX_TEAM_CODE),
  offences: z.array(loggedOffenceSchema).min(1).max(MAX_OFFENCES),
});
export type Stop = z.infer<typeof stopSchema>;

export const COUNTERS = ['vehicles', 'persons', 'banned', 'towed', 'licences', 'accidents'] as const;
export type Counter = (typeof COUNTERS)[number];

/** What was counted within one minute, so that any span of hours can be summed. Its id is that minute. */
export const tallySchema = z.strictObject({
  id: instantSchema,
  at: instantSchema,
  counts: z.partialRecord(z.enum(COUNTERS), z.int().positive()),
});
export type Tally = z.infer<typeof tallySchema>;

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
] as const;
export type ReportBlank = (typeof REPORT_BLANKS)[number];

export interface Totals {
  /** Transactions: each offence of a stop is one. */
  count: number;
  amount: Money;
  /** How many have no amount, and so are not in the sum. */
  unpriced: number;
}
