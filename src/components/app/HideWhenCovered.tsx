import { useIsFocused } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';
import { Platform, StyleSheet, View, type ViewStyle } from 'react-native';

/**
 * On the web the stack would hide a covered screen with `display: none`. A list then measures every row as 0 high, loses
 * its place and may come back blank. With this option the stack leaves screens alone, and `HideWhenCovered` hides them.
 */
export const KEEP_LAYOUT = Platform.select({ web: { presentation: 'transparentModal' } as const });

/** A screen that is drawn when it first comes to the front, and hidden with its layout kept while it is covered. */
export function HideWhenCovered({ children }: { children: ReactNode }): ReactNode {
  const focused = useIsFocused();
  const [seen, setSeen] = useState(focused);
  if (focused && !seen) setSeen(true);
  // A phone shows the screen underneath during the back gesture, before it has the focus.
  if (Platform.OS !== 'web') return children;
  return <View style={[styles.screen, !focused && styles.covered]}>{seen && children}</View>;
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  covered: { visibility: 'hidden', contentVisibility: 'hidden' } as ViewStyle,
});
