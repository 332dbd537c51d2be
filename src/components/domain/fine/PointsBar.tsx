import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { radius, themedStyles } from '@/components/ui/theme/theme';
import { pointStrings } from '@/libs/i18n/fine/points';
import { POINT_LIMIT, type PointsSummary } from '@/libs/law/licence/points';

const NEAR = 70;

/** The 365-day total, with a bar to 100. `testID` goes on the number alone. */
export function PointsBar({
  summary: { total, counted },
  testID,
}: {
  summary: PointsSummary;
  testID: string;
}): ReactNode {
  const t = useStrings(pointStrings);
  const styles = useStyles();
  const level = total >= POINT_LIMIT ? styles.reached : total >= NEAR && styles.near;
  const unknown = counted.filter(({ points }) => points === null).length;
  return (
    <Stack gap="sm">
      <Inline spread wrap>
        <Text strong>{t.lastYear}</Text>
        <Inline gap="xs">
          <Text variant="title" tone={total >= POINT_LIMIT ? 'danger' : undefined} testID={testID}>
            {total}
          </Text>
          <Text tone="muted">/ {POINT_LIMIT}</Text>
        </Inline>
      </Inline>
      <View aria-hidden style={styles.track}>
        <View style={[styles.fill, level, { width: `${Math.min(total / POINT_LIMIT, 1) * 100}%` }]} />
      </View>
      {unknown > 0 && (
        <Text variant="caption" tone="muted">
          {t.unknown(unknown)}
        </Text>
      )}
    </Stack>
  );
}

const useStyles = themedStyles((colors) => ({
  track: { height: 12, borderRadius: radius.sm, overflow: 'hidden', backgroundColor: colors.line },
  fill: { height: '100%', backgroundColor: colors.primary },
  near: { backgroundColor: colors.amber },
  reached: { backgroundColor: colors.danger },
}));
