import Papa from 'papaparse';
import { findColumns, plain, readPoint, type Columns } from './fields';
import { refuseFile, type Point } from './points';

const HEADER_WITHIN_ROWS = 20;

interface Layout {
  delimiter: string;
  headerRow: number;
  header: string[];
  columns: Columns;
}

/** The delimiter is the one that parts the latitude's heading from the longitude's. A title may stand above them. */
function findLayout(text: string): Layout {
  for (const delimiter of [';', ',', '\t', '|']) {
    const rows = Papa.parse<string[]>(text, { delimiter, preview: HEADER_WITHIN_ROWS }).data;
    for (const [headerRow, row] of rows.entries()) {
      const columns = findColumns(row);
      if (columns) return { delimiter, headerRow, header: row.map(plain), columns };
    }
  }
  return refuseFile(['No row has the headings "enlem" and "boylam" (or "lat" and "lon"). Save the sheet as CSV.']);
}

/** Reads a sheet with latitude, longitude and optionally type columns. */
export function readCameraCsv(sheet: string): Point[] {
  const text = sheet.replace(/\r\n?/g, '\n');
  const { delimiter, headerRow, header, columns } = findLayout(text);
  const { data, errors } = Papa.parse<string[]>(text, { delimiter });
  const faults = errors.map(({ row = 0, message }) => `Row ${row + 1}: ${message}.`);

  const points = data.flatMap((row, index) => {
    const cells = row.map(plain);
    if (index <= headerRow || !cells.some(Boolean) || cells.join() === header.join()) return [];
    const fail = (why: string): undefined => void faults.push(`Row ${index + 1}: ${why}.`);
    const point = cells.slice(header.length).some(Boolean)
      ? fail('it has more cells than there are headings; a decimal comma needs ";" between the cells')
      : readPoint(row, columns, fail);
    return point ?? [];
  });
  return faults.length ? refuseFile(faults) : points;
}
