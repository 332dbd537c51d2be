/** A camera as named fields: a sheet's row under its headings, or a JSON record. */
import type { CameraType } from '@/types/api';
import { readDecimal } from '@/utils/number';
import { fold } from '@/utils/text';
import { positionFault, refuseFile, type Point } from './points';

// Each Turkish letter is matched by a dot, so these words are found in both of Excel's encodings.
const LATITUDE = /^(enlem|lat|latitude)\b/;
const LONGITUDE = /^(boylam|lon|lng|long|longitude)\b/;
const TYPE = /^((kamera|denetim|camera)[ _]?)?(t.r.?|tipi?|type)$/;
const TYPES: [RegExp, CameraType][] = [
  [/^(sabit|anl.k|radar$|h.z$|fixed)/, 'fixed'],
  [/^(ortalama|(h.z )?koridor|average)/, 'average'],
  [/^(k.rm.z.|red[ _-]?light)/, 'redLight'],
  [/^(bilinmiyor|belirsiz|unknown|-)?$/, 'unknown'],
];

export const plain = (cell = ''): string => fold(cell.normalize().replace(/\s+/g, ' ').trim());

/** Where each field stands. A type that is not there stands at -1. */
export type Columns = Record<keyof Point, number>;

/** Undefined where the names lack a latitude or a longitude. */
export function findColumns(names: readonly string[]): Columns | undefined {
  const header = names.map(plain);
  if (![LATITUDE, LONGITUDE].every((name) => header.some((cell) => name.test(cell)))) return undefined;
  const columnOf = (name: RegExp): number => {
    const matches = header.filter((cell) => name.test(cell));
    if (matches.length > 1) refuseFile([`The columns "${matches.join('" and "')}" mean the same. Keep one.`]);
    return header.findIndex((cell) => name.test(cell));
  };
  return { lat: columnOf(LATITUDE), lon: columnOf(LONGITUDE), type: columnOf(TYPE) };
}

/** Reads degrees with a decimal comma or point. Each fault goes to `fail`, and then there is no camera. */
export function readPoint(
  row: readonly string[],
  columns: Columns,
  fail: (why: string) => undefined,
): Point | undefined {
  const degrees = (name: string, column: number): number | undefined => {
    const cell = row[column]?.trim() ?? '';
    const { value } = readDecimal(cell.replace(/^'|°$/g, ''), false);
    return value ? Number(value) : fail(`the ${name} "${cell.slice(0, 40)}" is not in degrees such as 39,9208`);
  };
  const [lat, lon] = [degrees('latitude', columns.lat), degrees('longitude', columns.lon)];
  const type =
    TYPES.find(([words]) => words.test(plain(row[columns.type])))?.[1] ??
    fail(`the type "${row[columns.type]?.slice(0, 40)}" is not sabit, ortalama, kırmızı ışık or empty`);
  if (lat === undefined || lon === undefined || !type) return undefined;
  const fault = positionFault(lat, lon);
  return fault ? fail(fault) : { lat, lon, type };
}
