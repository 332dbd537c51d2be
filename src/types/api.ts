/** The contract between the app and its server. Both sides check what they receive against these schemas. */
import { z } from 'zod';
import { daySchema, instantSchema } from './primitives';

export const announcementSchema = z.object({
  id: z.string().min(1),
  date: daySchema,
  title: z.string().min(1),
  summary: z.string(),
  /** The address of the official source, or a plain citation. */
  sourceRef: z.string(),
});
export type Announcement = z.infer<typeof announcementSchema>;

/** An item of `content/announcements.yaml`. `covers` holds words of the gazette title that it stands for. */
export const bundledAnnouncementSchema = z.strictObject({
  ...announcementSchema.shape,
  sourceRef: z.url({ protocol: /^https$/ }),
  covers: z.string().min(4).optional(),
});
export type BundledAnnouncement = z.infer<typeof bundledAnnouncementSchema>;

export const cameraTypeSchema = z.enum(['fixed', 'average', 'redLight', 'unknown']);
export type CameraType = z.infer<typeof cameraTypeSchema>;

export const cameraSchema = z.object({
  id: z.string().min(1),
  lat: z.number().min(-90).max(90),
  lon: z.number().min(-180).max(180),
  type: cameraTypeSchema,
});
export type Camera = z.infer<typeof cameraSchema>;

export const cameraSourceSchema = z.object({ credit: z.string(), importedOn: daySchema });
export type CameraSource = z.infer<typeof cameraSourceSchema>;

/** The yearly subscription, under the same id in both stores. */
export const PRO_PRODUCT_ID = 'pro_yearly';

/** `proExpiry` is null without PRO, and where a store says that PRO is active but not until when. */
export const entitlementSchema = z.object({ isPro: z.boolean(), proExpiry: instantSchema.nullable() });
export type Entitlement = z.infer<typeof entitlementSchema>;

/** A purchase as its store signed it. */
export const receiptSchema = z.discriminatedUnion('store', [
  z.object({ store: z.literal('apple'), transaction: z.string().max(12_000) }),
  z.object({ store: z.literal('google'), purchase: z.string().max(4000), signature: z.string().max(1000) }),
]);
export type Receipt = z.infer<typeof receiptSchema>;

/** Crockford's base 32: no I, L, O or U. */
export const RECOVERY_ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';
export const RECOVERY_LENGTH = 28;

/** Reads a recovery code as typed: any letter case, with spaces or dashes, and O, I or L for the digit they resemble. */
export const recoveryCodeSchema = z
  .string()
  .max(100)
  .overwrite((text) =>
    text
      .toUpperCase()
      .replace(/[\s\-–—]/g, '')
      .replace(/O/g, '0')
      .replace(/[IİL]/g, '1'),
  )
  .regex(
    new RegExp(`^[${RECOVERY_ALPHABET}]{${RECOVERY_LENGTH}}$`),
    `A recovery code has ${RECOVERY_LENGTH} letters and digits`,
  );

export const recoverySchema = z.object({ recoveryCode: z.string() });
export const sessionSchema = z.object({ token: z.string(), entitlement: entitlementSchema });
export type Session = z.infer<typeof sessionSchema>;
export const newAccountSchema = sessionSchema.extend(recoverySchema.shape);
export type NewAccount = z.infer<typeof newAccountSchema>;

export const errorSchema = z.object({
  code: z.enum([
    'badRequest',
    'unauthorized',
    'wrongCode',
    'notFound',
    'notAcceptable',
    'tooLarge',
    'tooManyRequests',
    'purchaseRefused',
    'purchaseTaken',
    'unavailable',
  ]),
  message: z.string(),
});
export type ErrorCode = z.infer<typeof errorSchema>['code'];
