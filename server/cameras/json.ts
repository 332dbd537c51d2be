import { z } from 'zod';
import { findColumns, readPoint } from './fields';
import { refuseFile, type Point } from './points';

const HOW =
  'Give a list of records such as [{"lat": 39.9208, "lng": 32.8541}], GeoJSON points, the raw data of an Overpass ' +
  'query, or a CSV file with the headings "enlem" and "boylam".';

const featureSchema = z.object({
  geometry: z.object({ type: z.literal('Point'), coordinates: z.array(z.number()).min(2) }),
});

/** A record's fields as text. Of a GeoJSON point, the position alone: its properties follow no standard. */
function fieldsOf(record: unknown): [string, string][] {
  const [lon, lat] = featureSchema.safeParse(record).data?.geometry.coordinates ?? [];
  const fields = lat === undefined ? record : { lat, lon };
  if (typeof fields !== 'object' || !fields) return [];
  const text = (value: unknown): string => (typeof value === 'string' ? value : JSON.stringify(value));
  return Object.entries(fields).map(([name, value]) => [name, text(value ?? '')]);
}

/** Reads a list of records with the fields of a sheet. It may be the only list inside an object, as in GeoJSON. */
export function readCameraJson(data: object): Point[] {
  const [records, ...others]: unknown[][] = Array.isArray(data) ? [data] : Object.values(data).filter(Array.isArray);
  if (!records || others.length) refuseFile([`This JSON holds ${records ? 'several lists' : 'no list'}.`, HOW]);

  const rows = records.map(fieldsOf).map((fields) => ({
    cells: fields.map(([, value]) => value),
    columns: findColumns(fields.map(([name]) => name)),
  }));
  if (rows.length && rows.every(({ columns }) => !columns)) refuseFile(['No record has a position.', HOW]);

  const faults: string[] = [];
  const points = rows.flatMap(({ cells, columns }, index) => {
    const fail = (why: string): undefined => void faults.push(`Record ${index + 1}: ${why}.`);
    return (columns ? readPoint(cells, columns, fail) : fail('it has no position')) ?? [];
  });
  return faults.length ? refuseFile(faults) : points;
}
