import { readFile, stat } from 'node:fs/promises';
import { describe } from '../errors';
import { readCameraCsv } from './csv';
import { readCameraJson } from './json';
import { readOverpass } from './overpass';
import { refuseFile, type Point } from './points';

const MAX_MEGABYTES = 20;
const OSM_CREDIT = '© OpenStreetMap contributors (ODbL)';

export interface CameraList {
  /** A later import under the same name replaces this one. */
  name: string;
  credit: string;
  points: Point[];
}

async function readText(file: string): Promise<string> {
  try {
    if ((await stat(file)).size > MAX_MEGABYTES * 1e6) throw new Error(`it is larger than ${MAX_MEGABYTES} MB`);
    return new TextDecoder().decode(await readFile(file));
  } catch (error) {
    return refuseFile([`Cannot read ${file}: ${describe(error)}.`]);
  }
}

function parseJson(text: string): object {
  try {
    return JSON.parse(text) as object;
  } catch (error) {
    return refuseFile([`This JSON is broken or cut short: ${describe(error)}`]);
  }
}

/** The cameras, under the name of the file's format. */
function readPoints(text: string): { format: 'osm' | 'json' | 'csv'; points: Point[] } {
  if (/^\s*</.test(text)) refuseFile(['This is XML or HTML. Save the list as CSV, or ask Overpass for [out:json].']);
  if (!/^\s*[{[]/.test(text)) return { format: 'csv', points: readCameraCsv(text) };
  const data = parseJson(text);
  return 'elements' in data
    ? { format: 'osm', points: readOverpass(data) }
    : { format: 'json', points: readCameraJson(data) };
}

/** Reads and checks a whole Overpass export, JSON list or CSV file. */
export async function readCameraFile(file: string, given: { name?: string; credit?: string }): Promise<CameraList> {
  const { format, points } = readPoints(await readText(file));
  if (!points.length) refuseFile(['The file holds no cameras.']);
  // OpenStreetMap's licence requires its credit, whatever else is given.
  const credit = [format === 'osm' ? OSM_CREDIT : '', given.credit?.trim()].filter(Boolean).join('; ');
  if (!credit) refuseFile(['Say whose list this is with --credit "…". The map shows it.']);
  return { name: given.name || format, credit, points };
}
