import { z } from 'zod';
import { dated } from './calculators';
import type { HolidayTable } from './calendar';
import { VEHICLE_KINDS } from './vehicle';

const count = z.int().positive();
const kind = z.enum(VEHICLE_KINDS);
const series = <Rule extends z.ZodType>(rule: Rule): z.ZodTuple<[Rule], Rule> => z.tuple([rule], rule);

/** `content/renewals.yaml`. */
export const renewalRulesSchema = z.strictObject({
  inspection: series(dated.extend({ years: z.record(kind, z.strictObject({ first: count, every: count })) })),
  insurance: series(dated.extend({ years: count })),
  tax: series(dated.extend({ months: z.array(count.max(12)).min(1), newWithinMonths: count, untaxed: z.array(kind) })),
  sale: series(dated.extend({ days: count })),
  licence: series(dated.extend({ years: z.strictObject({ ordinaryClass: count, heavyClass: count }) })),
});
export type RenewalRules = z.infer<typeof renewalRulesSchema>;

export interface RenewalTables {
  rules: RenewalRules;
  holidays: HolidayTable;
}
