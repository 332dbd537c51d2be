import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Tap } from '@/components/ui/controls/Tap';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { space, TARGET } from '@/components/ui/theme/theme';
import { legislationStrings } from '@/libs/i18n/legislation/legislation';
import type { Article } from '@/types/legislation';

interface Props {
  side: 'previous' | 'next';
  /** Missing at either end of the instrument. */
  to: Article | undefined;
  onTurn: (article: Article) => void;
}

export function PageTurn({ side, to, onTurn }: Props): ReactNode {
  const t = useStrings(legislationStrings);
  if (!to) return <View style={styles.turn} />;
  const name = to.number || to.title;
  return (
    <Tap
      repeats
      aria-label={t[side](name)}
      onPress={() => onTurn(to)}
      style={[styles.turn, styles[side]]}
      testID={`${side}-article`}
    >
      <Icon icon={side === 'next' ? ChevronRight : ChevronLeft} tone="primary" size={24} />
      <Text variant="small" strong tabular tone="primary" numberOfLines={1}>
        {name}
      </Text>
    </Tap>
  );
}

const styles = StyleSheet.create({
  turn: { flex: 1, alignItems: 'center', gap: space.xs, minHeight: TARGET },
  previous: { flexDirection: 'row' },
  next: { flexDirection: 'row-reverse' },
});
