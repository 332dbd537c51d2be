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

function readName(input: string, others: readonly Driver[]): Parsed<string> {
  if (!input.trim()) return { problem: { kind: 'required' } };
  return findDriver(others, input) ? { problem: { kind: 'nameTaken' } } : parseText(input, MAX_NAME);
}

/** A link tells drivers apart by name, so no two may share one. */
export function readDriver(
  input: DriverInput,
  others: readonly Driver[],
  today: Day,
): FormReading<DriverInput, Omit<Driver, 'id'>> {
  return readFields({
    name: readName(input.name, others),
    licenceDate: optional(parsePastDay(input.licenceDate, today)),
  });
}
