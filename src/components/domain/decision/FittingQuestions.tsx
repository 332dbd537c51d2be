import { useState, type ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
import { Chip } from '@/components/ui/fields/Choice';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { caseLaw } from '@/libs/content/caseLaw';
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';
import {
  circumstancesOf,
  fittingQuestions,
  TOLD,
  type KnownAccident,
  type Told,
} from '@/libs/law/accident/fittingQuestions';
import { CaseQuestionRow } from './CaseQuestionRow';

/** The question pages that fit an accident. What is not yet known of it is offered as filters, which store nothing. */
export function FittingQuestions({ outcome, told = [] }: KnownAccident): ReactNode {
  const t = useStrings(caseLawStrings);
  const index = useLazy(caseLaw);
  const [picked, setPicked] = useState<Told[]>([]);
  if (!index) return null;
  const known = circumstancesOf({ outcome, told });
  return (
    <Section title={t.question} testID="fitting-questions">
      <Inline wrap role="group" aria-label={t.alsoApplies}>
        {TOLD.filter((each) => !known.has(each)).map((each) => (
          <Chip
            key={each}
            label={t.told[each]}
            selected={picked.includes(each)}
            onPress={() =>
              setPicked(picked.includes(each) ? picked.filter((other) => other !== each) : [...picked, each])
            }
            testID={`told-${each}`}
          />
        ))}
      </Inline>
      <RowGroup>
        {fittingQuestions(index, { outcome, told: [...told, ...picked] }).map((entry) => (
          <CaseQuestionRow key={entry.id} entry={entry} />
        ))}
      </RowGroup>
    </Section>
  );
}
