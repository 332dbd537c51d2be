import { useDeferredValue, useRef, useState, type ReactNode } from 'react';
import type { ScrollView } from 'react-native';
import { DocumentPreview } from '@/components/domain/document/DocumentPreview';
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
import type { Petition, Petitioner } from '@/types/petition';
import { ArticleStep } from './ArticleStep';
import { BeforeSigning } from './BeforeSigning';
import { CourtStep } from './CourtStep';
import { ExportButtons } from './ExportButtons';
import { Filing } from './Filing';
import { GroundsStep } from './GroundsStep';
import { PetitionerFields } from './PetitionerFields';
import { StepBar } from './StepBar';
import { furthestStep, STEPS } from './steps';
import { usePetitionSaving } from './usePetitionSaving';

const NOBODY: Petitioner = { name: '', idNumber: '', address: '', plate: '' };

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

  const [petitioner, setPetitioner] = useState(NOBODY);
  const [exported, setExported] = useState(NOBODY);
  const tooLong = storableInput(form.values, opened.input) !== form.values && t.tooLongLost;
  const unexported = petitioner !== exported && Object.values(petitioner).some(Boolean) && t.petitionerLost;
  const { notice } = useAutosaveGuard(opened.id, tooLong || unexported || undefined);
  const document =
    step === 'preview' && petitionDocument(petition, petitioner, { ...groundsPack, day: filedOn ?? today });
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
          <ExportButtons document={document} onExported={() => setExported(petitioner)} />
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
          <PetitionerFields value={petitioner} onChange={setPetitioner} />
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
