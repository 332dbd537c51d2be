import type { ReactNode } from 'react';
import { useLazy } from '@/components/hooks/useLazy';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { caseLaw, decisionsById } from '@/libs/content/caseLaw';
import { DecisionRow } from './DecisionRow';

interface Props {
  ids: readonly string[];
  /** A heading, drawn only when there are rows. */
  title?: string;
  /** A control at the end of each row. */
  actionOf?: (id: string) => ReactNode;
  testID?: string;
}

/** A card of decisions that open on a tap. Draws nothing where there are none. */
export function DecisionRows({ ids, title, actionOf, testID }: Props): ReactNode {
  const index = useLazy(ids.length ? caseLaw : undefined);
  const decisions = index ? decisionsById(index, ids) : [];
  if (!decisions.length) return null;
  const rows = (
    <RowGroup testID={testID}>
      {decisions.map((decision) => (
        <DecisionRow key={decision.id} decision={decision} action={actionOf?.(decision.id)} />
      ))}
    </RowGroup>
  );
  return title ? <Section title={title}>{rows}</Section> : rows;
}
