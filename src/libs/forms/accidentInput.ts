import { z } from 'zod';
import type { ClaimFacts } from '@/libs/law/accident/claimDates';
import { accidentSchema, MAX_ACCIDENT_NOTE, type Accident } from '@/types/claim';
import type { FormReading } from '@/types/input';
import type { Day } from '@/types/primitives';
import { dayText, parsePastDay } from '@/utils/parseDay';
import { optional, parseText, readFields } from './fields';

export const ACCIDENT_STEPS = ['safety', 'report', 'photos', 'form', 'record', 'dates'] as const;
export type AccidentStep = (typeof ACCIDENT_STEPS)[number];

type DayName = 'date' | 'rateTold' | 'applied' | 'completed';

export interface AccidentInput
  extends Pick<Accident, 'bars' | 'kasko' | 'fault' | 'sketchId'>, Record<DayName | 'vehicleId' | 'note', string> {
  step: AccidentStep;
}

export type AccidentFacts = Omit<Accident, 'id' | 'done'>;

export const ACCIDENT_SHAPE = {
  ...accidentSchema.pick({ bars: true, kasko: true, fault: true, sketchId: true }).shape,
  step: z.enum(ACCIDENT_STEPS),
};

/** The form's fields for a saved accident, or for a link's days. */
export function accidentInput(from: Partial<Accident>, step: AccidentStep): AccidentInput {
  const { bars = null, kasko = null, fault = null, sketchId = null, note = '' } = from;
  return {
    step,
    bars,
    kasko,
    fault,
    sketchId,
    note,
    vehicleId: from.vehicleId ?? '',
    date: dayText(from.date),
    rateTold: dayText(from.rateTold),
    applied: dayText(from.applied),
    completed: dayText(from.completed),
  };
}

/** `soFar` leaves out a later day that has a problem, so that the other dates stay while it is typed. */
export function readAccident(
  input: AccidentInput,
  today: Day,
): FormReading<AccidentInput, AccidentFacts> & { soFar?: ClaimFacts } {
  const { bars, kasko, fault, sketchId } = input;
  const date = parsePastDay(input.date, today);
  const rateTold = optional(parsePastDay(input.rateTold, today, date.value));
  const applied = optional(parsePastDay(input.applied, today, date.value));
  const completed = optional(parsePastDay(input.completed, today, applied.value ?? date.value));
  const note = parseText(input.note, MAX_ACCIDENT_NOTE);
  const { value, problems } = readFields({ date, rateTold, applied, completed, note });
  const later = {
    rateTold: rateTold.value ?? null,
    applied: applied.value ?? null,
    completed: completed.value ?? null,
  };
  return {
    problems,
    value: value && { ...value, bars, kasko, fault, sketchId, vehicleId: input.vehicleId || null },
    soFar: date.problem ? undefined : { ...later, date: date.value, bars, kasko },
  };
}
