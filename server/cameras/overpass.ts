import { z } from 'zod';
import type { CameraType } from '@/types/api';
import { positionFault, refuseFile, type Point } from './points';

const exportSchema = z.object({
  remark: z.string().optional(),
  elements: z.array(
    z.object({
      type: z.string(),
      id: z.number(),
      lat: z.number().optional(),
      lon: z.number().optional(),
      tags: z.record(z.string(), z.string()).default({}),
      members: z.array(z.object({ type: z.string(), ref: z.number(), role: z.string() })).default([]),
    }),
  ),
});

/** By OpenStreetMap's `enforcement` tag. Other kinds of enforcement, such as weight or tolls, are left out. */
const ENFORCEMENT: [string, CameraType][] = [
  ['average_speed', 'average'],
  ['traffic_signals', 'redLight'],
  ['maxspeed', 'fixed'],
];

function typeOf(tags: Record<string, string>): CameraType | undefined {
  return ENFORCEMENT.find(([tag]) => tags.enforcement?.includes(tag))?.[1];
}

function parse(data: unknown): z.infer<typeof exportSchema> {
  const result = exportSchema.safeParse(data);
  if (result.success) return result.data;
  const why = z.prettifyError(result.error).split('\n').slice(0, 2);
  return refuseFile(['This is not Overpass JSON. Export the raw data of a query with [out:json].', ...why]);
}

/** Reads the speed camera nodes of an Overpass export, and the devices of its enforcement relations. */
export function readOverpass(data: unknown): Point[] {
  const { remark, elements } = parse(data);
  if (remark?.includes('error')) refuseFile([`Overpass stopped early, so the export is partial: ${remark}`]);

  const types = new Map<number, CameraType>();
  const positions = new Map<number, [number, number]>();
  for (const { type, id, lat, lon, tags } of elements) {
    if (type !== 'node') continue;
    if (lat !== undefined && lon !== undefined) positions.set(id, [lat, lon]);
    if (tags.highway === 'speed_camera') types.set(id, typeOf(tags) ?? 'fixed');
  }
  for (const { tags, members } of elements) {
    const type = typeOf(tags);
    for (const member of members) {
      const isDevice = member.type === 'node' && member.role === 'device';
      // A device in two relations keeps the more telling type.
      if (type && isDevice && (type !== 'fixed' || !types.has(member.ref))) types.set(member.ref, type);
    }
  }

  const faults: string[] = [];
  const points: Point[] = [];
  for (const [id, type] of types) {
    const position = positions.get(id);
    const fault = position ? positionFault(...position) : 'the export has no position for it';
    if (position && !fault) points.push({ lat: position[0], lon: position[1], type });
    else faults.push(`Node ${id}: ${fault}.`);
  }
  return faults.length ? refuseFile(faults) : points;
}
