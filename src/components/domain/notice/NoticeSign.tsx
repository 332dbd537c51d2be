import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { DaysLeft } from '@/components/domain/deadline/DaysLeft';
import { Badge } from '@/components/ui/feedback/Badge';
import { Divider } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { appealStrings, paymentFigures } from '@/libs/i18n/notice/appeal';
import { noticeStrings } from '@/libs/i18n/notice/notice';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Assessment } from '@/libs/law/notice/assessment';
import { isPayable } from '@/libs/law/notice/fines';
import type { FineProgress } from '@/types/fine';
import { daysBetween, formatDay, formatWeekday } from '@/utils/day';
import { CourtFigure } from './CourtFigure';

const BLANK = '–';

interface Props {
  assessment: Assessment | undefined;
  /** What stands where the days left would, while there is no last day. */
  waiting?: string;
  /** What stands in place of the court while no district is chosen. */
  askDistrict: string | undefined;
  state: FineProgress;
}

/** The answer. It keeps its height while it is empty, so that the form under it does not jump. */
export function NoticeSign({ assessment, waiting, askDistrict, state }: Props): ReactNode {
  const t = useStrings(appealStrings);
  const notice = useStrings(noticeStrings);
  const { statuses } = useStrings(fineStrings);
  const { beforeNoon } = useStrings(deadlineStrings);
  const { daysLeft } = useStrings(commonStrings);
  const language = useLanguage();
  const today = useToday();
  const dates = assessment?.dates;
  const lastDay = assessment?.lastDay;
  const figure = (testID: string, value: string | null | undefined): { value: string; testID?: string } =>
    value ? { value, testID } : { value: BLANK };
  const payment = paymentFigures(assessment, language);
  const unpaid = isPayable(state);

  return (
    <Sign>
      <Figure label={t.appealLastDay} {...figure('appeal-last-day', lastDay && formatDay(lastDay.day))}>
        {lastDay ? (
          <Inline wrap>
            <Text>{formatWeekday(lastDay.day, language)}</Text>
            {state.appeal === 'filed' && <Badge label={statuses.appealed} />}
            {state.appeal === 'rejected' && <Badge tone="warning" label={statuses.rejected} />}
            {state.appeal === 'none' && (unpaid || today <= lastDay.day) && <DaysLeft day={lastDay.day} />}
            {lastDay.halfDay && <Badge tone="warning" label={beforeNoon} />}
          </Inline>
        ) : (
          <Badge label={waiting ?? t.notServed} />
        )}
      </Figure>
      <Divider />
      <Inline top wrap gap="md">
        <Stack style={styles.half}>
          <Figure
            size="heading"
            label={payment.dayLabel}
            {...figure('discount-last-day', dates && formatDay(dates.discount.day))}
          >
            <Text variant="caption" tone="muted">
              {dates && unpaid ? daysLeft(daysBetween(today, dates.discount.day)) : ' '}
            </Text>
          </Figure>
        </Stack>
        <Stack style={styles.half}>
          <Figure
            size="heading"
            label={payment.amountLabel}
            {...figure(assessment?.offence?.noDiscount ? 'full-amount' : 'discounted-amount', payment.amount)}
          />
        </Stack>
      </Inline>
      {assessment ? (
        <CourtFigure assessment={assessment} otherwise={askDistrict} />
      ) : (
        <Figure size="heading" label={notice.court} value={BLANK} />
      )}
      {dates && assessment?.lapsed && <Badge tone="success" label={t.lapsed} />}
    </Sign>
  );
}

const styles = StyleSheet.create({ half: { flexGrow: 1, minWidth: '45%', maxWidth: '100%' } });
