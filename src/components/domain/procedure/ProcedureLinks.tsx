import type { ReactNode } from 'react';
import { useSetting } from '@/components/hooks/useRecords';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { proceduresFor } from '@/libs/content/procedures';
import { procedureStrings } from '@/libs/i18n/procedure/procedures';
import { ProcedureRow } from './ProcedureRow';

/** Links to the cards of some offences, by key. Draws nothing where they have none. */
export function ProcedureLinks({ offences }: { offences: readonly string[] }): ReactNode {
  const t = useStrings(procedureStrings);
  const mode = useSetting('mode');
  const entries = proceduresFor(offences);
  if (!entries.length) return null;
  return (
    <Section title={t.steps[mode]} testID="procedure-links">
      <RowGroup>
        {entries.map((entry) => (
          <ProcedureRow key={entry.id} entry={entry} />
        ))}
      </RowGroup>
    </Section>
  );
}
