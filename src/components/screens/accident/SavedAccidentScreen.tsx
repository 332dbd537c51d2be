import FilePenLine from 'lucide-react-native/icons/file-pen-line';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { CalendarButton } from '@/components/domain/deadline/CalendarButton';
import { useAgenda } from '@/components/domain/deadline/useAgenda';
import { useTick } from '@/components/domain/deadline/useTick';
import { FittingQuestions } from '@/components/domain/decision/FittingQuestions';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useRecords } from '@/components/hooks/useRecords';
import { go, goBack } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Banner } from '@/components/ui/feedback/Banner';
import { Card, RowGroup, Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { claimTables } from '@/libs/content/claimPeriods';
import { claimStrings } from '@/libs/i18n/accident/claim';
import { letterStrings } from '@/libs/i18n/accident/letters';
import { commonStrings } from '@/libs/i18n/ui/common';
import { claimDates, insurerDelay, toldBy } from '@/libs/law/accident/claimDates';
import { updateAccident } from '@/libs/records/accidents';
import { LETTERS, type Accident, type ClaimKind } from '@/types/claim';
import type { ScreenProps } from '@/types/navigation';
import { ClaimDates } from './ClaimDates';
import { ClaimSteps } from './ClaimSteps';
import { FaultAndSketch } from './FaultAndSketch';
import { useAccidentName } from './useAccidentName';
import { useVerdict } from './useVerdict';

function SavedAccident({ accident }: { accident: Accident }): ReactNode {
  const t = useStrings(claimStrings);
  const letters = useStrings(letterStrings);
  const common = useStrings(commonStrings);
  const today = useToday();
  const agenda = useAgenda();
  const { tick, question } = useTick();
  const { id, done, note, fault } = accident;
  const name = useAccidentName(accident);
  const verdict = useVerdict(fault);
  const claim = claimDates(accident, claimTables);
  const delay = insurerDelay(claim, done, today);

  function tickKind(kind: ClaimKind, ticked: boolean): void {
    const item = agenda.find((row) => row.recordId === id && row.kind === kind);
    if (item) tick(item, ticked);
  }

  const remove = useAction(async () => {
    await deleteWithUndo('accidents', accident);
    goBack();
  });

  return (
    <Screen
      title={t.accident}
      actions={
        <>
          <CalendarButton bare recordId={id} />
          <IconButton
            icon={Pencil}
            label={common.edit}
            onPress={() => go('AfterAccident', { id, step: 'record' })}
            testID="edit"
          />
          <IconButton icon={Trash} label={common.delete} onPress={remove} testID="delete" />
        </>
      }
      testID="saved-accident"
    >
      <Text strong testID="accident-name">
        {name}
      </Text>
      {delay && <Banner tone="warning" {...t.delay[delay]} testID="insurer-late" />}
      <ClaimDates claim={claim} done={done} onTick={tickKind} onAddDay={() => go('AfterAccident', { id })} />
      <ClaimSteps claim={claim} />
      <Section title={t.letters}>
        <RowGroup>
          {LETTERS.map((letter) => (
            <Row
              key={letter}
              icon={FilePenLine}
              title={letters[letter].title}
              subtitle={letters[letter].purpose}
              onPress={() => go('Letter', { id, letter })}
              testID={`write-${letter}`}
            />
          ))}
        </RowGroup>
      </Section>
      <Section title={t.record}>
        <FaultAndSketch accident={accident} tieSketch={(sketchId) => updateAccident(id, () => ({ sketchId }))} />
        {!!note && (
          <Card>
            <Text testID="accident-note">{note}</Text>
          </Card>
        )}
      </Section>
      <FittingQuestions outcome={verdict?.outcome} told={toldBy(accident, claim, today)} />
      <Text variant="caption" tone="muted">
        {common.modelWritten}
      </Text>
      {question}
    </Screen>
  );
}

export function SavedAccidentScreen({ route }: ScreenProps<'SavedAccident'>): ReactNode {
  const t = useStrings(claimStrings);
  const accident = useRecords('accidents').find(({ id }) => id === route.params.id);
  return accident ? <SavedAccident accident={accident} /> : <MissingScreen title={t.accident} />;
}
