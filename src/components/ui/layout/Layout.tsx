import type { ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { space } from '@/components/ui/theme/theme';

interface Props extends ViewProps {
  gap?: keyof typeof space | 'none';
  /** Takes the free space of its parent. */
  grow?: boolean;
}

/** Children one under another. */
export function Stack({ gap = 'md', grow, style, ...rest }: Props): ReactNode {
  return <View style={[gaps[gap], grow && styles.grow, style]} {...rest} />;
}

interface InlineProps extends Props {
  wrap?: boolean;
  /** Pushes the first and last child to the edges. */
  spread?: boolean;
  top?: boolean;
}

/** Children side by side. */
export function Inline({ gap = 'sm', grow, wrap, spread, top, style, ...rest }: InlineProps): ReactNode {
  const flow = [wrap && styles.wrap, spread && styles.spread, top && styles.top];
  return <View style={[styles.inline, gaps[gap], grow && styles.grow, flow, style]} {...rest} />;
}

const gaps = StyleSheet.create({
  none: {},
  xs: { gap: space.xs },
  sm: { gap: space.sm },
  md: { gap: space.md },
  lg: { gap: space.lg },
  xl: { gap: space.xl },
});

const styles = StyleSheet.create({
  inline: { flexDirection: 'row', alignItems: 'center', flexShrink: 1 },
  grow: { flex: 1 },
  wrap: { flexWrap: 'wrap' },
  spread: { justifyContent: 'space-between' },
  top: { alignItems: 'flex-start' },
});
