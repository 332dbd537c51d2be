import Check from 'lucide-react-native/icons/check';
import Square from 'lucide-react-native/icons/square';
import SquareCheck from 'lucide-react-native/icons/square-check';
import { memo, type ReactNode } from 'react';
import { ScrollView } from 'react-native';
import { Tap } from '@/components/ui/controls/Tap';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { Field, type FieldFrameProps } from './Field';

interface ChipProps {
  label: string;
  selected: boolean;
  onPress: () => void;
  role?: 'radio' | 'checkbox';
  testID?: string;
}

export function Chip({ label, selected, role = 'checkbox', ...rest }: ChipProps): ReactNode {
  const styles = useStyles();
  return (
    <Tap role={role} aria-checked={selected} style={[styles.chip, selected && styles.selected]} {...rest}>
      {selected && <Icon icon={Check} tone="primary" size={16} />}
      <Text variant="small" strong={selected} tone={selected ? 'primary' : undefined}>
        {label}
      </Text>
    </Tap>
  );
}

interface ChipsProps<T> {
  label: string;
  options: readonly { value: T; label: string }[];
  value: string | number | null | undefined;
  onChange: (value: T) => void;
  /** One line that scrolls sideways, for filters. */
  scroll?: boolean;
  /** Each chip gets `<testID>-<value>`. */
  testID?: string;
}

/** One of several, with no visible label. */
export function Chips<T extends string | number>(props: ChipsProps<T>): ReactNode {
  const { label, options, value, onChange, scroll, testID } = props;
  const styles = useStyles();
  const chips = (
    <Inline role="radiogroup" aria-label={label} wrap={!scroll} style={scroll && styles.line}>
      {options.map((option) => (
        <Chip
          key={option.value}
          role="radio"
          label={option.label}
          selected={option.value === value}
          onPress={() => onChange(option.value)}
          testID={testID && `${testID}-${option.value}`}
        />
      ))}
    </Inline>
  );
  return scroll ? (
    <ScrollView horizontal keyboardShouldPersistTaps="handled" style={styles.scroller}>
      {chips}
    </ScrollView>
  ) : (
    chips
  );
}

function ChoiceFieldOf<T extends string | number>(props: ChipsProps<T> & FieldFrameProps): ReactNode {
  return (
    <Field {...props}>
      <Chips {...props} />
    </Field>
  );
}

// `memo` forgets the type parameter.
export const ChoiceField = memo(ChoiceFieldOf) as typeof ChoiceFieldOf;

/** Options in the order of `values`, named by a table of strings. */
export function optionsOf<const T extends string>(
  values: readonly T[],
  labels: Record<NoInfer<T>, string>,
): { value: T; label: string }[] {
  return values.map((value) => ({ value, label: labels[value] }));
}

interface CheckboxProps {
  label: string;
  hint?: string;
  /** The box alone; screen readers still get the label. */
  bare?: boolean;
  value: boolean;
  onChange: (value: boolean) => void;
  testID?: string;
}

export const Checkbox = memo(function Checkbox({
  label,
  hint,
  bare,
  value,
  onChange,
  testID,
}: CheckboxProps): ReactNode {
  const styles = useStyles();
  return (
    <Tap
      role="checkbox"
      aria-label={bare ? label : undefined}
      aria-checked={value}
      onPress={() => onChange(!value)}
      style={styles.checkbox}
      testID={testID}
    >
      <Icon icon={value ? SquareCheck : Square} tone={value ? 'primary' : 'border'} size={26} />
      {!bare && (
        <Stack gap="none" grow>
          <Text>{label}</Text>
          {!!hint && (
            <Text variant="caption" tone="muted">
              {hint}
            </Text>
          )}
        </Stack>
      )}
    </Tap>
  );
});

const useStyles = themedStyles((colors) => ({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    minHeight: TARGET,
    minWidth: TARGET,
    maxWidth: '100%',
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderWidth: 1,
    borderRadius: radius.md,
    borderColor: colors.line,
    backgroundColor: colors.surface,
  },
  selected: { borderColor: colors.primary, backgroundColor: colors.primaryTint },
  scroller: { flexGrow: 0, flexShrink: 0, marginHorizontal: -space.lg },
  line: { paddingHorizontal: space.lg, flexShrink: 0 },
  checkbox: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.md,
    minHeight: TARGET,
    minWidth: TARGET,
  },
}));
