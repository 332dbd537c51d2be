import { z } from 'zod';
import { daySchema } from './primitives';

export const MAX_NAME = 40;

/**
 * A driver besides the user, whose own licence date is a setting. The fines of a removed driver keep the id, so that
 * they join nobody else's points, and Undo brings everything back.
 */
export const driverSchema = z.strictObject({
  id: z.uuid(),
  name: z.string().min(1).max(MAX_NAME),
  licenceDate: daySchema.nullable(),
});
export type Driver = z.infer<typeof driverSchema>;
