import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash-2';
import type { ReactNode } from 'react';
import { CalendarButton } from '@/components/domain/deadline/CalendarButton';
import { AfterSale } from '@/components/domain/fine/AfterSale';
import { useFineContext } from '@/components/domain/fine/useFineContext';
import { useFines, useReturns } from '@/components/domain/fine/useFines';
import { AmountDiffers } from '@/components/domain/notice/AmountDiffers';
import { BanField } from '@/components/domain/notice/ChallengeFields';
import { NoticeExplanation } from '@/components/domain/notice/NoticeExplanation';
import { NoticeTimeline } from '@/components/domain/notice/NoticeTimeline';
import { NoticeWarnings } from '@/components/domain/notice/NoticeWarnings';
import { deleteWithUndo } from '@/components/hooks/deleteWithUndo';
import { useAction } from '@/components/hooks/useAction';
import { go, goBack } from '@/components/navigation/go';
import { MissingScreen } from '@/components/navigation/MissingScreen';
import { Screen } from '@/components/navigation/Screen';
import { Button, IconButton } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { showFailure } from '@/components/ui/feedback/toast';
import { Card, RowGroup } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { rulingStrings } from '@/libs/i18n/fines/sequel';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { commonStrings } from '@/libs/i18n/ui/common';
import { assessFine } from '@/libs/law/notice/assessment';
import { awaitsRefund, remedyOf } from '@/libs/law/notice/duties';
import { answerBan, setOccurrence } from '@/libs/records/fines';
import type { ResolvedFine } from '@/types/fine';
import type { ScreenProps } from '@/types/navigation';
import { AppealState } from './AppealState';
import { FineReminders } from './FineReminders';
import { FineSummary } from './FineSummary';
import { LawDiffers } from './LawDiffers';
import { NextSign } from './NextSign';
import { PaymentState } from './PaymentState';
import { ReturnChecklist } from './ReturnChecklist';

const DAY_IDS = {
  appeal: 'appeal-last-day',
  discount: 'discount-last-day',
  payment: 'discount-last-day',
  objection: 'objection-last-day',
  order: 'order-last-day',
  licenceBack: 'licence-back',
  vehicleBack: 'vehicle-back',
};

type Paper = 'petition' | 'objection' | 'refund';

/** The document that this stage calls for. A late one can still be written. */
function paperFor(resolved: ResolvedFine): Paper | undefined {
  const { fine } = resolved;
  if (fine.appeal === 'none') return 'petition';
  if (fine.appeal === 'rejected' && remedyOf(resolved) !== 'final' && !fine.sequel?.objectedOn) return 'objection';
  return awaitsRefund(fine) ? 'refund' : undefined;
}

function WriteButton({ id, paper }: { id: string; paper: Paper }): ReactNode {
  const labels = { ...useStrings(rulingStrings).write, petition: useStrings(appealStrings).petition };
  const open = (): void =>
    paper === 'petition' ? go('Petition', { fine: id }) : go('FineLetter', { id, letter: paper });
  return <Button kind="primary" grow label={labels[paper]} onPress={open} testID={`write-${paper}`} />;
}

function SavedFine({ resolved }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(fineListStrings);
  const words = useStrings(fineStrings);
  const common = useStrings(commonStrings);
  const { fine } = resolved;
  const { id, offenceKey, offenceDate } = fine;
  const assessment = assessFine(fine, useFineContext());
  const returns = useReturns().filter((each) => each.resolved.fine.id === id);
  const paper = paperFor(resolved);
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
      footer={paper && <WriteButton id={id} paper={paper} />}
      testID="fine"
    >
      <RowGroup>
        <>
          <Row onPress={offenceKey ? () => openOffence(offenceKey) : undefined}>
            <FineSummary resolved={resolved} />
          </Row>
          <LawDiffers resolved={resolved} />
        </>
        {!!fine.note && <Row title={words.note} subtitle={fine.note} />}
      </RowGroup>
      <NextSign resolved={resolved} assessment={assessment} returns={returns} />
      {!appealed &&
        (!!assessment.ban || assessment.courtOpen) &&
        (!!assessment.usual.ban || assessment.ban !== 'no') && (
          <Card>
            <BanField assessment={assessment} onChange={(answer) => answerBan(id, answer).catch(showFailure)} />
          </Card>
        )}
      {!appealed && <AfterSale fine={fine} />}
      {!appealed && assessment.difference?.higher && (
        <AmountDiffers assessment={assessment} onRepeat={(nth) => setOccurrence(id, nth).catch(showFailure)} />
      )}
      {!appealed && <NoticeWarnings assessment={assessment} />}
      <NoticeTimeline assessment={assessment} state={fine} returns={returns} testIDs={DAY_IDS} />
      <AppealState resolved={resolved} />
      <PaymentState resolved={resolved} />
      {returns.map((each) => (
        <ReturnChecklist key={each.kind} of={each} />
      ))}
      {fine.appeal !== 'won' && <NoticeExplanation assessment={assessment} state={fine} />}
      <FineReminders fine={fine} assessment={assessment} />
      <CalendarButton recordId={id} />
    </Screen>
  );
}

export function FineScreen({ route }: ScreenProps<'Fine'>): ReactNode {
  const t = useStrings(fineStrings);
  const resolved = useFines().all.find(({ fine }) => fine.id === route.params.id);
  return resolved ? <SavedFine resolved={resolved} /> : <MissingScreen title={t.fine} />;
}
