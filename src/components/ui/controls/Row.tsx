import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Stack } from '@/components/ui/layout/Layout';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { space, TARGET } from '@/components/ui/theme/theme';
import { Tap } from './Tap';

interface Props {
  title?: string;
  subtitle?: string;
  icon?: LucideIcon;
  /** More lines under the title. */
  children?: ReactNode;
  onPress?: () => void;
  /** A control of its own at the end of the row, in place of the chevron. */
  action?: ReactNode;
  testID?: string;
}

/** One line of a menu or list. */
export function Row({ title, subtitle, icon, children, onPress, action, testID }: Props): ReactNode {
  const content = (
    <>
      {icon && <Icon icon={icon} tone="primary" />}
      <Stack gap="xs" grow>
        {!!title && <Text strong>{title}</Text>}
        {!!subtitle && (
          <Text variant="small" tone="muted">
            {subtitle}
          </Text>
        )}
        {children}
      </Stack>
      {onPress && !action && <Icon icon={ChevronRight} size={18} />}
    </>
  );
  const props = { style: [styles.row, !!action && styles.beside], testID: action ? undefined : testID };
  const body = onPress ? (
    <Tap onPress={onPress} {...props}>
      {content}
    </Tap>
  ) : (
    <View {...props}>{content}</View>
  );
  return action ? (
    <View style={styles.pair} testID={testID}>
      {body}
      {action}
    </View>
  ) : (
    body
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: TARGET + space.xs,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
  },
  beside: { flex: 1, paddingRight: 0 },
  pair: { flexDirection: 'row', alignItems: 'center', paddingRight: space.xs },
});
