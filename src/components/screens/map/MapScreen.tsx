import WifiOff from 'lucide-react-native/icons/wifi-off';
import { useState, type ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { OfflineBanner } from '@/components/domain/feed/OfflineBanner';
import { useFeed } from '@/components/domain/feed/useFeed';
import { useLazy } from '@/components/hooks/useLazy';
import { Screen } from '@/components/navigation/Screen';
import { EmptyState, Loading } from '@/components/ui/feedback/EmptyState';
import { Chips } from '@/components/ui/fields/Choice';
import { useStrings } from '@/components/ui/locale/useStrings';
import { radius, themedStyles } from '@/components/ui/theme/theme';
import { cameraFeed } from '@/libs/api/feeds';
import { mapStrings } from '@/libs/i18n/map/map';
import { commonStrings } from '@/libs/i18n/ui/common';
import { cameraTypeSchema, type CameraType } from '@/types/api';
import { groupBy } from '@/utils/collections';
import { lazy } from '@/utils/lazy';
import { MapNotes } from './MapNotes';
import type { CameraMapProps } from './mapView';

/** Leaves room beside the map to scroll the screen by. */
const SHARE_OF_HEIGHT = 0.55;

const mapModule = lazy(() => import('./CameraMap'));

function MapFrame({ cameras }: CameraMapProps): ReactNode {
  const styles = useStyles();
  const { height } = useWindowDimensions();
  const loaded = useLazy(mapModule);
  return (
    <View style={[styles.frame, { height: height * SHARE_OF_HEIGHT }]}>
      {loaded ? <loaded.CameraMap cameras={cameras} /> : <Loading />}
    </View>
  );
}

export function MapScreen(): ReactNode {
  const t = useStrings(mapStrings);
  const common = useStrings(commonStrings);
  const feed = useFeed(cameraFeed);
  const [filter, setFilter] = useState<CameraType | 'all'>('all');
  const { cameras = [], sources = [] } = feed.copy?.data ?? {};
  const byType = groupBy(cameras, (camera) => camera.type);
  const types = cameraTypeSchema.options.filter((type) => byType.has(type));
  const options = [
    { value: 'all' as const, label: `${common.all} (${cameras.length})` },
    ...types.map((type) => ({ value: type, label: `${t.types[type]} (${byType.get(type)?.length})` })),
  ];

  return (
    <Screen title={t.title} testID="map">
      {!feed.online && feed.status !== 'fresh' ? (
        <EmptyState icon={WifiOff} title={t.needsInternet} text={t.needsInternetHelp} testID="map-offline" />
      ) : (
        <>
          <OfflineBanner feed={feed} noReply={t.needsInternet} />
          {types.length > 0 && (
            <Chips scroll label={t.filter} options={options} value={filter} onChange={setFilter} testID="camera-type" />
          )}
          <MapFrame cameras={(filter !== 'all' && byType.get(filter)) || cameras} />
          {(feed.copy || feed.status !== 'loading') && <MapNotes types={types} sources={sources} />}
        </>
      )}
    </Screen>
  );
}

const useStyles = themedStyles((colors) => ({
  frame: {
    overflow: 'hidden',
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.pressed,
  },
}));
