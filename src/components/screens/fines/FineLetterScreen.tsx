import { useRef, useState, type ReactNode } from 'react';
import { DocumentPreview } from '@/components/domain/document/DocumentPreview';
import { ExportButtons } from '@/components/domain/document/ExportButtons';
import { useSigner } from '@/components/domain/document/useSigner';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useFines } from '@/components/domain/fine/useFines';
import { ModelWritten } from '@/components/domain/writing/ModelWritten';
import { useAutosaveGuard } from '@/components/hooks/useAutosaveGuard';
import { useDraftForm } from '@/components/hooks/useDraftForm';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { FINE_LETTERS, fineLetter, type FineLetter } from '@/libs/documents/petition/fineLetters';
import { withSigner } from '@/libs/documents/petition/parts';
import { parseText, readFields } from '@/libs/forms/fields';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { letterStrings } from '@/libs/i18n/fines/sequel';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { assessFine } from '@/libs/law/notice/assessment';
import { autosave } from '@/libs/records/autosave';
import type { ResolvedFine } from '@/types/fine';
import { MAX_LINE, NO_PAPERS, type Papers } from '@/types/measure';
import type { ScreenProps } from '@/types/navigation';
import { MAX_FREE_TEXT } from '@/types/petition';

/** What each letter asks of the fine's papers. The answers are saved on the fine, for its other documents. */
const LETTERS = {
  objection: { fileName: 'karara-itiraz.pdf', asks: ['rulingCourt', 'rulingNumber', 'serial', 'authority'] },
  refund: { fileName: 'iade-dilekcesi.pdf', asks: ['rulingCourt', 'rulingNumber', 'serial'] },
  instalments: { fileName: 'taksit-dilekcesi.pdf', asks: ['serial'] },
} as const;

function Letter({ kind, resolved }: { kind: FineLetter; resolved: ResolvedFine }): ReactNode {
  const t = useStrings(letterStrings);
  const { serial, authority, freeTextHint, factsLost } = useStrings(petitionStrings);
  const labels = { ...t, serial, authority };
  const context = useFineContext();
  const { fine } = resolved;
  const form = useDraftForm({ form: `fine-${kind}`, recordId: fine.id }, { taxOffice: '', reasons: '' }, (values) =>
    readFields({ taxOffice: parseText(values.taxOffice, MAX_LINE), reasons: parseText(values.reasons, MAX_FREE_TEXT) }),
  );

  const { asks, fileName } = LETTERS[kind];
  const [papers, setPapers] = useState(fine.papers ?? NO_PAPERS);
  const written = useRef(fine);
  const fits = (typed: Papers): boolean => asks.every((name) => typed[name].length <= MAX_LINE);
  const changePapers = (typed: Papers): void => {
    setPapers(typed);
    if (!fits(typed)) return;
    const before = written.current;
    written.current = { ...before, papers: typed };
    void autosave({ name: 'fines', before, after: written.current });
  };

  const { signer, fields, unsaved, onExported } = useSigner(
    context.vehicles.find(({ id }) => id === fine.vehicleId)?.plate,
  );
  const guard = useAutosaveGuard(fine.id, fits(papers) ? unsaved : factsLost);
  const assessment = { ...assessFine(fine, context), papers };
  const document = withSigner(fineLetter(kind, { assessment, resolved, ...form.values, day: context.today }), signer);
  return (
    <Screen
      title={t.titles[kind]}
      footer={<ExportButtons document={document} fileName={fileName} onExported={onExported} />}
      testID="fine-letter"
    >
      {form.draft.notice}
      {guard.notice}
      <Text tone="muted">{t.help[kind]}</Text>
      {kind !== 'objection' && <TextField label={t.taxOffice} testID="tax-office-input" {...form.field('taxOffice')} />}
      {asks.map((name) => (
        <TextField
          key={name}
          label={labels[name]}
          value={papers[name]}
          onChange={(text) => changePapers({ ...papers, [name]: text })}
          problem={parseText(papers[name], MAX_LINE).problem}
          testID={`${name}-input`}
        />
      ))}
      {kind !== 'refund' && (
        <TextField
          multiline
          label={t.reasons[kind]}
          hint={freeTextHint}
          testID="free-text"
          {...form.field('reasons')}
        />
      )}
      {fields}
      <DocumentPreview document={document} />
      <ModelWritten />
    </Screen>
  );
}

export function FineLetterScreen({ route: { params } }: ScreenProps<'FineLetter'>): ReactNode {
  const t = useStrings(fineStrings);
  const resolved = useFines().all.find(({ fine }) => fine.id === params.id);
  const kind = FINE_LETTERS.find((name) => name === params.letter);
  return resolved && kind ? (
    <Letter key={params.id + kind} kind={kind} resolved={resolved} />
  ) : (
    <MissingScreen title={t.fine} />
  );
}
