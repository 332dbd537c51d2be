import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { NoticeExplanation } from '@/components/domain/notice/NoticeExplanation';
import { NoticeSign } from '@/components/domain/notice/NoticeSign';
import { NoticeWarnings } from '@/components/domain/notice/NoticeWarnings';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { useRecords } from '@/components/hooks/useRecords';
import { go, goBack } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { RowGroup } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { lawTables } from '@/libs/content/lawTables';
import { fineStrings } from '@/libs/i18n/fines/fines';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { describeOwed } from '@/libs/i18n/notice/choices';
import { commonStrings } from '@/libs/i18n/ui/common';
import { assessFine } from '@/libs/law/notice/assessment';
import { owedToday } from '@/libs/law/notice/fines';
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
      {!appealed && <NoticeWarnings assessment={assessment} />}
      <NoticeExplanation assessment={assessment} undecided={!appealed && fine.payment === 'unpaid'} />
    </Screen>
  );
}

export function FineScreen({ route }: ScreenProps<'Fine'>): ReactNode {
  const t = useStrings(fineStrings);
  const fines = useRecords('fines');
  const fine = fines.find(({ id }) => id === route.params.id);
  return fine ? <SavedFine fine={fine} fines={fines} /> : <MissingScreen title={t.fine} />;
}
