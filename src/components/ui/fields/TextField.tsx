import { memo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { Field, type FieldFrameProps } from './Field';
import { Input, type InputProps } from './Input';

interface Props extends FieldFrameProps, Omit<InputProps, 'invalid'> {
  /** Shown at the end of the box, such as `TL` or `kg`. */
  unit?: string;
}

/** For numbers, pass `inputMode="decimal"` or `"numeric"`. `testID` goes on the text input. */
export const TextField = memo(function TextField({
  label,
  optional,
  hint,
  problem,
  unit,
  after,
  ...input
}: Props): ReactNode {
  const ending = unit ? (
    <Text tone="muted" style={styles.unit}>
      {unit}
    </Text>
  ) : (
    after
  );
  return (
    <Field label={label} optional={optional} hint={hint} problem={problem}>
      <Input label={label} invalid={!!problem} after={ending} {...input} />
    </Field>
  );
});

const styles = StyleSheet.create({ unit: { paddingRight: space.md, flexShrink: 0 } });
