import { z } from 'zod';
import { bilingualSchema, daySchema } from './primitives';
import { basisSchema } from './provision';
import { idSchema } from './writing';

export const GOODS_CARRIAGES = ['hire', 'own', 'removals'] as const;
export const PASSENGER_CARRIAGES = ['scheduled', 'unscheduled', 'staff'] as const;
export const HAULAGE_PARTIES = ['driver', 'operator', 'sender'] as const;
export type HaulageParty = (typeof HAULAGE_PARTIES)[number];

/** What was stopped. */
export const haulSchema = z.strictObject({
  carriage: z.enum([...GOODS_CARRIAGES, ...PASSENGER_CARRIAGES]),
  /** `heavy` is over 3,500 kg, or over 17 seats with the driver's (KTK 31/1-b). */
  size: z.enum(['light', 'heavy']),
  /** `foreign` is a foreign plate; the others have a Turkish one. */
  route: z.enum(['domestic', 'international', 'foreign']),
  /** `tank` also stands for explosives: both need an approved vehicle. */
  dangerous: z.enum(['none', 'packaged', 'tank']),
});
export type Haul = z.infer<typeof haulSchema>;

const { carriage, size, route, dangerous } = haulSchema.shape;

const paperSchema = z.strictObject({
  id: idSchema,
  group: z.enum(['carriage', 'driver', 'vehicle', 'dangerous']),
  name: bilingualSchema,
  hint: bilingualSchema.optional(),
  /** About its fines, so shown only when it is missing. */
  note: bilingualSchema.optional(),
  namesPermits: z.literal(true).optional(),
  /** Each list holds the values for which the paper is asked. A list that is left out means any. */
  when: z
    .strictObject({
      carriage: carriage.array(),
      size: size.array(),
      route: route.array(),
      dangerous: dangerous.array(),
    })
    .partial()
    .default({}),
  /** A paper without which this one cannot exist. */
  needs: idSchema.optional(),
  /** The offence key of each party who is fined. An operator's further fine comes from the tariff. */
  fines: z.partialRecord(z.enum(HAULAGE_PARTIES), z.string()),
  basis: basisSchema,
  /** The articles of the Road Transport Regulation, as it stood on `regulationOf`. */
  regulation: z.string().optional(),
});
export type HaulagePaper = z.infer<typeof paperSchema>;

const permitsSchema = z.array(z.string()).min(1);

export const haulageSchema = z.strictObject({
  regulationOf: daySchema,
  permits: z.record(carriage, z.strictObject({ domestic: permitsSchema, international: permitsSchema })),
  papers: z.array(paperSchema),
});
export type HaulageTable = z.infer<typeof haulageSchema>;

export interface HaulageFacts extends Haul {
  /** The ids of the papers that are missing. */
  missing: string[];
  driverIsOperator: boolean;
  /** The journey begins and ends abroad. */
  transit: boolean;
}
