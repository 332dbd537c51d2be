import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Tap } from '@/components/ui/controls/Tap';
import { Text } from '@/components/ui/theme/Text';
import { TARGET } from '@/components/ui/theme/theme';
import { openLink } from './go';

interface Props {
  label: string;
  /** One of the app's links, or a web address. */
  to: string;
  testID?: string;
}

export function TextLink({ label, to, testID }: Props): ReactNode {
  return (
    <Tap onPress={() => openLink(to)} style={styles.link} testID={testID}>
      <Text variant="small" strong tone="primary" style={styles.label}>
        {label}
      </Text>
    </Tap>
  );
}

const styles = StyleSheet.create({
  link: { minHeight: TARGET, maxWidth: '100%', justifyContent: 'center', alignSelf: 'flex-start' },
  label: { textDecorationLine: 'underline' },
});
