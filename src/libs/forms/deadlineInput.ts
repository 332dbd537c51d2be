import { isVehicleDuty } from '@/libs/law/renewal/vehicleDates';
import { DEADLINE_TYPES, MAX_LABEL, type Deadline } from '@/types/deadline';
import type { FormReading, Parsed } from '@/types/input';
import type { Vehicle } from '@/types/vehicle';
import { parseDay } from '@/utils/parseDay';
import { parseChoice, parseText, readFields } from './fields';

export interface DeadlineInput {
  type: string;
  vehicleId: string;
  label: string;
  dueDate: string;
  remindDaysBefore: number[];
}

/** A date of a sold vehicle would be saved and never listed, so it is refused. */
function parseVehicle({ type, vehicleId }: DeadlineInput, vehicles: readonly Vehicle[]): Parsed<string | null> {
  const vehicle = isVehicleDuty(type) ? vehicles.find(({ id }) => id === vehicleId) : undefined;
  return vehicle?.sold ? { problem: { kind: 'vehicleSold' } } : { value: vehicle?.id ?? null };
}

export function readDeadline(
  input: DeadlineInput,
  vehicles: readonly Vehicle[],
): FormReading<DeadlineInput, Pick<Deadline, keyof DeadlineInput>> {
  return readFields({
    type: parseChoice(input.type, DEADLINE_TYPES),
    vehicleId: parseVehicle(input, vehicles),
    label: parseText(input.label, MAX_LABEL),
    dueDate: parseDay(input.dueDate, { min: '2000-01-01' }),
    remindDaysBefore: { value: input.remindDaysBefore },
  });
}
