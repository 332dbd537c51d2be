import { z } from 'zod';

/** The days that can be typed or stored. Date arithmetic is sound well beyond both. */
export const FIRST_DAY = '1900-01-01';
export const LAST_DAY = '2100-12-31';
export const OUT_OF_YEARS = 'Expected a year from 1900 to 2100';

/** A calendar day in Türkiye as `YYYY-MM-DD`. Days compare and sort as strings. */
export const daySchema = z.iso.date().refine((day) => FIRST_DAY <= day && day <= LAST_DAY, OUT_OF_YEARS);
export type Day = z.infer<typeof daySchema>;

/** Lira with two decimals, such as `1246.00`. */
export const moneySchema = z.string().regex(/^\d{1,12}\.\d{2}$/);
export type Money = z.infer<typeof moneySchema>;

/** A moment in UTC, such as `2027-01-06T09:30:00.000Z`. Türkiye's first day begins on UTC's day before. */
export const instantSchema = z.iso
  .datetime({ precision: 3 })
  .refine((at) => '1899-12-31' <= at && at < '2101', OUT_OF_YEARS);
export type Instant = z.infer<typeof instantSchema>;

/** An article of an instrument: `2918/47`, `2918/ek-17`, `kty/100`. */
export const articleRefSchema = z.string().regex(/^[a-z\d-]+\/[a-zç\d-]+$/);
export type ArticleRef = z.infer<typeof articleRefSchema>;

export const languageSchema = z.enum(['tr', 'en']);
export type Language = z.infer<typeof languageSchema>;

export const bilingualSchema = z.strictObject({ tr: z.string().min(1), en: z.string().min(1) });
export type Bilingual = z.infer<typeof bilingualSchema>;
