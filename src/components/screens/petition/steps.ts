import type { LiveForm } from '@/components/hooks/useLiveForm';
import type { PetitionCase } from '@/libs/law/petition/petitionCase';
import type { FormReading } from '@/types/input';
import type { PetitionInput } from '@/types/petition';

export const STEPS = ['article', 'grounds', 'court', 'preview'] as const;
export type Step = (typeof STEPS)[number];

const FIELDS: Partial<Record<Step, (keyof PetitionInput)[]>> = {
  article: ['code', 'offence', 'amount', 'serial', 'authority'],
  grounds: ['grounds', 'freeText', 'learned', 'obstacleEnded'],
  court: ['notified', 'method', 'ban', 'courthouse'],
};

export interface StepProps {
  form: LiveForm<PetitionInput, PetitionCase>;
  petition: PetitionCase;
}

/** The index of the first step with a problem, or of the preview. The wizard goes no further. */
export function furthestStep({ problems }: FormReading<PetitionInput, unknown>): number {
  return STEPS.findIndex((step) => FIELDS[step]?.some((name) => problems[name]) ?? true);
}

/** A list of ticked names, with one ticked or unticked. */
export function toggled(names: readonly string[], name: string, ticked: boolean): string[] {
  return [...names.filter((other) => other !== name), ...(ticked ? [name] : [])];
}
