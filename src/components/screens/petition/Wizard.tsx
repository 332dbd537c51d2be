import { useDeferredValue, useRef, useState, type ReactNode } from 'react';
import type { ScrollView } from 'react-native';
import { DocumentPreview } from '@/components/domain/document/DocumentPreview';
import { ExportButtons } from '@/components/domain/document/ExportButtons';
import type { SignerControls } from '@/components/domain/document/useSigner';
import { Twin } from '@/components/domain/fine/Twin';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useAutosaveGuard } from '@/components/hooks/useAutosaveGuard';
import { useFormFrom } from '@/components/hooks/useLiveForm';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { showProblems } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { petitionTables } from '@/libs/content/petitionTables';
import { withSigner } from '@/libs/documents/petition/parts';
import { petitionText } from '@/libs/documents/petition/petitionDocument';
import type { FineInput } from '@/libs/forms/fineInput';
import { readPetition, readPetitionFacts } from '@/libs/forms/petitionInput';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { setFiled, storableInput, type OpenedPetition } from '@/libs/records/petitions';
import { PETITION_STEPS, type PetitionInput, type PetitionStep } from '@/types/petition';
import type { Day } from '@/types/primitives';
import { ArticleStep } from './ArticleStep';
import { BeforeSigning } from './BeforeSigning';
import { CourtStep } from './CourtStep';
import { Filing, PETITION_FILE, Untracked } from './Filing';
import { GroundsStep } from './GroundsStep';
import { StepBar } from './StepBar';
import { stepTowards } from './steps';
import { usePetitionSaving } from './usePetitionSaving';

interface Props {
  opened: OpenedPetition;
  stored: boolean;
  /** The step that a link asks for. */
  asked: PetitionStep | undefined;
  signing: SignerControls;
}

export function Wizard({ opened, stored, asked, signing }: Props): ReactNode {
  const t = useStrings(petitionStrings);
  const context = useFineContext();
  const scroller = useRef<ScrollView>(null);
  const { id, fineId, input: firstInput } = opened.petition;
  const fine = context.fines.find((saved) => saved.id === fineId);
  const readFacts = (values: FineInput): ReturnType<typeof readPetitionFacts> =>
    readPetitionFacts(values, context, fine);
  const readAll = (values: FineInput, input: PetitionInput, day = context.today): ReturnType<typeof readPetition> => {
    const known = readFacts(values);
    const own = readPetition(input, known.value, petitionTables, day);
    return { ...own, problems: { ...known.problems, ...own.problems } };
  };

  const [step, setStep] = useState(() =>
    stepTowards(asked ?? opened.petition.step, readAll(opened.facts, firstInput).problems, { blanks: true }),
  );
  const save = usePetitionSaving(opened, stored, fine, (values) => readFacts(values).value.details);
  const facts = useFormFrom(opened.facts, readFacts, (values) => void save({ step, facts: values }));
  const known = facts.value ?? readFacts(facts.values).value;
  const read = (input: PetitionInput): ReturnType<typeof readPetition> =>
    readPetition(input, known, petitionTables, context.today);
  const form = useFormFrom(firstInput, read, (input) => void save({ step, input }));
  const petition = read(useDeferredValue(form.values)).soFar;

  const at = PETITION_STEPS.indexOf(step);
  const show = (next: PetitionStep): void => {
    setStep(next);
    if (stored || form.changed || facts.changed) void save({ step: next });
    scroller.current?.scrollTo({ y: 0, animated: false });
  };
  const goOn = (): void => {
    const wanted = PETITION_STEPS[at + 1] ?? step;
    const reached = stepTowards(wanted, readAll(facts.values, form.values).problems);
    if (reached !== wanted) {
      [facts, form].forEach(({ check }) => check());
      showProblems();
    }
    if (reached !== step) show(reached);
  };
  const file = async (day: Day): Promise<void> => {
    const text = petitionText(readAll(facts.values, form.values, day).soFar);
    // A fine that looks like a saved one is added only on the user's own word.
    if (await save({ step })) await setFiled(id, text, fine || known.twin ? null : known.details);
  };

  const tooLong = storableInput(form.values, firstInput) !== form.values && t.tooLongLost;
  const uncorrected = !!fine && facts.changed && !known.details && t.factsLost;
  const { notice } = useAutosaveGuard([id, fineId], tooLong || uncorrected || signing.unsaved);
  const document = step === 'preview' && withSigner(petitionText(petition), signing.signer);

  const earlier = PETITION_STEPS[at - 1];
  const previous = earlier && (
    <Button kind="plain" label={t.previous} onPress={() => show(earlier)} testID="previous" />
  );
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
          <ExportButtons document={document} fileName={PETITION_FILE} onExported={signing.onExported} />
        ) : (
          <>
            {previous}
            <Button kind="primary" grow label={t.next} onPress={goOn} testID="next" />
          </>
        )
      }
      scrollRef={scroller}
      testID="petition"
    >
      {opened.orphaned && !fine && <Banner tone="warning" text={t.orphaned} testID="orphaned" />}
      {(step === 'article' || step === 'preview') && <Twin of={known.twin} />}
      {step === 'article' && <ArticleStep facts={facts} saved={!!fine} />}
      {step === 'grounds' && <GroundsStep form={form} petition={petition} />}
      {step === 'court' && <CourtStep facts={facts} form={form} petition={petition} />}
      {document && (
        <>
          <BeforeSigning petition={petition} />
          {signing.fields}
          <DocumentPreview document={document} />
          <Filing petition={petition} onFiled={file} />
          {!fine && <Untracked petition={opened.petition} facts={facts.values} save={() => save({ step })} />}
        </>
      )}
    </Screen>
  );
}
