import ChevronDown from 'lucide-react-native/icons/chevron-down';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/ui/controls/Button';
import { Tap } from '@/components/ui/controls/Tap';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { space, TARGET } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import { Field, useControlStyles, type FieldFrameProps } from './Field';

interface Props extends FieldFrameProps {
  /** What is chosen, in words. */
  text: string | undefined;
  placeholder: string;
  onOpen: () => void;
  onClear?: () => void;
  testID?: string;
}

/** A field whose value is chosen in a sheet, which the caller opens. */
export function PickerField({ text, placeholder, onOpen, onClear, testID, ...frame }: Props): ReactNode {
  const t = useStrings(commonStrings);
  const control = useControlStyles();
  const clearable = onClear && (!!text || !!frame.problem);
  return (
    <Field {...frame}>
      <View style={[control.box, !!frame.problem && control.invalid]}>
        <Tap aria-label={`${frame.label}: ${text ?? placeholder}`} onPress={onOpen} style={styles.open} testID={testID}>
          <Text tone={text ? undefined : 'muted'} grow>
            {text ?? placeholder}
          </Text>
          {!clearable && <Icon icon={ChevronDown} tone="primary" />}
        </Tap>
        {clearable && <IconButton icon={X} label={`${t.clear}: ${frame.label}`} onPress={onClear} />}
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  open: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: TARGET,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
  },
});
