import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { Inline } from './Layout';

interface Props {
  label: string;
  value: string;
  tone?: 'warning' | 'danger' | 'success';
  /** Goes on the value alone. */
  testID?: string;
}

/** A label with its value at the other edge, or under it where both do not fit. */
export function Fact({ label, value, tone, testID }: Props): ReactNode {
  return (
    <Inline spread wrap gap="none" style={styles.fact}>
      <Text tone="muted">{label}</Text>
      <Text strong tone={tone} testID={testID}>
        {value}
      </Text>
    </Inline>
  );
}

const styles = StyleSheet.create({ fact: { columnGap: space.lg } });
