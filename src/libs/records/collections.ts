import type { z } from 'zod';
import { accidentSchema } from '@/types/claim';
import { deadlineSchema } from '@/types/deadline';
import { draftSchema } from '@/types/draft';
import { driverSchema } from '@/types/driver';
import { fineSchema } from '@/types/fine';
import { markSchema } from '@/types/mark';
import { savedNoteSchema } from '@/types/paperwork';
import { petitionSchema } from '@/types/petition';
import { settingsSchema } from '@/types/settings';
import { reportTemplateSchema, shiftSchema, stopSchema } from '@/types/shift';
import { sketchSchema } from '@/types/sketch';
import { vehicleSchema } from '@/types/vehicle';
import { dayAt } from '@/utils/day';

interface Collection<T> {
  schema: () => z.ZodType<T>;
  /** Records with one shard name are stored under one key, so a write costs the same however many others there are. */
  shardOf: (record: T) => string;
}

const byId = ({ id }: { id: string }): string => id;
const byDay = ({ at }: { at: string }): string => dayAt(at);

/** The shard of the shifts that were made in the month of this id, moment or day. */
export const shiftShard = (when: string): string => when.slice(0, 7);

/** Fines are all read at start-up, and 256 values are read far sooner than thousands. */
export const fineShard = ({ id }: { id: string }): string => id.slice(-2);

// Schemas are behind functions so that start-up builds only those of the records that it meets.
const collection = <T extends { id: string }>(
  schema: () => z.ZodType<T>,
  shardOf: (record: T) => string,
): Collection<T> => ({ schema, shardOf });

const definitions = {
  settings: collection(() => settingsSchema, byId),
  fines: collection(() => fineSchema, fineShard),
  drivers: collection(() => driverSchema, byId),
  deadlines: collection(() => deadlineSchema, byId),
  vehicles: collection(() => vehicleSchema, byId),
  accidents: collection(() => accidentSchema, byId),
  marks: collection(
    () => markSchema,
    ({ kind }) => kind,
  ),
  petitions: collection(() => petitionSchema, byId),
  sketches: collection(() => sketchSchema, byId),
  stops: collection(() => stopSchema, byDay),
  shifts: collection(
    () => shiftSchema,
    ({ id }) => shiftShard(id),
  ),
  notes: collection(() => savedNoteSchema, byId),
  reportTemplates: collection(() => reportTemplateSchema, byId),
  drafts: collection(() => draftSchema, byId),
};

export type CollectionName = keyof typeof definitions;
export type Records = {
  [Name in CollectionName]: (typeof definitions)[Name] extends Collection<infer T> ? T & { id: string } : never;
};
export type AllRecords = { [Name in CollectionName]: Records[Name][] };

export const collections = definitions as { [Name in CollectionName]: Collection<Records[Name]> };
export const COLLECTION_NAMES = Object.keys(collections) as CollectionName[];

/** What a user would call their records. */
export const RECORD_NAMES = COLLECTION_NAMES.filter((name) => !['settings', 'marks', 'drafts'].includes(name));

/** Read at start-up. The others are read when a screen asks for them. */
export const EAGER_COLLECTIONS = [
  'settings',
  'fines',
  'drivers',
  'deadlines',
  'vehicles',
  'accidents',
  'marks',
  'drafts',
] as const;
export type EagerName = (typeof EAGER_COLLECTIONS)[number];
