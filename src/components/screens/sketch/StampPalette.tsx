import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import type { Drawing } from '@/components/domain/drawing/chunk';
import { Tap } from '@/components/ui/controls/Tap';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space, TARGET } from '@/components/ui/theme/theme';
import { sketchStrings } from '@/libs/i18n/sketch/sketch';
import { STAMP_KINDS, type StampKind } from '@/types/sketch';

export function StampPalette({ drawing, onAdd }: { drawing: Drawing; onAdd: (kind: StampKind) => void }): ReactNode {
  const t = useStrings(sketchStrings);
  return (
    <Inline wrap top gap="none" role="group" aria-label={t.addStamp} style={styles.grid}>
      {STAMP_KINDS.map((kind) => (
        <Tap key={kind} onPress={() => onAdd(kind)} style={styles.tile} testID={`stamp-${kind}`}>
          <drawing.StampIcon kind={kind} label="Aa" size={TARGET} />
          <Text variant="tab" center>
            {t.stamps[kind]}
          </Text>
        </Tap>
      ))}
    </Inline>
  );
}

const styles = StyleSheet.create({
  grid: { rowGap: space.sm },
  tile: { width: '20%', minWidth: 70, maxWidth: 86, alignItems: 'center', gap: space.xs },
});
