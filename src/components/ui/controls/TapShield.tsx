import { useSyncExternalStore, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { DOUBLE_TAP, shieldedPoint, subscribeToShield } from './tapGuard';

const { reach } = DOUBLE_TAP;

// In a browser a press would also take the focus from a field that has just opened.
const KEEP_FOCUS = { onMouseDown: (event: { preventDefault: () => void }) => event.preventDefault() };

/**
 * Covers the guarded spot, for what does not ask the guard, such as a text field.
 * Draw it last in a view that fills the window.
 */
export function TapShield(): ReactNode {
  const point = useSyncExternalStore(subscribeToShield, shieldedPoint);
  if (!point) return null;
  const place = { left: point.x - reach, top: point.y - reach };
  return (
    <View style={styles.window}>
      <View onStartShouldSetResponder={() => true} style={[styles.spot, place]} {...KEEP_FOCUS} />
    </View>
  );
}

const styles = StyleSheet.create({
  window: { position: 'absolute', inset: 0, zIndex: 100, overflow: 'hidden', pointerEvents: 'box-none' },
  spot: { position: 'absolute', width: 2 * reach, height: 2 * reach },
});
