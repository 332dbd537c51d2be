import Pencil from 'lucide-react-native/icons/pencil';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Tap } from '@/components/ui/controls/Tap';
import { Inline } from '@/components/ui/layout/Layout';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { TARGET } from '@/components/ui/theme/theme';

/** The name, and whether the sketch is saved. It shares the footer, so it is always in sight. */
export function SketchName({
  name,
  status,
  onPress,
}: {
  name: string;
  status: string;
  onPress: () => void;
}): ReactNode {
  return (
    <Tap onPress={onPress} style={styles.name} testID="sketch-name">
      <Inline gap="xs">
        <Text variant="small" strong tone="primary" numberOfLines={1}>
          {name}
        </Text>
        <Icon icon={Pencil} tone="primary" size={16} />
      </Inline>
      <Text variant="caption" tone="muted">
        {status}
      </Text>
    </Tap>
  );
}

const styles = StyleSheet.create({
  name: { flexGrow: 1, flexShrink: 1, flexBasis: 120, minHeight: TARGET, justifyContent: 'center' },
});
