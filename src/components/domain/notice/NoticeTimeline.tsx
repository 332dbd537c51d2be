import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Card, Section } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { palettes, space, themedStyles } from '@/components/ui/theme/theme';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { commonStrings } from '@/libs/i18n/ui/common';
import { isPayable } from '@/libs/law/notice/fines';
import type { NoticeDates } from '@/types/calendar';
import type { FineProgress } from '@/types/fine';
import type { Day } from '@/types/primitives';
import { sortBy } from '@/utils/collections';
import { addDays, daysBetween, formatDay, formatWeekday } from '@/utils/day';

interface Stop {
  day: Day;
  label: string;
  kind?: 'today' | 'deadline';
  testID?: string;
}

interface Props {
  dates: NoticeDates;
  offenceDate: Day | null;
  state: FineProgress;
}

/** A fine's days as stops along a road, with today among them. Only one that still asks for something is a deadline. */
export function NoticeTimeline({ dates, offenceDate, state }: Props): ReactNode {
  const t = useStrings(appealStrings);
  const common = useStrings(commonStrings);
  const { steps } = useStrings(fineStrings);
  const language = useLanguage();
  const styles = useStyles();
  const today = useToday();
  const { notice, served, appeal, discount, noDiscount } = dates;
  const unpaid = isPayable(state);
  const stops: Stop[] = [
    ...(offenceDate ? [{ day: offenceDate, label: t.offenceDay }] : []),
    ...(notice.method === 'electronic' || notice.method === 'public_list'
      ? [{ day: notice.day, label: t.noticeDay[notice.method] }]
      : []),
    { day: served, label: t.servedOn, testID: 'served-on' },
    { day: today, label: common.today, kind: 'today' },
    { day: appeal.day, label: steps.appeal, kind: state.appeal === 'none' ? 'deadline' : undefined },
    { day: discount.day, label: noDiscount ? steps.payment : steps.discount, kind: unpaid ? 'deadline' : undefined },
    ...(unpaid && !noDiscount ? [{ day: addDays(discount.day, 1), label: t.interestStarts }] : []),
  ];

  return (
    <Section title={t.timeline}>
      <Card>
        <View>
          {sortBy(stops, ({ day }) => day).map(({ day, label, kind, testID }) => (
            <View key={label} style={styles.stop}>
              <View aria-hidden style={styles.road}>
                <View style={styles.dash} />
                <View style={[styles.marker, kind && styles[kind]]} />
                <View style={styles.dash} />
              </View>
              <Stack gap="none" grow style={styles.words}>
                <Text strong={!!kind} tone={kind === 'today' ? 'primary' : undefined}>
                  {label}
                </Text>
                <Inline wrap gap="xs">
                  <Text variant="small" tabular tone="muted" testID={testID}>
                    {formatDay(day)}
                  </Text>
                  <Text variant="small" tone="muted">
                    {formatWeekday(day, language)}
                    {kind === 'deadline' && day >= today && ` · ${common.daysLeft(daysBetween(today, day))}`}
                  </Text>
                </Inline>
              </Stack>
            </View>
          ))}
        </View>
      </Card>
    </Section>
  );
}

const PAINT = palettes.onSign.text;

const useStyles = themedStyles((colors) => ({
  stop: { flexDirection: 'row', gap: space.md },
  road: {
    width: 28,
    alignItems: 'center',
    justifyContent: 'space-around',
    backgroundColor: colors.dark ? colors.line : colors.muted,
  },
  dash: { width: 2, height: 10, backgroundColor: PAINT },
  marker: { width: 10, height: 10, borderRadius: 5, backgroundColor: PAINT },
  deadline: { width: 18, height: 18, borderRadius: 9, backgroundColor: palettes.dark.amber },
  today: {
    width: 18,
    height: 24,
    borderRadius: 5,
    borderWidth: 2,
    borderColor: PAINT,
    backgroundColor: palettes.light.sign,
  },
  words: { paddingVertical: space.sm },
}));
