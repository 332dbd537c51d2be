import { z } from 'zod';
import { articleRefSchema, bilingualSchema, daySchema, moneySchema } from './primitives';

export const MAX_PAYMENTS = 100;

/** What happened to a fine after its notice. A day is `null` until the user gives it. */
export const sequelSchema = z.strictObject({
  filedOn: daySchema.nullable(),
  rulingServed: daySchema.nullable(),
  objectedOn: daySchema.nullable(),
  /** The day on which a payment order was served. */
  orderServed: daySchema.nullable(),
  /** Part payments, in the order of entry. */
  payments: z.array(z.strictObject({ day: daySchema, amount: moneySchema })).max(MAX_PAYMENTS),
  /** The days of the four instalments that the tax office granted. */
  instalments: z.array(daySchema).length(4).nullable(),
  /** The user wants to be reminded of an open scheme for overdue fines. */
  wantsScheme: z.boolean(),
  /** The deadlines and conditions that the user has ticked off. */
  ticked: z.array(z.string().max(40)).max(40),
});
export type Sequel = z.infer<typeof sequelSchema>;
export type PartPayment = Sequel['payments'][number];

export const NO_SEQUEL: Sequel = {
  filedOn: null,
  rulingServed: null,
  objectedOn: null,
  orderServed: null,
  payments: [],
  instalments: null,
  wantsScheme: false,
  ticked: [],
};

const needsSchema = z.array(
  z.enum([
    'fines',
    'psychotechnical',
    'psychiatrist',
    'healthBoard',
    'course',
    'training',
    'school',
    'waiting',
    'indefinite',
    'costs',
    'plates',
    'restored',
    'registered',
  ]),
);

const conditionsSchema = z.strictObject({ needs: needsSchema, article: articleRefSchema });
export type Conditions = z.infer<typeof conditionsSchema>;

/** `content/tariff/returns.yaml`, whose header explains each field. */
export const returnRulesSchema = z.strictObject({
  licence: z.array(
    conditionsSchema.extend({
      offences: z.array(z.string()).min(1),
      until: daySchema.optional(),
      occurrence: z.int().min(2).optional(),
      cancelled: z.literal(true).optional(),
      wait: z.templateLiteral([z.int(), z.enum(['d', 'm', 'y'])]).optional(),
      repeated: z.strictObject({ times: z.int().min(2), needs: needsSchema }).optional(),
    }),
  ),
  probation: conditionsSchema,
  vehicle: z.array(conditionsSchema.extend({ offences: z.array(z.string()).min(1).optional() })),
});
export type ReturnRules = z.infer<typeof returnRulesSchema>;

const official = z.strictObject({
  url: z.url({ protocol: /^https$/, hostname: /\.gov\.tr$/ }),
  source: z.string().min(1),
});

/** `content/tariff/payment.yaml`. */
export const paymentRulesSchema = z.strictObject({
  services: z.array(official.extend({ name: bilingualSchema })),
  schemes: z.array(
    official.extend({
      name: z.string().min(1),
      from: daySchema,
      until: daySchema,
      dueBy: daySchema,
      instalments: z.int().positive(),
      yearlyPercent: z.number().nonnegative(),
    }),
  ),
});
export type PaymentRules = z.infer<typeof paymentRulesSchema>;
export type Scheme = PaymentRules['schemes'][number];
