import type { ReactNode } from 'react';
import { StyleSheet, Text as NativeText, type TextProps } from 'react-native';
import { fonts, fontSize, themedStyles } from './theme';

/** How far the user's text setting may enlarge a variant. The others grow without limit. */
const LIMITS: Partial<Record<string, number>> = { display: 1.2, title: 1.4, heading: 1.6, tab: 1.1 };

interface Props extends TextProps {
  variant?: keyof typeof variants;
  tone?: 'muted' | 'primary' | 'onPrimary' | 'warning' | 'danger' | 'success';
  strong?: boolean;
  /** Figures of one width, for amounts and days that line up. The two largest variants always have them. */
  tabular?: boolean;
  /** Takes the free width of a row, and wraps in it. */
  grow?: boolean;
  center?: boolean;
  /** Makes it a heading for screen readers. A screen's title is level 1. */
  level?: 1 | 2 | 3;
  /** Where the text is not in the app's language. */
  lang?: string;
}

export function Text({
  variant = 'body',
  tone,
  strong,
  tabular,
  grow,
  center,
  level,
  style,
  ...rest
}: Props): ReactNode {
  const tones = useTones();
  return (
    <NativeText
      maxFontSizeMultiplier={LIMITS[variant]}
      accessibilityLanguage={rest.lang}
      {...(level && { role: 'heading', 'aria-level': level })}
      style={[
        styles.base,
        variants[variant],
        tones[tone ?? 'text'],
        strong && styles.strong,
        tabular && styles.tabular,
        grow && styles.grow,
        center && styles.center,
        style,
      ]}
      {...rest}
    />
  );
}

const variants = StyleSheet.create({
  display: {
    ...fontSize(34, LIMITS.display),
    fontFamily: fonts.strong,
    fontVariant: ['tabular-nums'],
    letterSpacing: -0.5,
  },
  title: { ...fontSize(22, LIMITS.title), fontFamily: fonts.strong, fontVariant: ['tabular-nums'] },
  heading: { ...fontSize(18, LIMITS.heading), fontFamily: fonts.strong },
  body: fontSize(16),
  small: fontSize(14),
  caption: fontSize(13),
  tab: fontSize(11.5, LIMITS.tab),
});

const styles = StyleSheet.create({
  base: { fontFamily: fonts.regular, flexShrink: 1, minWidth: 0, maxWidth: '100%' },
  strong: { fontFamily: fonts.strong },
  tabular: { fontVariant: ['tabular-nums'] },
  grow: { flex: 1 },
  center: { textAlign: 'center' },
});

const useTones = themedStyles((colors) => ({
  text: { color: colors.text },
  muted: { color: colors.muted },
  primary: { color: colors.primary },
  onPrimary: { color: colors.onPrimary },
  warning: { color: colors.warning },
  danger: { color: colors.danger },
  success: { color: colors.success },
}));
