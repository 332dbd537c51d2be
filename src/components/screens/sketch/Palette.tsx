import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import type { Drawing } from '@/components/domain/drawing/chunk';
import { Tap } from '@/components/ui/controls/Tap';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { sketchStrings } from '@/libs/i18n/sketch/sketch';
import { MARKS, ROAD_USERS, ROADS, SIGNS, type Road, type StampKind } from '@/types/sketch';

const TRAYS = ['road', 'vehicles', 'marks', 'signs'] as const;
const STAMPS = { vehicles: ROAD_USERS, marks: MARKS, signs: SIGNS };
const RING = 3;

interface Props {
  drawing: Drawing;
  road: Road;
  onRoad: (road: Road) => void;
  onAdd: (kind: StampKind) => void;
}

/** The roads and the stamps, a tray at a time, so that every kind is one tap away on a small screen. */
export function Palette({ drawing, road, onRoad, onAdd }: Props): ReactNode {
  const t = useStrings(sketchStrings);
  const styles = useStyles();
  const [open, setOpen] = useState<(typeof TRAYS)[number]>('vehicles');
  return (
    <>
      <Inline wrap gap="none" role="tablist">
        {TRAYS.map((tray) => (
          <Tap
            key={tray}
            role="tab"
            aria-selected={tray === open}
            onPress={() => setOpen(tray)}
            style={[styles.tab, tray === open && styles.chosen]}
            testID={`tray-${tray}`}
          >
            <Text variant="small" strong center tone={tray === open ? 'primary' : 'muted'}>
              {t.trays[tray]}
            </Text>
          </Tap>
        ))}
      </Inline>
      <Inline
        wrap
        top
        gap="none"
        role={open === 'road' ? 'radiogroup' : 'group'}
        aria-label={t.trays[open]}
        style={styles.grid}
      >
        {open === 'road'
          ? ROADS.map((each) => (
              <Tap
                key={each}
                role="radio"
                aria-checked={each === road}
                onPress={() => onRoad(each)}
                style={styles.tile}
                testID={`road-${each}`}
              >
                <View style={[styles.ring, each === road && styles.chosen]}>
                  <drawing.ScenePicture road={each} stamps={[]} size={TARGET - 2 * RING} />
                </View>
                <Text variant="tab" center strong={each === road} tone={each === road ? 'primary' : undefined}>
                  {t.roads[each]}
                </Text>
              </Tap>
            ))
          : STAMPS[open].map((kind) => (
              <Tap key={kind} onPress={() => onAdd(kind)} style={styles.tile} testID={`stamp-${kind}`}>
                <drawing.StampIcon kind={kind} label="Aa" size={TARGET} />
                <Text variant="tab" center>
                  {t.stamps[kind]}
                </Text>
              </Tap>
            ))}
      </Inline>
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  tab: {
    flexGrow: 1,
    justifyContent: 'center',
    minWidth: TARGET,
    minHeight: TARGET,
    paddingHorizontal: space.sm,
    borderBottomWidth: 2,
    borderColor: colors.line,
  },
  ring: { borderWidth: RING, borderColor: colors.line, borderRadius: radius.md, overflow: 'hidden' },
  chosen: { borderColor: colors.primary },
  grid: { rowGap: space.sm, padding: space.sm },
  tile: { width: '20%', minWidth: 74, maxWidth: 86, alignItems: 'center', gap: space.xs },
}));
