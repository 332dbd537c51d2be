import type { ComponentProps, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Text } from '@/components/ui/theme/Text';
import { isRightToLeft } from '@/libs/content/phrases';
import type { PhraseLanguage } from '@/types/phrases';

export function ForeignText(props: ComponentProps<typeof Text> & { lang: PhraseLanguage }): ReactNode {
  return <Text {...props} style={isRightToLeft(props.lang) && [styles.joined, !props.center && styles.right]} />;
}

const styles = StyleSheet.create({
  // Spaced letters would break the joins of Arabic script.
  joined: { writingDirection: 'rtl', letterSpacing: 0 },
  right: { textAlign: 'right' },
});
