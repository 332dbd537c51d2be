import type { ReactNode } from 'react';
import { DaysLeft } from '@/components/domain/deadline/DaysLeft';
import { CourtFigure } from '@/components/domain/notice/CourtFigure';
import { Badge } from '@/components/ui/feedback/Badge';
import { Divider } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { holidays } from '@/libs/content/holidays';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { describeStep, fineStrings } from '@/libs/i18n/fine/fine';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { rulingStrings } from '@/libs/i18n/fines/sequel';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { describeOwed } from '@/libs/i18n/notice/choices';
import { isBack, stillWithheld, type Return } from '@/libs/law/licence/returns';
import type { Assessment } from '@/libs/law/notice/assessment';
import { FINAL_RULING_LIMIT } from '@/libs/law/notice/court';
import { owedToday } from '@/libs/law/notice/debt';
import { awaitsRefund, remedyOf } from '@/libs/law/notice/duties';
import { isPayable, sequelOf } from '@/libs/law/notice/fines';
import { nextStepOf } from '@/libs/law/notice/nextStep';
import type { ResolvedFine } from '@/types/fine';
import type { Language } from '@/types/primitives';
import { formatDay, formatWeekday } from '@/utils/day';
import { formatLira } from '@/utils/money';

interface Props {
  resolved: ResolvedFine;
  assessment: Assessment;
  returns: readonly Return[];
}

/** What the appeal's state means for the driver. */
function adviceOn({ resolved, assessment }: Props, language: Language): (string | false)[] {
  const t = rulingStrings[language];
  const { fine } = resolved;
  const { rulingServed, objectedOn } = sequelOf(fine);
  if (fine.appeal === 'none') return [];
  if (fine.appeal === 'filed') return [t.filedHelp, isPayable(fine) && t.stillPayable];
  if (fine.appeal === 'won')
    return [awaitsRefund(fine) ? t.refundHelp : t.wonHelp, assessment.measures.length > 0 && t.collect];
  if (objectedOn) return [t.objected];
  const remedy = remedyOf(resolved);
  return [
    t.remedies[remedy](formatLira(FINAL_RULING_LIMIT, language)),
    remedy !== 'final' && !rulingServed && t.askServed,
  ];
}

/** Where the fine stands, the one thing to do next, what is owed, and the court. */
export function NextSign(props: Props): ReactNode {
  const t = useStrings(rulingStrings);
  const list = useStrings(fineListStrings);
  const words = useStrings(fineStrings);
  const { notServed } = useStrings(appealStrings);
  const { beforeNoon } = useStrings(deadlineStrings);
  const language = useLanguage();
  const today = useToday();
  const { resolved, assessment, returns } = props;
  const { fine } = resolved;
  const due = nextStepOf(resolved, holidays, today);
  const step = due ?? stillWithheld(returns, today)[0];
  const owed = owedToday(resolved, holidays, today);
  const idle = isPayable(fine) ? notServed : returns.every(isBack) ? t.states.none : t.onlyReturnLeft;
  const state = fine.appeal === 'none' ? !step && idle : t.states[fine.appeal];
  const advice = adviceOn(props, language).filter(Boolean).join(' ');
  return (
    <Sign testID={fine.appeal === 'won' || fine.appeal === 'rejected' ? fine.appeal : 'next-sign'}>
      {!!state && (
        <Stack gap="xs">
          <Text variant={step ? 'heading' : 'title'}>{state}</Text>
          {!!advice && <Text variant="small">{advice}</Text>}
        </Stack>
      )}
      {step && (
        <Figure label={describeStep(step, language)} value={formatDay(step.day)} testID="next-day">
          <Inline wrap>
            <Text>{formatWeekday(step.day, language)}</Text>
            <DaysLeft day={step.day} />
            {due?.halfDay && <Badge tone="warning" label={beforeNoon} />}
          </Inline>
        </Figure>
      )}
      <Divider />
      {owed && (
        <Stack gap="none">
          <Fact label={words.owedToday} value={describeOwed(owed, language)} testID="owed" />
          {owed.monthsLate > 0 && <Text variant="caption">{list.interest(owed.monthsLate)}</Text>}
        </Stack>
      )}
      <CourtFigure
        assessment={assessment}
        otherwise={fine.districtId ? undefined : list.askDistrict}
        brief={fine.appeal !== 'none'}
      />
    </Sign>
  );
}
