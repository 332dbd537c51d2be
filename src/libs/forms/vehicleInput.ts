import type { FormReading, Parsed } from '@/types/input';
import type { Day } from '@/types/primitives';
import { MAX_PLATE, VEHICLE_KINDS, type Vehicle } from '@/types/vehicle';
import { parsePastDay } from '@/utils/parseDay';
import { findByPlate, formatPlate } from '@/utils/plate';
import { optional, parseChoice, parseText, readFields } from './fields';

export interface VehicleInput {
  plate: string;
  kind: string;
  registered: string;
  sold: string;
}

function parsePlate(input: string, others: readonly Vehicle[]): Parsed<string> {
  if (/^[\s.-]*$/.test(input)) return { problem: { kind: 'required' } };
  return findByPlate(others, input) ? { problem: { kind: 'plateTaken' } } : parseText(formatPlate(input), MAX_PLATE);
}

/** `others` are the saved vehicles, without the one being edited. */
export function readVehicle(
  input: VehicleInput,
  others: readonly Vehicle[],
  today: Day,
): FormReading<VehicleInput, Pick<Vehicle, keyof VehicleInput>> {
  const registered = optional(parsePastDay(input.registered, today));
  return readFields({
    plate: parsePlate(input.plate, others),
    kind: parseChoice(input.kind, VEHICLE_KINDS),
    registered,
    sold: optional(parsePastDay(input.sold, today, registered.value ?? undefined)),
  });
}
