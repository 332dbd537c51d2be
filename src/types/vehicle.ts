import { z } from 'zod';
import { daySchema } from './primitives';

export const MAX_PLATE = 20;

/** `commercial` is every motor vehicle that is not a private car, a two- or three-wheeler or a farm tractor. */
export const VEHICLE_KINDS = ['car', 'motorcycle', 'commercial', 'tractor'] as const;

/** A record that names a removed vehicle keeps its id, so that Undo joins them again. Read an unknown id as no vehicle. */
export const vehicleSchema = z.strictObject({
  id: z.uuid(),
  plate: z.string().min(1).max(MAX_PLATE),
  kind: z.enum(VEHICLE_KINDS),
  /** The day of first registration, where the user gave it. */
  registered: daySchema.nullable(),
  sold: daySchema.nullable(),
  /** The day on which it was saved. What fell due before that is not known to be late. */
  added: daySchema,
});
export type Vehicle = z.infer<typeof vehicleSchema>;
