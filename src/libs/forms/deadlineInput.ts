import { DEADLINE_TYPES, MAX_LABEL, type Deadline } from '@/types/deadline';
import type { FormReading } from '@/types/input';
import { parseDay } from '@/utils/parseDay';
import { parseChoice, parseText, readFields } from './fields';

export interface DeadlineInput {
  type: string;
  label: string;
  dueDate: string;
  remindDaysBefore: number[];
}

export function readDeadline(input: DeadlineInput): FormReading<DeadlineInput, Omit<Deadline, 'id' | 'done'>> {
  return readFields({
    type: parseChoice(input.type, DEADLINE_TYPES),
    label: parseText(input.label, MAX_LABEL),
    dueDate: parseDay(input.dueDate, { min: '2000-01-01' }),
    remindDaysBefore: { value: input.remindDaysBefore },
  });
}
