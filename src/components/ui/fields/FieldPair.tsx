import { Children, type ReactNode } from 'react';
import { Platform, useWindowDimensions, View, type DimensionValue } from 'react-native';
import { Inline } from '@/components/ui/layout/Layout';

/** Room for a date, or a weight with its unit, at the usual text size. */
const LEAST_WIDTH = 156;

/** Two fields side by side, or one under the other where a narrow screen or large text would cut their figures off. */
export function FieldPair({ children }: { children: ReactNode }): ReactNode {
  const { fontScale } = useWindowDimensions();
  const flexBasis = Platform.OS === 'web' ? (`${LEAST_WIDTH / 16}rem` as DimensionValue) : LEAST_WIDTH * fontScale;
  return (
    <Inline top wrap gap="md">
      {Children.map(children, (field) => (
        <View style={{ flexBasis, flexGrow: 1, flexShrink: 1 }}>{field}</View>
      ))}
    </Inline>
  );
}
