import { z } from 'zod';
import { reminderStateSchema } from './deadline';
import { contestsSchema, papersSchema } from './measure';
import { daySchema, instantSchema, LAST_DAY, moneySchema, type Money } from './primitives';
import { sequelSchema } from './sequel';
import type { Quote } from './tariff';

export const MAX_NOTE = 1000;
export const MAX_POINTS = 100;

/** `electronic` goes by the day of arrival; `electronic_served` by the service day, as the tax office prints it. */
export const SERVICE_METHODS = [
  'in_person',
  'post',
  'muhtar',
  'electronic',
  'electronic_served',
  'public_list',
] as const;
export type ServiceMethod = (typeof SERVICE_METHODS)[number];

/** How the notice came, and the day that the method goes by. */
export const noticeSchema = z.strictObject({ method: z.enum(SERVICE_METHODS), day: daySchema });
export type Notice = z.infer<typeof noticeSchema>;

/** What the user said of a fine. What follows from it is in `ResolvedFine`, and is never stored. */
export const fineSchema = z.strictObject({
  id: z.uuid(),
  /** `null` is the user. */
  driverId: z.uuid().nullable(),
  vehicleId: z.uuid().nullable(),
  offenceKey: z.string().max(40).nullable(),
  offenceDate: daySchema,
  /** `null` while it is not served. */
  notice: noticeSchema.nullable(),
  /** These three are `null` unless they were stated: typed, scanned or ticked. */
  amount: moneySchema.nullable(),
  points: z.int().min(0).max(MAX_POINTS).nullable(),
  occurrence: z.int().positive().nullable(),
  /** Each of these is `null` until something in it is said, which keeps most fines small. */
  contests: contestsSchema.nullable(),
  papers: papersSchema.nullable(),
  sequel: sequelSchema.nullable(),
  /** A fine written to the plate gives the owner no points and is no repeat. */
  issuedTo: z.enum(['driver', 'plate']),
  districtId: z.string().max(10).nullable(),
  payment: z.enum(['unpaid', 'paidDiscounted', 'paid']),
  /** The full amount that showed when it was marked paid, where none is stated. What was paid does not change later. */
  amountWhenPaid: moneySchema.nullable(),
  /** Apart from payment, since paying does not waive the appeal (KK 17/6). */
  appeal: z.enum(['none', 'filed', 'rejected', 'won']),
  reminders: z.strictObject({ appeal: reminderStateSchema, discount: reminderStateSchema }),
  note: z.string().max(MAX_NOTE),
  createdAt: instantSchema,
});
export type Fine = z.infer<typeof fineSchema>;

const REMINDERS = { remindDaysBefore: [7, 3, 1, 0], done: false };

/** A fine of which nothing is said yet. It counts as entered after every saved one. */
export const BLANK_FINE: Omit<Fine, 'offenceDate'> = {
  id: '',
  driverId: null,
  vehicleId: null,
  offenceKey: null,
  notice: null,
  amount: null,
  points: null,
  occurrence: null,
  contests: null,
  papers: null,
  sequel: null,
  issuedTo: 'driver',
  districtId: null,
  payment: 'unpaid',
  amountWhenPaid: null,
  appeal: 'none',
  reminders: { appeal: REMINDERS, discount: REMINDERS },
  note: '',
  createdAt: `${LAST_DAY}T00:00:00.000Z`,
};

/** What the fine form edits. The rest of a fine changes by its own actions. */
export type FineDetails = Omit<Fine, 'id' | 'appeal' | 'sequel' | 'reminders' | 'createdAt'>;

/** What tells a fine from the others in a list. */
export type FineLabel = Pick<Fine, 'offenceKey' | 'offenceDate' | 'vehicleId' | 'driverId'>;

/** How far its payment and its appeal have come. */
export type FineProgress = Pick<Fine, 'payment' | 'appeal'>;

/** A fine in its place among its driver's others. Every screen and document reads this. */
export interface ResolvedFine {
  fine: Fine;
  /** Which repeat the driver's other fines make it. */
  counted: number;
  /** How many earlier offences its stated repeat adds to the saved ones. */
  unsaved: number;
  /** The tariff's answer for the stated repeat, or else the counted one. */
  quote: Quote | null;
  /** The rung whose sanctions apply: `quote`, or a higher one that the notice's amount shows. */
  charged: Quote | null;
  /** As stated, or else the law's. `null` is unknown. */
  amount: Money | null;
  points: number | null;
}

export type FineStatus = 'open' | 'paidDiscounted' | 'paid' | 'appealed' | 'rejected' | 'cancelled';
