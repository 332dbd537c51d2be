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
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { noticeStrings } from '@/libs/i18n/notice/notice';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Assessment } from '@/libs/law/notice/assessment';
import { discounted } from '@/libs/law/notice/payment';
import { daysBetween, formatDay, formatWeekday } from '@/utils/day';
import { formatMoney } from '@/utils/money';

const BLANK = '–';

interface Props {
  assessment: Assessment | undefined;
  /** What stands where the days left would, while there is no assessment. */
  waiting?: string;
  /** A word for why the appeal day no longer matters. */
  settled?: string;
  paid?: boolean;
}

/** The answer. It keeps its height while it is empty, so that the form under it does not jump. */
export function NoticeSign({ assessment, waiting, settled, paid }: Props): ReactNode {
  const t = useStrings(appealStrings);
  const notice = useStrings(noticeStrings);
  const { beforeNoon } = useStrings(deadlineStrings);
  const { daysLeft } = useStrings(commonStrings);
  const language = useLanguage();
  const today = useToday();
  const dates = assessment?.dates;
  const figure = (testID: string, value: string | null | undefined): { value: string; testID?: string } =>
    value ? { value, testID } : { value: BLANK };
  const amount = assessment?.amount && formatMoney(discounted(assessment.amount), language);

  return (
    <Sign>
      <Figure label={t.appealLastDay} {...figure('appeal-last-day', dates && formatDay(dates.appeal.day))}>
        {dates ? (
          <Inline wrap>
            <Text>{formatWeekday(dates.appeal.day, language)}</Text>
            <DaysLeft day={dates.appeal.day} settled={settled} />
            {dates.appeal.halfDay && <Badge tone="warning" label={beforeNoon} />}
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
            label={t.discountLastDay}
            {...figure('discount-last-day', dates && formatDay(dates.discount.day))}
          >
            <Text variant="caption" tone="muted">
              {dates && !paid ? daysLeft(daysBetween(today, dates.discount.day)) : ' '}
            </Text>
          </Figure>
        </Stack>
        <Stack style={styles.half}>
          <Figure size="heading" label={t.discountedAmount} {...figure('discounted-amount', amount)} />
        </Stack>
      </Inline>
      <Figure
        size="heading"
        label={notice.court}
        {...figure('court', assessment && (assessment.court ?? notice.courtUnknown))}
      >
        {assessment?.administrative && <Badge tone="warning" label={t.administrative} />}
      </Figure>
      {dates && assessment?.lapsed && <Badge tone="success" label={t.lapsed} />}
    </Sign>
  );
}

const styles = StyleSheet.create({ half: { flexGrow: 1, minWidth: '45%', maxWidth: '100%' } });
