import type { LucideIcon } from 'lucide-react-native';
import { memo, type ReactNode } from 'react';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { Tap } from './Tap';

const TONES = { primary: 'onPrimary', secondary: 'primary', plain: 'primary', danger: 'danger' } as const;

interface Common {
  label: string;
  onPress: () => void;
  /** As on `Tap`. */
  repeats?: boolean;
  disabled?: boolean;
  testID?: string;
}

interface Props extends Common {
  /** One `primary` a screen. */
  kind?: keyof typeof TONES;
  icon?: LucideIcon;
  /** Shares the width of a row with the buttons beside it. */
  grow?: boolean;
  /** Lines a plain button up with the text above it. */
  start?: boolean;
}

export const Button = memo(function Button({
  label,
  kind = 'secondary',
  icon,
  grow,
  start,
  ...rest
}: Props): ReactNode {
  const styles = useStyles();
  return (
    <Tap style={[styles.button, styles[kind], grow && styles.grow, start && styles.start]} {...rest}>
      {icon && <Icon icon={icon} tone={TONES[kind]} size={20} />}
      <Text strong center tone={TONES[kind]}>
        {label}
      </Text>
    </Tap>
  );
});

interface IconButtonProps extends Common {
  icon: LucideIcon;
  /** For something that is on, such as a bookmark. */
  filled?: boolean;
}

export const IconButton = memo(function IconButton({ label, icon, filled, ...rest }: IconButtonProps): ReactNode {
  return (
    <Tap aria-label={label} style={useStyles().square} {...rest}>
      <Icon icon={icon} tone="primary" filled={filled} size={24} />
    </Tap>
  );
});

const useStyles = themedStyles((colors) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    minHeight: TARGET,
    maxWidth: '100%',
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderRadius: radius.md,
  },
  primary: { backgroundColor: colors.primary },
  secondary: { backgroundColor: colors.primaryTint },
  plain: { paddingHorizontal: space.sm },
  danger: { backgroundColor: colors.dangerTint },
  grow: { flexGrow: 1 },
  start: { alignSelf: 'flex-start', paddingHorizontal: 0 },
  square: { width: TARGET, height: TARGET, alignItems: 'center', justifyContent: 'center', borderRadius: radius.md },
}));
