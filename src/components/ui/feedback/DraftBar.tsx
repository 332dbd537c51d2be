import PencilLine from 'lucide-react-native/icons/pencil-line';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/components/ui/controls/Button';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, useColors } from '@/components/ui/theme/theme';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Instant } from '@/types/primitives';
import { clockAt, dayAt, formatDay } from '@/utils/day';

interface Props {
  /** The form shows the draft, or shows other values and can switch to it. */
  kind: 'resumed' | 'offered';
  savedAt: Instant;
  onPress: () => void;
}

export function DraftBar({ kind, savedAt, onPress }: Props): ReactNode {
  const t = useStrings(commonStrings).draft[kind];
  const day = dayAt(savedAt);
  const when = day === useToday() ? clockAt(savedAt) : formatDay(day);
  return (
    <Inline wrap style={[styles.bar, { backgroundColor: useColors().primaryTint }]} testID={`draft-${kind}`}>
      <Icon icon={PencilLine} tone="primary" size={18} />
      <Text variant="small" style={styles.words}>
        {t.text(when)}
      </Text>
      <Button
        kind="plain"
        label={t.action}
        onPress={onPress}
        testID={kind === 'resumed' ? 'discard-draft' : 'open-draft'}
      />
    </Inline>
  );
}

const styles = StyleSheet.create({
  bar: { flexShrink: 0, rowGap: 0, paddingLeft: space.md, paddingRight: space.xs, borderRadius: radius.md },
  words: { flexGrow: 1, flexBasis: '40%', paddingVertical: space.xs },
});
