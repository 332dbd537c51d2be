import { useDeferredValue, useRef, useState, type ReactNode } from 'react';
import type { ScrollView } from 'react-native';
import { DocumentPreview } from '@/components/domain/document/DocumentPreview';
import { ExportButtons } from '@/components/domain/document/ExportButtons';
import { useSigner } from '@/components/domain/document/useSigner';
import { useAutosaveGuard } from '@/components/hooks/useAutosaveGuard';
import { useFormFrom } from '@/components/hooks/useLiveForm';
import { useRecords } from '@/components/hooks/useRecords';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { groundsPack } from '@/libs/content/grounds';
import { lawTables } from '@/libs/content/lawTables';
import { petitionDocument } from '@/libs/documents/petition/petitionDocument';
import { matchingFine } from '@/libs/forms/matchingFine';
import { readPetition } from '@/libs/forms/petitionInput';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { storableInput } from '@/libs/records/petitions';
import type { Petition } from '@/types/petition';
import { ArticleStep } from './ArticleStep';
import { BeforeSigning } from './BeforeSigning';
import { CourtStep } from './CourtStep';
import { Filing } from './Filing';
import { GroundsStep } from './GroundsStep';
import { StepBar } from './StepBar';
import { furthestStep, STEPS } from './steps';
import { usePetitionSaving } from './usePetitionSaving';

interface Props {
  opened: Petition;
  /** The same petition as it is stored now. */
  saved: Petition | undefined;
}

export function Wizard({ opened, saved }: Props): ReactNode {
  const t = useStrings(petitionStrings);
  const today = useToday();
  const fines = useRecords('fines');
  const scroller = useRef<ScrollView>(null);
  const filedOn = saved?.filedOn ?? null;
  const fineOf = (input: Petition['input']): string | null =>
    fines.find(({ id }) => id === opened.fineId)?.id ?? matchingFine(input, fines)?.id ?? null;
  const read = (input: Petition['input']): ReturnType<typeof readPetition> => {
    const fineId = fineOf(input);
    const fine = fines.find(({ id }) => id === fineId);
    const { grounds } = groundsPack;
    return readPetition(input, { tables: lawTables, grounds, fine, fines, day: filedOn ?? today, today });
  };

  const recordOf = (input: Petition['input']): Petition => ({ ...opened, fineId: fineOf(input), input });
  const save = usePetitionSaving(opened, saved);
  const form = useFormFrom(opened.input, read, (input) => void save(recordOf(input)));
  const reading = read(useDeferredValue(form.values));
  const petition = reading.soFar;
  const record = recordOf(form.values);

  const [at, setAt] = useState(saved ? furthestStep(reading) : 0);
  const step = STEPS[at] ?? 'article';
  const show = (index: number): void => {
    setAt(index);
    scroller.current?.scrollTo({ y: 0, animated: false });
  };
  const next = (): void => {
    const furthest = furthestStep(read(form.values));
    if (furthest <= at) form.check();
    if (furthest !== at) show(Math.min(at + 1, furthest));
  };

  const { signer, fields, unsaved, onExported } = useSigner();
  const tooLong = storableInput(form.values, opened.input) !== form.values && t.tooLongLost;
  const { notice } = useAutosaveGuard(opened.id, tooLong || unsaved);
  const document = step === 'preview' && petitionDocument(petition, signer, { ...groundsPack, day: filedOn ?? today });
  const previewed = useDeferredValue(document);

  const previous = at > 0 && <Button kind="plain" label={t.previous} onPress={() => show(at - 1)} testID="previous" />;
  return (
    <Screen
      title={t.title}
      pinned={
        <>
          <StepBar step={step} />
          {notice}
        </>
      }
      actions={document && previous}
      footer={
        document ? (
          <ExportButtons document={document} fileName="itiraz-dilekcesi.pdf" onExported={onExported} />
        ) : (
          <>
            {previous}
            <Button kind="primary" grow label={t.next} onPress={next} testID="next" />
          </>
        )
      }
      scrollRef={scroller}
      testID="petition"
    >
      {step === 'article' && <ArticleStep form={form} />}
      {step === 'grounds' && <GroundsStep form={form} petition={petition} />}
      {step === 'court' && <CourtStep form={form} petition={petition} />}
      {document && (
        <>
          {!filedOn && <BeforeSigning petition={petition} />}
          {fields}
          <DocumentPreview document={previewed || document} />
          <Filing
            petition={{ ...record, filedOn }}
            save={() => save(record)}
            administrative={petition.assessment.administrative}
          />
        </>
      )}
    </Screen>
  );
}
