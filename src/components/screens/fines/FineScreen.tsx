import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { AfterSale } from '@/components/domain/fine/AfterSale';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useFines } from '@/components/domain/fine/useFines';
import { AmountDiffers } from '@/components/domain/notice/AmountDiffers';
import { NoticeExplanation } from '@/components/domain/notice/NoticeExplanation';
import { NoticeSign } from '@/components/domain/notice/NoticeSign';
import { NoticeWarnings } from '@/components/domain/notice/NoticeWarnings';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { go, goBack } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { showFailure } from '@/components/ui/feedback/toast';
import { RowGroup } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { holidays } from '@/libs/content/holidays';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { describeOwed } from '@/libs/i18n/notice/choices';
import { commonStrings } from '@/libs/i18n/ui/common';
import { assessFine } from '@/libs/law/notice/assessment';
import { owedToday } from '@/libs/law/notice/debt';
import { setOccurrence } from '@/libs/records/fines';
import type { ResolvedFine } from '@/types/fine';
import type { ScreenProps } from '@/types/navigation';
import { FineState } from './FineState';
import { FineSummary } from './FineSummary';
import { LawDiffers } from './LawDiffers';
import { RulingSign } from './RulingSign';

function SavedFine({ resolved }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(fineListStrings);
  const words = useStrings(fineStrings);
  const common = useStrings(commonStrings);
  const { petition } = useStrings(appealStrings);
  const language = useLanguage();
  const today = useToday();
  const { fine } = resolved;
  const { id, offenceKey, offenceDate } = fine;
  const assessment = assessFine(fine, useFineContext());
  const owed = owedToday(resolved, holidays, today);
  const appealed = fine.appeal !== 'none';
  const openOffence = (code: string): void =>
    go('Offence', { code, date: offenceDate, occurrence: String(assessment.quote?.occurrence ?? 1) });
  const remove = useAction(() => deleteWithUndo('fines', fine, t.deleted).then(goBack));

  return (
    <Screen
      title={words.fine}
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
        <>
          <Row onPress={offenceKey ? () => openOffence(offenceKey) : undefined}>
            <FineSummary resolved={resolved} />
          </Row>
          <LawDiffers resolved={resolved} />
        </>
        {owed && (
          <Row>
            <Fact
              label={words.owedToday}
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
        {!!fine.note && <Row title={words.note} subtitle={fine.note} />}
      </RowGroup>
      {fine.appeal === 'won' || fine.appeal === 'rejected' ? (
        <RulingSign resolved={resolved} />
      ) : (
        <NoticeSign assessment={assessment} state={fine} askDistrict={fine.districtId ? undefined : t.askDistrict} />
      )}
      {!appealed && <AfterSale fine={fine} />}
      <FineState fine={fine} dates={assessment.dates} />
      {!appealed && assessment.difference?.higher && (
        <AmountDiffers assessment={assessment} onRepeat={(nth) => setOccurrence(id, nth).catch(showFailure)} />
      )}
      {!appealed && <NoticeWarnings assessment={assessment} />}
      {fine.appeal !== 'won' && <NoticeExplanation assessment={assessment} state={fine} />}
    </Screen>
  );
}

export function FineScreen({ route }: ScreenProps<'Fine'>): ReactNode {
  const t = useStrings(fineStrings);
  const resolved = useFines().all.find(({ fine }) => fine.id === route.params.id);
  return resolved ? <SavedFine resolved={resolved} /> : <MissingScreen title={t.fine} />;
}
