import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { BarChart } from 'react-native-gifted-charts';
import { Text } from '@/components/ui/theme/Text';
import { fonts, radius, space, useColors } from '@/components/ui/theme/theme';
import type { Week } from '@/libs/documents/shift/performance';

const HEIGHT = 130;
/** Leaves room for the figure above the tallest bar. */
const HEADROOM = 1.25;

/** Hidden from screen readers: the lines under it give the same figures. */
export function WeeklyChart({ weeks }: { weeks: readonly Week[] }): ReactNode {
  const colors = useColors();
  const [width, setWidth] = useState(0);
  const data = weeks.map(({ label, count }) => ({
    value: count,
    label,
    topLabelComponent: () => (
      <Text variant="tab" strong tabular>
        {count}
      </Text>
    ),
  }));
  return (
    <View aria-hidden onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)} testID="weekly-chart">
      {width > 0 && (
        <BarChart
          data={data}
          width={width}
          height={HEIGHT}
          maxValue={Math.max(1, ...weeks.map(({ count }) => count)) * HEADROOM}
          barWidth={width / weeks.length - space.md}
          spacing={space.md}
          initialSpacing={space.md / 2}
          endSpacing={0}
          frontColor={colors.primary}
          barBorderTopLeftRadius={radius.sm}
          barBorderTopRightRadius={radius.sm}
          xAxisColor={colors.border}
          xAxisLength={width}
          xAxisLabelTextStyle={{ color: colors.muted, fontFamily: fonts.regular, fontSize: 12 }}
          yAxisThickness={0}
          yAxisLabelWidth={0}
          hideYAxisText
          hideRules
          disablePress
          disableScroll
        />
      )}
    </View>
  );
}
