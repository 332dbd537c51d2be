import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Text } from '@/components/ui/theme/Text';
import { PaletteContext, palettes, radius, space, themedStyles } from '@/components/ui/theme/theme';
import { Stack } from './Layout';

/** The panel that holds a screen's answer. Whatever is inside is drawn white on blue. */
export function Sign({ children, testID }: { children: ReactNode; testID?: string }): ReactNode {
  const styles = useStyles();
  return (
    <View style={styles.panel} testID={testID}>
      <Stack style={styles.border}>
        <PaletteContext value={palettes.onSign}>{children}</PaletteContext>
      </Stack>
    </View>
  );
}

interface FigureProps {
  label: string;
  value: string;
  /** Goes on the value alone. */
  testID?: string;
  size?: 'display' | 'title' | 'heading';
  /** A note or a badge under the value. */
  children?: ReactNode;
}

/** A large value under its label. */
export function Figure({ label, value, testID, size = 'display', children }: FigureProps): ReactNode {
  return (
    <Stack gap="xs" style={useStyles().figure}>
      <Text variant="small" tone="muted">
        {label}
      </Text>
      <Text variant={size} testID={testID}>
        {value}
      </Text>
      {children}
    </Stack>
  );
}

const useStyles = themedStyles((colors) => ({
  panel: { backgroundColor: colors.sign, borderRadius: radius.lg, padding: space.xs },
  border: { borderColor: palettes.onSign.text, borderWidth: 2, borderRadius: radius.md, padding: space.lg },
  figure: { maxWidth: '100%' },
}));
