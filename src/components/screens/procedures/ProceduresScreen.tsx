import type { ReactNode } from 'react';
import { ProcedureRow } from '@/components/domain/procedure/ProcedureRow';
import { Screen } from '@/components/navigation/Screen';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { procedureIndex } from '@/libs/content/procedures';
import { procedureStrings } from '@/libs/i18n/procedure/procedures';
import { PROCEDURE_GROUPS } from '@/types/procedure';

export function ProceduresScreen(): ReactNode {
  const t = useStrings(procedureStrings);
  return (
    <Screen title={t.cards} testID="procedures">
      {PROCEDURE_GROUPS.map((group) => (
        <Section key={group} title={t.groups[group]}>
          <RowGroup>
            {procedureIndex.map((entry) => entry.group === group && <ProcedureRow key={entry.id} entry={entry} />)}
          </RowGroup>
        </Section>
      ))}
    </Screen>
  );
}
