import type { Outcome } from '@/types/accident';
import { CIRCUMSTANCES, type CaseLawIndex, type CaseQuestionEntry, type Circumstance } from '@/types/caseLaw';

/** What only the user can say. `uninsured` includes a vehicle that drove off; `unpaid` is a claim not met in full. */
export const TOLD = ['injury', 'death', 'alcohol', 'uninsured', 'unpaid'] as const satisfies Circumstance[];
export type Told = (typeof TOLD)[number];

export interface KnownAccident {
  /** Left out where fault was not analysed. */
  outcome?: Pick<Outcome, 'circumstances'>;
  told?: readonly Told[];
}

/** What is known, and what follows from it. A pedestrian who was hit is taken to be hurt. */
export function circumstancesOf({ outcome, told = [] }: KnownAccident): Set<Circumstance> {
  const known = new Set<Circumstance>(['any', ...(outcome?.circumstances ?? []), ...told]);
  if (known.has('pedestrian')) return known.add('injury');
  if (known.has('injury')) known.add('injury-in-vehicle');
  return known.add('vehicles');
}

/** The question pages for an accident, each once, the gravest matter first. */
export function fittingQuestions(index: CaseLawIndex, accident: KnownAccident): CaseQuestionEntry[] {
  const known = circumstancesOf(accident);
  const ids = CIRCUMSTANCES.filter((each) => known.has(each)).flatMap((each) => index.circumstances[each]);
  return [...new Set(ids)].flatMap((id) => index.questions.find((question) => question.id === id) ?? []);
}
