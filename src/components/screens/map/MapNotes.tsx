import type { ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space, useColors } from '@/components/ui/theme/theme';
import { mapStrings } from '@/libs/i18n/map/map';
import type { CameraSource, CameraType } from '@/types/api';
import { formatDay } from '@/utils/day';
import { colorOf } from './mapView';

interface Props {
  /** The types that the list holds. */
  types: readonly CameraType[];
  sources: readonly CameraSource[];
}

/** The legend, the credits, and what the map leaves out. */
export function MapNotes({ types, sources }: Props): ReactNode {
  const t = useStrings(mapStrings);
  const colors = useColors();
  const mapCredit = process.env.EXPO_PUBLIC_TILE_URL ? process.env.EXPO_PUBLIC_TILE_CREDIT : t.outlineCredit;
  const credits = sources.map(({ credit, importedOn }) => t.credit(credit, formatDay(importedOn)));
  return (
    <Stack gap="sm">
      {types.length > 0 && (
        <Inline wrap gap="none" style={styles.legend}>
          {types.map((type) => (
            <Inline key={type} gap="xs">
              <View style={[styles.dot, { backgroundColor: colorOf(type, colors) }]} />
              <Text variant="small">{t.types[type]}</Text>
            </Inline>
          ))}
        </Inline>
      )}
      <Text variant="small" strong testID="camera-coverage">
        {types.length ? t.incomplete : t.empty}
      </Text>
      <Text variant="caption" tone="muted" testID="map-credit">
        {[...credits, ...(Platform.OS === 'web' ? [mapCredit, t.noTraffic] : []), t.noAlerts].join(' ')}
      </Text>
    </Stack>
  );
}

const styles = StyleSheet.create({
  legend: { columnGap: space.lg },
  dot: { width: space.md, height: space.md, borderRadius: space.md },
});
