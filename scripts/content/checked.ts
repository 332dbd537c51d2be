import { z } from 'zod';
import { daySchema, type Day } from '@/types/primitives';
import { readYaml } from './files';

/** The last day of the gazette that the content was checked against. */
export function readCheckedTo(): Day {
  return readYaml('checked.yaml', z.strictObject({ checkedTo: daySchema })).checkedTo;
}
