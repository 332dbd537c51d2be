import Search from 'lucide-react-native/icons/search';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { space } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import { Input, type InputProps } from './Input';

/** `label` is also the placeholder. */
export function SearchBox(props: Omit<InputProps, 'before' | 'after'>): ReactNode {
  const t = useStrings(commonStrings);
  return (
    <Input
      placeholder={props.label}
      autoCapitalize="none"
      autoCorrect={false}
      enterKeyHint="search"
      before={
        <View style={styles.icon}>
          <Icon icon={Search} size={20} />
        </View>
      }
      after={!!props.value && <IconButton icon={X} label={t.clear} onPress={() => props.onChange('')} />}
      {...props}
    />
  );
}

const styles = StyleSheet.create({ icon: { paddingLeft: space.md } });
