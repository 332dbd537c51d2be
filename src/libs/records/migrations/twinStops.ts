import { v5 } from 'uuid';
import { z } from 'zod';
import { convert, type Step, type StoredRecords } from './step';

/** Format 1 stored a stop twice when two windows edited it and one moved its day. Both stay, each with its own id. */
export const separateTwinStops: Step = ({ stops = [] }): StoredRecords => {
  // Few logs have twins, and checking every stop of a long one takes seconds.
  if (new Set(stops.map((stop) => (stop as { id?: unknown } | null)?.id)).size === stops.length) return {};
  const firstAt = new Map<string, string>();
  return {
    stops: convert(stops, z.looseObject({ id: z.uuid(), at: z.string() }), (stop) => {
      if (!firstAt.has(stop.id)) firstAt.set(stop.id, stop.at);
      return firstAt.get(stop.id) === stop.at ? stop : { ...stop, id: v5(stop.at, stop.id) };
    }),
  };
};
