import { useState, type ReactNode } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';
import { fonts, fontSize, space, TARGET, themedStyles, useColors } from '@/components/ui/theme/theme';
import { useControlStyles } from './Field';

export interface InputProps extends Omit<TextInputProps, 'onChange' | 'onChangeText' | 'style' | 'onFocus' | 'onBlur'> {
  value: string;
  onChange: (value: string) => void;
  onFocusChange?: (focused: boolean) => void;
  label: string;
  invalid?: boolean;
  before?: ReactNode;
  after?: ReactNode;
}

/** A bare text box. Forms use `TextField`, which adds the visible label and the problem. */
export function Input({ onChange, onFocusChange, label, invalid, before, after, ...rest }: InputProps): ReactNode {
  const control = useControlStyles();
  const styles = useStyles();
  const colors = useColors();
  const [focused, setFocused] = useState(false);
  const focus = (next: boolean): void => {
    setFocused(next);
    onFocusChange?.(next);
  };
  return (
    <View style={[control.box, focused && control.focused, invalid && control.invalid]}>
      {before}
      <TextInput
        aria-label={label}
        aria-invalid={invalid}
        autoComplete="off"
        keyboardAppearance={colors.dark ? 'dark' : 'light'}
        placeholderTextColor={colors.muted}
        onChangeText={onChange}
        onFocus={() => focus(true)}
        onBlur={() => focus(false)}
        style={[styles.input, rest.multiline && styles.multiline]}
        {...rest}
      />
      {after}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  input: {
    fontSize: fontSize(16).fontSize,
    fontFamily: fonts.regular,
    color: colors.text,
    flex: 1,
    minWidth: 0,
    minHeight: TARGET,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    // The box around it shows the focus.
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  multiline: { minHeight: TARGET * 2.5, paddingVertical: space.md, textAlignVertical: 'top' },
}));
