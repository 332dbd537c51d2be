import { z } from 'zod';
import { daySchema, type Day, type Money } from './primitives';

const lira = z.int().positive();
const year = z.string().regex(/^\d{4}$/);
const term = z.templateLiteral([z.int(), z.enum(['d', 'm', 'y'])]);

/** `30d`, `6m` and `2y` are days, months and years. */
const licenceSchema = z.union([z.enum(['none', 'cancelled', 'until-renewed']), term]);
export type LicenceSanction = z.infer<typeof licenceSchema>;

const vehicleBanSchema = z.union([
  z.enum(['none', 'until-fixed', 'may-be-towed', 'confiscated', '60d-if-owner']),
  term,
]);
export type VehicleBan = z.infer<typeof vehicleBanSchema>;

/** What an amount rests on. `calculated` is worked out from the revaluation rate and published nowhere that we saw. */
const evidenceSchema = z.enum(['statute', 'official-table', 'two-sources', 'one-source', 'calculated']);
export type Evidence = z.infer<typeof evidenceSchema>;

const liableSchema = z.enum([
  'driver',
  'offender',
  'owner',
  'operator',
  'plate',
  'passenger',
  'pedestrian',
  'buyer',
  'seller',
  'driver-or-passenger',
  'driver-or-operator',
  'operator-and-consignor',
  'driver-operator-and-consignor',
  'consignor',
  'notary',
  'authorised-registrar',
  'card-holder',
  'inspection-station',
  'permitter',
  'herder',
  'manufacturer',
  'business',
  'organiser',
  'person-who-must-warn',
  'insurer',
  'driving-school',
  'honorary-inspector',
  'carrier',
  'agent',
  'owner-or-driver',
] as const);
export type Liable = z.infer<typeof liableSchema>;

/** One rung of a repeat ladder. A sanction that is left out is unknown, which is not the same as `none` or 0. */
const tierSchema = z.strictObject({
  /** The first and last occurrence in the window that the rung covers; without `to`, all later ones too. */
  from: z.int().positive(),
  to: z.int().positive().optional(),
  /** Whole lira on the period's first day. Later years follow from the revaluation rates. */
  amount: lira.optional(),
  /** The fine is this many times `amount`, multiplied after each year's fraction is dropped. */
  times: z.int().min(2).optional(),
  evidence: z.record(year, evidenceSchema).optional(),
  points: z.int().nonnegative().optional(),
  licence: licenceSchema.optional(),
  vehicleBan: vehicleBanSchema.optional(),
  driverStopped: z.boolean().optional(),
});
export type Tier = z.infer<typeof tierSchema>;

const periodSchema = z.strictObject({
  from: daySchema,
  until: daySchema.optional(),
  repeat: z
    .strictObject({
      window: z.enum(['1y', '5y', 'calendar-year']),
      /** The offences that count towards the ladder; without it, this one alone. */
      counts: z.array(z.string()).optional(),
      /** Offences before this day do not count (KTK Geçici 27). */
      since: daySchema.optional(),
    })
    .optional(),
  /** A further fine when the driver is not the operator or owner. */
  second: z
    .strictObject({ rule: z.enum(['operator-double', 'operator-fixed', 'owner-same']), amount: lira.optional() })
    .optional(),
  tiers: z.array(tierSchema).min(1),
});
export type Period = z.infer<typeof periodSchema>;

export const offenceSchema = z.strictObject({
  /** The code, with `:variant` where one code covers several offences. */
  key: z.string(),
  /** As printed on a notice. */
  code: z.string(),
  article: z.string(),
  kind: z.enum(['fine', 'licence-only', 'no-fine']),
  liable: liableSchema,
  issuedBy: z.enum(['agency-head', 'governor', 'transport-ministry', 'court']).optional(),
  noDiscount: z.literal(true).optional(),
  /** For a licence sanction that is added to a fine: the codes under which the fine is written. */
  finedUnder: z.array(z.string()).min(1).optional(),
  replacedBy: z.array(z.string()).optional(),
  guidePage: z.int().optional(),
  sources: z.array(z.string()).min(1),
  periods: z.array(periodSchema).min(1),
});
export type Offence = z.infer<typeof offenceSchema>;

/** By the year in which a rate raises the fines. */
export const revaluationSchema = z.record(
  year,
  z.strictObject({ percent: z.number().nonnegative(), source: z.string().min(1) }),
);

/** Published figures by year and by `key` or `key#occurrence`. They replace the calculated ones. */
export const officialAmountsSchema = z.record(
  year,
  z.strictObject({ source: z.string().min(1), amounts: z.record(z.string(), lira) }),
);

export const tariffSourcesSchema = z.record(
  z.string(),
  z.strictObject({ name: z.string().min(1), url: z.url().optional() }),
);

export interface Tariff {
  offences: Offence[];
  revaluation: z.infer<typeof revaluationSchema>;
  official: z.infer<typeof officialAmountsSchema>;
  sources: z.infer<typeof tariffSourcesSchema>;
}

export interface Price {
  amount: Money;
  evidence: Evidence;
  year: number;
}

/** What an offence costs on a day, for an occurrence. `null` is unknown or not applicable, never zero. */
export interface Quote {
  offence: Offence;
  day: Day;
  occurrence: number;
  /** Why there is, or is not, a price. */
  status: 'priced' | 'no-fine' | 'not-in-force' | 'before-tariff' | 'no-rate' | 'past-ladder' | 'amount-unknown';
  period: Period | null;
  tier: Tier | null;
  price: Price | null;
  /** For `no-rate`: the price in the last year that has one. */
  lastKnown: Price | null;
  second: { rule: NonNullable<Period['second']>['rule']; amount: Money | null } | null;
  points: number | null;
  licence: LicenceSanction | null;
  vehicleBan: VehicleBan | null;
  driverStopped: boolean | null;
}
