import { useState, type ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { RowGroup } from '@/components/ui/layout/Card';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { accidentStrings } from '@/libs/i18n/accident/accident';
import { claimStrings } from '@/libs/i18n/accident/claim';
import type { Finding } from '@/libs/law/accident/fault';
import type { Party } from '@/types/accident';

interface Props {
  findings: Finding[];
  onAttach: (party: Party | null) => void;
}

/** Gives a fault result to an accident, once the user has said which party they were. */
export function AttachButton({ findings, onAttach }: Props): ReactNode {
  const t = useStrings(claimStrings);
  const { degrees } = useStrings(accidentStrings);
  const language = useLanguage();
  const [asking, setAsking] = useState(false);
  function choose(party: Party | null): void {
    setAsking(false);
    onAttach(party);
  }
  return (
    <>
      <Button kind="primary" grow label={t.attach} onPress={() => setAsking(true)} testID="attach-fault" />
      <Sheet visible={asking} title={t.whichParty} onClose={() => setAsking(false)}>
        <RowGroup>
          {findings.map(({ party, degree, breach }) => (
            <Row
              key={party}
              title={`${party} · ${degrees[degree]}`}
              subtitle={breach?.text[language]}
              onPress={() => choose(party)}
              testID={`party-${party}`}
            />
          ))}
          <Row title={t.neither} subtitle={t.neitherHelp} onPress={() => choose(null)} testID="party-neither" />
        </RowGroup>
      </Sheet>
    </>
  );
}
