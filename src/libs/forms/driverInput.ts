import { MAX_NAME, type Driver } from '@/types/driver';
import type { FormReading, Parsed } from '@/types/input';
import type { Day } from '@/types/primitives';
import { parsePastDay } from '@/utils/parseDay';
import { fold } from '@/utils/text';
import { optional, parseText, readFields } from './fields';

type DriverInput = Record<'name' | 'licenceDate', string>;

const plain = (name: string): string => fold(name.trim().replace(/\s+/g, ' '));

/** The driver with this id or name, however it is cased or spelt without Turkish letters. */
export function findDriver(drivers: readonly Driver[], idOrName: string): Driver | undefined {
  return drivers.find(({ id, name }) => id === idOrName || plain(name) === plain(idOrName));
}

function readName(input: string, taken: readonly string[]): Parsed<string> {
  if (!input.trim()) return { problem: { kind: 'required' } };
  if (taken.some((name) => plain(name) === plain(input))) return { problem: { kind: 'nameTaken' } };
  return parseText(input, MAX_NAME);
}

/** Links and chips tell drivers apart by name. `taken` are the other drivers' names, and the words for the user. */
export function readDriver(
  input: DriverInput,
  taken: readonly string[],
  today: Day,
): FormReading<DriverInput, Omit<Driver, 'id'>> {
  return readFields({
    name: readName(input.name, taken),
    licenceDate: optional(parsePastDay(input.licenceDate, today)),
  });
}
