import type { ReactNode } from 'react';
import { Pressable, StyleSheet, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';
import { acceptPress } from './tapGuard';

interface Props extends Omit<PressableProps, 'style' | 'onPress'> {
  onPress: () => void;
  /** Every tap counts, however quick: for a counter or a stepper. */
  repeats?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** The base of everything that can be pressed. A double tap is one tap. */
export function Tap({ role = 'button', style, onPress, repeats, disabled, ...rest }: Props): ReactNode {
  // A browser presses only buttons with the space bar; radios, checkboxes and tabs should answer to it too.
  const onKeyDown = (event: { key?: string; preventDefault: () => void }): void => {
    if (event.key !== ' ') return;
    event.preventDefault();
    onPress();
  };
  return (
    <Pressable
      role={role}
      disabled={disabled}
      onPress={(event) => {
        if (acceptPress(event, repeats)) onPress();
      }}
      style={({ pressed }) => [style, pressed && styles.pressed, disabled && styles.disabled]}
      {...(role !== 'button' && { onKeyDown })}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({ pressed: { opacity: 0.6 }, disabled: { opacity: 0.45 } });
