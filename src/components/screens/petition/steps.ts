import type { LiveForm } from '@/components/hooks/useLiveForm';
import type { FineInput } from '@/libs/forms/fineInput';
import type { PetitionFacts } from '@/libs/forms/petitionInput';
import type { PetitionCase } from '@/libs/law/petition/petitionCase';
import type { Problem } from '@/types/input';
import { PETITION_STEPS, type PetitionInput, type PetitionStep } from '@/types/petition';

const FIELDS: Record<'article' | 'grounds', readonly string[]> = {
  article: ['code', 'offence', 'amount', 'points', 'occurrence', 'driver', 'serial', 'authority'],
  grounds: ['grounds', 'freeText', 'learned', 'obstacleEnded', 'limit', 'measured'],
} satisfies Record<string, (keyof (PetitionInput & FineInput))[]>;

const stepOf = (field: string): PetitionStep =>
  FIELDS.article.includes(field) ? 'article' : FIELDS.grounds.includes(field) ? 'grounds' : 'court';

export interface StepProps {
  form: LiveForm<PetitionInput, PetitionCase>;
  petition: PetitionCase;
}

/** The fine's own form, which the wizard shows in parts. */
export type FactsForm = LiveForm<FineInput, PetitionFacts>;

/** `wanted`, or an earlier step that has a problem. With `blanks`, what is only left empty does not hold it back. */
export function stepTowards(
  wanted: PetitionStep,
  problems: Partial<Record<string, Problem>>,
  { blanks = false } = {},
): PetitionStep {
  const held = Object.keys(problems).filter((name) => !blanks || problems[name]?.kind !== 'required');
  return PETITION_STEPS.find((step) => step === wanted || held.some((name) => stepOf(name) === step)) ?? wanted;
}

/** A list of ticked names, with one ticked or unticked. */
export function toggled(names: readonly string[], name: string, ticked: boolean): string[] {
  return [...names.filter((other) => other !== name), ...(ticked ? [name] : [])];
}
