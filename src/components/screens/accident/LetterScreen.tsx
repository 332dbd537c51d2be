import { useState, type ReactNode } from 'react';
import { DocumentPreview } from '@/components/domain/document/DocumentPreview';
import { ExportButtons } from '@/components/domain/document/ExportButtons';
import { useSigner } from '@/components/domain/document/useSigner';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { useLeaveGuard } from '@/components/hooks/useLeaveGuard';
import { useRecords } from '@/components/hooks/useRecords';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { claimTables } from '@/libs/content/claimPeriods';
import { claimLetter } from '@/libs/documents/claim/claimLetter';
import { objectionLetter } from '@/libs/documents/claim/objectionLetter';
import { BLANK_LETTER, LETTER_SHAPE, PRIVATE_FIELDS, readLetter } from '@/libs/forms/letterInput';
import { claimStrings } from '@/libs/i18n/accident/claim';
import { letterStrings } from '@/libs/i18n/accident/letters';
import { commonStrings } from '@/libs/i18n/ui/common';
import { breachAgainst } from '@/libs/law/accident/fault';
import { LETTERS, type Accident, type LetterKind } from '@/types/claim';
import type { ScreenProps } from '@/types/navigation';
import { LetterFields } from './LetterFields';
import { LetterSending, ObjectionDay } from './LetterSending';
import { PrivateFields } from './PrivateFields';
import { usePlate } from './useAccidentName';
import { useVerdict } from './useVerdict';

const DOCUMENTS = {
  claim: { write: claimLetter, fileName: 'sigorta-basvurusu.pdf' },
  objection: { write: objectionLetter, fileName: 'kusur-itirazi.pdf' },
};

/** A letter stays a draft of its accident, and goes when that is deleted. */
function LetterForm({ kind, accident }: { kind: LetterKind; accident: Accident }): ReactNode {
  const t = useStrings(letterStrings);
  const common = useStrings(commonStrings);
  const day = useToday();
  const form = useDraftForm(
    { form: `${kind}-letter`, recordId: accident.id, shape: LETTER_SHAPE, omit: PRIVATE_FIELDS },
    BLANK_LETTER,
    readLetter,
  );
  const { signer, fields, unsaved, onExported } = useSigner(usePlate(accident));
  const typed = PRIVATE_FIELDS.map((name) => form.values[name]).join('');
  const [exported, setExported] = useState('');
  const { question } = useLeaveGuard(!!unsaved || (!!typed && typed !== exported), t.privateLost);
  function afterExport(): void {
    onExported();
    setExported(typed);
  }

  const verdict = useVerdict(accident.fault);
  const party = accident.fault?.party;
  const breach = verdict && party ? breachAgainst(verdict, party) : undefined;
  const { value, soFar } = readLetter(form.values);
  const { write, fileName } = DOCUMENTS[kind];
  const document = write({ accident, letter: soFar, signer, breach, tables: claimTables, day });

  return (
    <Screen
      title={t[kind].title}
      footer={
        value ? (
          <ExportButtons document={document} fileName={fileName} onExported={afterExport} />
        ) : (
          <Button grow label={common.checkFields} onPress={form.check} testID="check-fields" />
        )
      }
      testID="letter"
    >
      {form.draft.notice}
      {kind === 'objection' && <ObjectionDay accident={accident} />}
      {kind === 'claim' && verdict && party && !breach && (
        <Banner tone="warning" text={t.noBreach} testID="no-breach" />
      )}
      <LetterFields kind={kind} form={form} breach={breach} />
      {fields}
      <PrivateFields kind={kind} form={form} />
      <DocumentPreview document={document} />
      <Text variant="caption" tone="muted">
        {t.inTurkish} {common.modelWritten}
      </Text>
      <LetterSending kind={kind} accident={accident} />
      {question}
    </Screen>
  );
}

export function LetterScreen({ route: { params } }: ScreenProps<'Letter'>): ReactNode {
  const t = useStrings(claimStrings);
  const accident = useRecords('accidents').find(({ id }) => id === params.id);
  const kind = LETTERS.find((letter) => letter === params.letter);
  if (!accident || !kind) return <MissingScreen title={t.letters} />;
  return <LetterForm key={accident.id + kind} kind={kind} accident={accident} />;
}
