import { z } from 'zod';
import { daySchema } from './primitives';

export const MAX_LABEL = 80;

export const reminderStateSchema = z.strictObject({
  remindDaysBefore: z.array(z.int().min(0).max(365)).max(12),
  done: z.boolean(),
});
export type ReminderState = z.infer<typeof reminderStateSchema>;

export const REMIND_DAYS_BEFORE = [7, 3, 0];

/** What a vehicle needs for as long as it is kept. */
export const VEHICLE_DUTIES = ['inspection', 'trafficInsurance', 'comprehensiveInsurance', 'vehicleTax'] as const;

/** What the form offers. */
export const DEADLINE_TYPES = [...VEHICLE_DUTIES, 'licenceRenewal', 'fine'] as const;

/** A date that the user entered, confirmed or ticked. Those that follow from a fine or a vehicle are not stored. */
export const deadlineSchema = reminderStateSchema.extend({
  id: z.uuid(),
  type: z.enum([...DEADLINE_TYPES, 'saleNotice']),
  label: z.string().max(MAX_LABEL),
  vehicleId: z.uuid().nullable(),
  dueDate: daySchema,
  /** The app worked the day out, and the user has not confirmed it. */
  proposed: z.boolean(),
  /** The day of the tick, where it is known. */
  doneOn: daySchema.nullable(),
});
export type Deadline = z.infer<typeof deadlineSchema>;
export type DeadlineType = Deadline['type'];

export type FineDeadlineKind = 'appeal' | 'discount';

export interface Reminder {
  id: string;
  at: number;
  title: string;
  body: string;
  /** What a tap on it opens. */
  link: string;
}

/**
 * `blocked`: Android allows the app's notifications, and the user has switched off their channel.
 * `in-app`: the web can only show a banner while the page is open.
 */
export type ReminderPermission = 'granted' | 'blocked' | 'denied' | 'undetermined' | 'in-app';
