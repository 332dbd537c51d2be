import type { ReactNode } from 'react';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { PaletteContext, palettes, space, themedStyles } from '@/components/ui/theme/theme';
import { appealStrings, paymentFigures } from '@/libs/i18n/notice/appeal';
import type { Assessment } from '@/libs/law/notice/assessment';
import { formatDay } from '@/utils/day';

/** The sign in one line, laid over the top of a form once the sign has scrolled away. */
export function NoticeStrip({ assessment }: { assessment: Assessment }): ReactNode {
  const t = useStrings(appealStrings);
  const styles = useStyles();
  const payment = paymentFigures(assessment, useLanguage());
  const figures = [
    [t.appealLastDay, assessment.lastDay && formatDay(assessment.lastDay.day)],
    [payment.amountLabel, payment.amount],
  ].filter(([, value]) => value);
  if (!figures.length) return null;
  return (
    <Inline aria-hidden top spread style={styles.strip} testID="answer-strip">
      <PaletteContext value={palettes.onSign}>
        {figures.map(([label, value]) => (
          <Stack key={label} gap="none" style={styles.figure}>
            <Text variant="tab" tone="muted">
              {label}
            </Text>
            <Text variant="heading" tabular>
              {value}
            </Text>
          </Stack>
        ))}
      </PaletteContext>
    </Inline>
  );
}

const useStyles = themedStyles((colors) => ({
  strip: {
    position: 'absolute',
    top: 0,
    left: 0,
    right: 0,
    pointerEvents: 'none',
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    backgroundColor: colors.sign,
  },
  figure: { flexShrink: 1 },
}));
