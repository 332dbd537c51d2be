import { z } from 'zod';
import { articleRefSchema, bilingualSchema, daySchema, type ArticleRef } from './primitives';

const positive = z.number().positive();
const count = z.int().positive();
const offenceKey = z.string().min(1);
const id = z.string().regex(/^[a-z-]+$/);
const words = z.array(z.string().min(1)).optional();

const rising = (values: (string | number)[]): boolean =>
  values.every((value, index) => index === 0 || (values[index - 1] ?? value) < value);

/** Versions of a rule, each in force from its day until the next one's. */
function series<Entry extends z.ZodType<{ from: string }>>(entry: Entry): z.ZodArray<Entry> {
  return z
    .array(entry)
    .min(1)
    .refine((entries) => rising(entries.map(({ from }) => from)), 'List the entries by day, oldest first');
}

export const dated = z.strictObject({ from: daySchema, article: articleRefSchema, source: z.string().min(1) });

const bandSchema = z.union([
  z.strictObject({ above: z.number().nonnegative(), offence: offenceKey, sharedEdge: z.literal(true).optional() }),
  z.strictObject({ atLeast: positive, offence: offenceKey }),
]);
export type Band = z.infer<typeof bandSchema>;

const bands = z
  .array(bandSchema)
  .min(1)
  .refine((list) => rising(list.map((band) => ('above' in band ? band.above : band.atLeast))), 'List the lowest first');

const limit = z.union([count, z.enum(['barred', 'by-permit'])]);

export const speedTablesSchema = z.strictObject({
  limits: series(
    dated.extend({
      trailerReduction: count,
      townRaise: count,
      vehicles: z
        .array(
          z.strictObject({
            id,
            words,
            name: bilingualSchema,
            trailer: z.boolean(),
            town: limit,
            twoWay: limit,
            divided: limit,
            motorway: limit,
          }),
        )
        .min(1),
    }),
  ),
  fines: series(
    dated.extend({
      measure: z.enum(['percent', 'kmh']),
      olderAllowance: z.strictObject({ percent: positive, article: articleRefSchema }).optional(),
      inside: bands,
      outside: bands,
    }),
  ),
});
export type SpeedTables = z.infer<typeof speedTablesSchema>;

export const overloadTablesSchema = z.strictObject({
  weights: series(
    dated.extend({
      presets: z.array(z.strictObject({ kg: count, usual: z.literal(true).optional(), words, name: bilingualSchema })),
      axle: z.strictObject({ singleKg: count, drivenKg: count, offence: offenceKey }),
    }),
  ),
  tolerance: series(
    dated.extend({
      percent: positive,
      kg: count,
      shortHaul: z.strictObject({ percent: positive, km: positive, kmh: count }),
    }),
  ),
  fines: series(dated.extend({ unloadAbovePercent: positive, bands })),
});
export type OverloadTables = z.infer<typeof overloadTablesSchema>;

/** Editors write hours; the rules count whole minutes. */
const minutes = positive.transform((hours) => Math.round(hours * 60));

const drivingRulesSchema = dated.extend({
  article: articleRefSchema.optional(),
  unbroken: minutes,
  break: z.strictObject({ total: minutes, part: minutes, lastPart: minutes }),
  daily: z.discriminatedUnion('over', [
    z.strictObject({ over: z.literal('any-24-hours'), limit: minutes }),
    z.strictObject({
      over: z.literal('between-rests'),
      limit: minutes,
      extension: z.strictObject({ limit: minutes, perWeek: count }),
    }),
  ]),
  week: minutes.optional(),
  fortnight: minutes,
  dailyRest: z.strictObject({
    within: minutes,
    regular: minutes,
    reduced: minutes,
    reductions: count,
    split: z.strictObject({ total: minutes, longest: minutes, part: minutes, parts: count, longestLast: z.boolean() }),
  }),
  crewRest: z.strictObject({ within: minutes, regular: minutes }),
  weeklyRest: z.strictObject({ afterDays: count, least: minutes, regular: minutes.optional() }),
});
export type DrivingRules = z.infer<typeof drivingRulesSchema>;

export const tachographTablesSchema = z.strictObject({
  scope: series(dated.extend({ kg: count, seats: count })),
  domestic: series(drivingRulesSchema),
  international: series(drivingRulesSchema),
  /** These bands stay in hours. */
  fines: series(
    dated.extend({
      unbroken: bands,
      daily: bands,
      weekly: bands,
      dailyRest: bands,
      weeklyRest: bands,
      others: z.array(offenceKey),
    }),
  ),
});
export type TachographTables = z.infer<typeof tachographTablesSchema>;

export const brakeTablesSchema = z.strictObject({
  surfaces: z
    .array(
      z
        .strictObject({ id, name: bilingualSchema, low: positive, high: positive, source: z.url().optional() })
        .refine(({ low, high }) => low < high, '`low` must be less than `high`'),
    )
    .min(1),
});
export type BrakeTables = z.infer<typeof brakeTablesSchema>;

const alcoholLimit = z.strictObject({ limit: positive, fine: bandSchema });

export const alcoholTablesSchema = z.strictObject({
  units: z
    .array(
      z.strictObject({
        id,
        symbol: z.string(),
        name: bilingualSchema,
        promille: positive,
        max: positive,
        breath: z.boolean(),
      }),
    )
    .min(1),
  limits: series(
    dated.extend({
      car: alcoholLimit,
      other: alcoholLimit,
      crimeAbove: positive,
      refusal: offenceKey,
      drugs: offenceKey,
    }),
  ),
  probation: series(dated.extend({ limit: positive })),
  laterTest: series(dated.extend({ perHour: positive })),
});
export type AlcoholTables = z.infer<typeof alcoholTablesSchema>;

const licenceClassSchema = z.strictObject({
  code: z.string(),
  age: count,
  name: bilingualSchema,
  needs: z.strictObject({ code: z.string(), years: count.optional(), waivedAt: count.optional() }).optional(),
});
export type LicenceClass = z.infer<typeof licenceClassSchema>;

export const ageTablesSchema = z.strictObject({
  licences: series(
    dated.extend({
      classes: z.array(licenceClassSchema).min(1),
      serviceSchools: z.strictObject({ age: count, codes: z.array(z.string()) }),
    }),
  ),
  liability: series(dated.extend({ age: count })),
});
export type AgeTables = z.infer<typeof ageTablesSchema>;

export interface CalculatorTables {
  speed: SpeedTables;
  overload: OverloadTables;
  tachograph: TachographTables;
  brake: BrakeTables;
  alcohol: AlcoholTables;
  age: AgeTables;
}

/** One step of a calculation or one note on its result: a kind from `Facts`, that kind's figures, and its article. */
export type Finding<Facts> = { [Kind in keyof Facts]: { kind: Kind; article?: ArticleRef } & Facts[Kind] }[keyof Facts];

/** The whole speeds or weights that fall in a band. The free stretch has no offence, and the last band no end. */
export interface BandRange {
  offence: string | null;
  from: number;
  to: number | null;
}

/** One stretch of a driver's record. Each follows the one before without a gap. */
export const activitySchema = z.strictObject({
  kind: z.enum(['drive', 'break', 'rest', 'work']),
  minutes: z.int().positive(),
});
export type Activity = z.infer<typeof activitySchema>;
export type ActivityKind = Activity['kind'];
