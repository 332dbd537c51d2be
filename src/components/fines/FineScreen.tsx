import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { Explanation } from '@/components/domain/notice/NoticeExplanation';
import { Findings } from '@/components/appeal/Findings';
import { NoticeSign } from '@/components/appeal/NoticeSign';
import { go, goBack } from '@/components/navigation/go';
import { Button, IconButton } from '@/components/ui/Button';
import { RowGroup } from '@/components/ui/Card';
import { deleteWithUndo } from '@/components/ui/deleteWithUndo';
import { Fact } from '@/components/ui/Fact';
import { MissingScreen } from '@/components/ui/MissingScreen';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { Text } from '@/components/ui/Text';
import { useAction } from '@/components/ui/useAction';
import { useRecords } from '@/components/ui/useRecords';
import { useLanguage, useStrings } from '@/components/ui/useStrings';
import { useToday } from '@/components/ui/useToday';
import { lawTables } from '@/libs/content/lawTables';
import { appealStrings } from '@/libs/i18n/appeal';
import { describeOwed } from '@/libs/i18n/choices';
import { commonStrings } from '@/libs/i18n/common';
import { fineStrings } from '@/libs/i18n/fines';
import { assessFine } from '@/libs/law/assessment';
import { owedToday } from '@/libs/law/fines';
import type { Fine } from '@/types/fine';
import type { ScreenProps } from '@/types/navigation';
import { FineState } from './FineState';
import { FineSummary } from './FineSummary';

function SavedFine({ fine, fines }: { fine: Fine; fines: readonly Fine[] }): ReactNode {
  const t = useStrings(fineStrings);
  const common = useStrings(commonStrings);
  const { petition } = useStrings(appealStrings);
  const language = useLanguage();
  const today = useToday();
  const { id, offenceKey, offenceDate } = fine;
  const assessment = assessFine(fine, fines, lawTables, today);
  const owed = owedToday(fine, lawTables.holidays, today);
  const appealed = fine.appeal !== 'none';
  const openOffence = (code: string): void =>
    go('Offence', { code, date: offenceDate, occurrence: String(assessment.quote?.occurrence ?? 1) });
  const remove = useAction(() => deleteWithUndo('fines', fine, t.deleted).then(goBack));

  return (
    <Screen
      title={t.fine}
      actions={
        <>
          <IconButton icon={Pencil} label={common.edit} onPress={() => go('FineForm', { id })} testID="edit" />
          <IconButton icon={Trash} label={common.delete} onPress={remove} testID="delete" />
        </>
      }
      footer={
        !appealed && (
          <Button
            kind="primary"
            grow
            label={petition}
            onPress={() => go('Petition', { fine: id })}
            testID="write-petition"
          />
        )
      }
      testID="fine"
    >
      <RowGroup>
        <Row onPress={offenceKey ? () => openOffence(offenceKey) : undefined}>
          <FineSummary fine={fine} />
        </Row>
        {owed && (
          <Row>
            <Fact
              label={t.owedToday}
              value={describeOwed(owed, language)}
              tone={owed.monthsLate ? 'danger' : undefined}
              testID="owed"
            />
            {owed.monthsLate > 0 && (
              <Text variant="small" tone="muted">
                {t.interest(owed.monthsLate)}
              </Text>
            )}
          </Row>
        )}
        {!!fine.note && <Row title={t.note} subtitle={fine.note} />}
      </RowGroup>
      {fine.appeal !== 'won' && (
        <NoticeSign assessment={assessment} settled={appealed ? t.appeals.filed : undefined} paid={!owed} />
      )}
      <FineState fine={fine} />
      {!appealed && <Findings assessment={assessment} />}
      <Explanation assessment={assessment} undecided={!appealed && fine.payment === 'unpaid'} />
    </Screen>
  );
}

export function FineScreen({ route }: ScreenProps<'Fine'>): ReactNode {
  const t = useStrings(fineStrings);
  const fines = useRecords('fines');
  const fine = fines.find(({ id }) => id === route.params.id);
  return fine ? <SavedFine fine={fine} fines={fines} /> : <MissingScreen title={t.fine} />;
}
