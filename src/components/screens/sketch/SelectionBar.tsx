import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ArrowRight from 'lucide-react-native/icons/arrow-right';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Pencil from 'lucide-react-native/icons/pencil';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import SquareMousePointer from 'lucide-react-native/icons/square-mouse-pointer';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { IconButton } from '@/components/ui/controls/Button';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space, themedStyles } from '@/components/ui/theme/theme';
import { sketchStrings } from '@/libs/i18n/sketch/sketch';
import { commonStrings } from '@/libs/i18n/ui/common';
import { isRoadUser } from '@/libs/sketch/editing';
import type { Pose, Stamp } from '@/types/sketch';

const NUDGES = [
  { name: 'left', icon: ArrowLeft, key: 'x', by: -8 },
  { name: 'up', icon: ArrowUp, key: 'y', by: -8 },
  { name: 'down', icon: ArrowDown, key: 'y', by: 8 },
  { name: 'right', icon: ArrowRight, key: 'x', by: 8 },
  { name: 'anticlockwise', icon: RotateCcw, key: 'angle', by: -15 },
  { name: 'clockwise', icon: RotateCw, key: 'angle', by: 15 },
] as const;

interface Props {
  stamps: readonly Stamp[];
  selected: Stamp | undefined;
  onSelect: (id: number | undefined) => void;
  onMove: (id: number, change: Partial<Pose>) => void;
  onRelabel: (stamp: Stamp) => void;
  onDelete: (id: number) => void;
}

/** Everything that a finger does on the canvas, as buttons. */
export function SelectionBar({ stamps, selected, onSelect, onMove, onRelabel, onDelete }: Props): ReactNode {
  const common = useStrings(commonStrings);
  const t = useStrings(sketchStrings);
  const styles = useStyles();
  const next = stamps[(stamps.findIndex((stamp) => stamp === selected) + 1) % stamps.length];
  const hint = stamps.length ? t.selectHint : t.emptyHint;
  return (
    <View style={styles.bar}>
      <Inline gap="xs">
        <IconButton
          repeats
          icon={SquareMousePointer}
          label={t.selectNext}
          disabled={!next}
          onPress={() => onSelect(next?.id)}
          testID="select-next"
        />
        <Text
          grow
          variant="small"
          strong={!!selected}
          tone={selected ? undefined : 'muted'}
          aria-live="polite"
          testID="selected-stamp"
        >
          {selected ? `${t.stamps[selected.kind]} ${selected.label ?? ''}`.trim() : hint}
        </Text>
        {selected && (selected.kind === 'text' || isRoadUser(selected.kind)) && (
          <IconButton icon={Pencil} label={common.edit} onPress={() => onRelabel(selected)} testID="edit-stamp" />
        )}
        {selected && (
          <IconButton icon={Trash} label={common.delete} onPress={() => onDelete(selected.id)} testID="delete-stamp" />
        )}
      </Inline>
      <Inline spread gap="none">
        {NUDGES.map(({ name, icon, key, by }) => (
          <IconButton
            key={name}
            repeats
            icon={icon}
            label={t.nudges[name]}
            disabled={!selected}
            onPress={() => selected && onMove(selected.id, { [key]: selected[key] + by })}
            testID={`nudge-${name}`}
          />
        ))}
      </Inline>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: {
    paddingHorizontal: space.sm,
    backgroundColor: colors.surface,
    borderBottomColor: colors.line,
    borderBottomWidth: 1,
  },
}));
