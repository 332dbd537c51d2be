import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

const DOUBLE_TAP_MS = 300;

/**
 * Covers its parent for a moment after `step` changes. The second tap of a double tap would otherwise land on
 * whatever has moved under the thumb. Draw it after what it covers.
 */
export function TapShield({ step }: { step: number }): ReactNode {
  const [settled, setSettled] = useState(step);
  useEffect(() => {
    const timer = setTimeout(() => setSettled(step), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [step]);
  return settled !== step && <View style={StyleSheet.absoluteFill} />;
}
