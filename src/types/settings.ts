import { z } from 'zod';
import { daySchema, instantSchema, languageSchema } from './primitives';

export const MAX_TEAM_CODE = 40;
export const MAX_UNIT = 120;

export const DUTIES = ['police', 'gendarmerie', 'honorary'] as const;

export const settingsSchema = z.strictObject({
  id: z.literal('settings'),
  /** When the legal notice was accepted and the first run finished. */
  acceptedAt: instantSchema.nullable(),
  mode: z.enum(['driver', 'officer']),
  theme: z.enum(['system', 'light', 'dark']),
  /** `null` follows the device. */
  language: languageSchema.nullable(),
  /** The day of the user's own first licence, or of a new one after cancellation. Probation follows from it. */
  licenceDate: daySchema.nullable(),
  /** The size of law text, as a multiple of the usual. */
  readerScale: z.number().min(0.75).max(2),
  /** Within Officer mode. An honorary inspector records observations, and stops no vehicle. */
  duty: z.enum(DUTIES),
  teamCode: z.string().max(MAX_TEAM_CODE),
  unit: z.string().max(MAX_UNIT),
});
export type Settings = z.infer<typeof settingsSchema>;

export const DEFAULT_SETTINGS: Settings = {
  id: 'settings',
  acceptedAt: null,
  mode: 'driver',
  theme: 'system',
  language: null,
  licenceDate: null,
  readerScale: 1,
  duty: 'police',
  teamCode: '',
  unit: '',
};
