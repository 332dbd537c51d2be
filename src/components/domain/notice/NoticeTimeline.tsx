import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Card, Section } from '@/components/ui/layout/Card';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { palettes, space, themedStyles } from '@/components/ui/theme/theme';
import { holidays } from '@/libs/content/holidays';
import { describeStep } from '@/libs/i18n/fine/fine';
import { appealStrings } from '@/libs/i18n/notice/appeal';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Return } from '@/libs/law/licence/returns';
import type { Assessment } from '@/libs/law/notice/assessment';
import { milestonesOf, type Milestone } from '@/libs/law/notice/milestones';
import type { FineProgress } from '@/types/fine';
import { daysBetween, formatDay, formatWeekday } from '@/utils/day';

interface Props {
  assessment: Assessment;
  state: FineProgress;
  returns?: readonly Return[];
  testIDs?: Partial<Record<Milestone['kind'], string>>;
}

const isEvent = (kind: string): kind is keyof typeof appealStrings.en.events => kind in appealStrings.en.events;

/** A fine's days as stops along a road, with today among them. Only one that still asks for something is a deadline. */
export function NoticeTimeline({ assessment, state, returns, testIDs }: Props): ReactNode {
  const t = useStrings(appealStrings);
  const common = useStrings(commonStrings);
  const language = useLanguage();
  const styles = useStyles();
  const today = useToday();
  const stops = milestonesOf(assessment, state, returns ?? [], holidays, today).map(
    ({ kind, day, open, instalment }) => ({
      day,
      label: isEvent(kind) ? t.events[kind] : describeStep({ kind, instalment }, language),
      kind: kind === 'today' ? kind : open ? ('deadline' as const) : undefined,
      testID: kind === 'served' ? 'served-on' : testIDs?.[kind],
    }),
  );

  return (
    <Section title={t.timeline}>
      <Card>
        <View>
          {stops.map(({ day, label, kind, testID }) => (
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
