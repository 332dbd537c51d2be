import { z } from 'zod';
import { instantSchema } from './primitives';

/** A scene is a square around 0, 0 with its edges this far away. `y` grows downwards, and a lane is 48 wide. */
export const EDGE = 200;
export const MAX_STAMPS = 500;
export const MAX_LABEL_LENGTH = 30;
export const MAX_TITLE_LENGTH = 80;

export const ROADS = [
  'crossroads',
  't-junction',
  'roundabout',
  'straight',
  'parking',
  'four-lane',
  'divided',
  'rural',
  'narrow',
] as const;
export type Road = (typeof ROADS)[number];

/** Those who take part in an accident. Each carries a letter. */
export const ROAD_USERS = ['car', 'lorry', 'bus', 'motorcycle', 'bicycle', 'pedestrian'] as const;
export const MARKS = ['impact', 'skid', 'text', 'arrow', 'arrow-left', 'arrow-right'] as const;
export const SIGNS = [
  'stop',
  'give-way',
  'red-light',
  'green-light',
  'crossing',
  'no-entry',
  'no-overtaking',
  'steep-hill',
  'officer',
] as const;
export const STAMP_KINDS = [...ROAD_USERS, ...MARKS, ...SIGNS] as const;
export type StampKind = (typeof STAMP_KINDS)[number];

const coordinateSchema = z.number().min(-EDGE).max(EDGE);

const stampSchema = z.strictObject({
  id: z.int().min(1).max(1e9),
  kind: z.enum(STAMP_KINDS),
  x: coordinateSchema,
  y: coordinateSchema,
  /** Degrees clockwise from straight up. */
  angle: z.number().min(0).lt(360),
  /** A road user's letter, or the words of a text. */
  label: z.string().max(MAX_LABEL_LENGTH).optional(),
});
export type Stamp = z.infer<typeof stampSchema>;
export type Pose = Pick<Stamp, 'x' | 'y' | 'angle'>;

/** What sketches and animations both show. Of stamps on one level, the later lies on top. */
export const sceneSchema = z.strictObject({
  road: z.enum(ROADS),
  stamps: z
    .array(stampSchema)
    .max(MAX_STAMPS)
    .refine((stamps) => new Set(stamps.map(({ id }) => id)).size === stamps.length, 'Two stamps share an id'),
});
export type Scene = z.infer<typeof sceneSchema>;

export const sketchSchema = sceneSchema.extend({
  id: z.uuid(),
  title: z.string().max(MAX_TITLE_LENGTH),
  updatedAt: instantSchema,
});
export type Sketch = z.infer<typeof sketchSchema>;

/** A scene at the moment of impact, and how its stamps got there: poses at even steps of time, by stamp id. */
export interface Scenario {
  scene: Scene;
  tracks: Record<number, Pose[]>;
}
