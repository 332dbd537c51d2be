import * as L from 'leaflet';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { IconButton } from '@/components/ui/controls/Button';
import { Badge } from '@/components/ui/feedback/Badge';
import { useStrings } from '@/components/ui/locale/useStrings';
import { radius, space, themedStyles, useColors } from '@/components/ui/theme/theme';
import { mapStrings } from '@/libs/i18n/map/map';
import type { Camera } from '@/types/api';
import outline from '@pack/outline.json';
import { LEAFLET_STYLES } from './leafletStyles';
import { colorOf, TURKEY, type CameraMapProps } from './mapView';

const TILES = process.env.EXPO_PUBLIC_TILE_URL;
const COUNTRY = L.latLngBounds([TURKEY.south, TURKEY.west], [TURKEY.north, TURKEY.east]);
/** Without tiles there are no roads, so a close view would show nothing. */
const MAX_ZOOM = TILES ? 18 : 12;

function createMap(element: HTMLElement): L.Map {
  const map = L.map(element, {
    renderer: L.canvas({ tolerance: 8 }),
    zoomControl: false,
    attributionControl: false,
    zoomAnimation: false,
    zoomSnap: 0.25,
    minZoom: 4,
    maxZoom: MAX_ZOOM,
    maxBounds: COUNTRY.pad(1),
  });
  if (TILES) L.tileLayer(TILES).addTo(map);
  return map.fitBounds(COUNTRY);
}

/** Leaflet, over the tiles of the build's setting or else the bundled outline. It has no traffic layer. */
export function CameraMap({ cameras }: CameraMapProps): ReactNode {
  const t = useStrings(mapStrings);
  const colors = useColors();
  const styles = useStyles();
  const element = useRef<HTMLDivElement>(null);
  const map = useRef<L.Map>(undefined);
  const [picked, setPicked] = useState<Camera>();

  useEffect(() => {
    if (!element.current) return undefined;
    const created = createMap(element.current).on('click', () => setPicked(undefined));
    const resizing = new ResizeObserver(() => created.invalidateSize());
    resizing.observe(element.current);
    map.current = created;
    return () => {
      resizing.disconnect();
      created.remove();
    };
  }, []);

  useEffect(() => {
    if (!map.current) return undefined;
    const land = { color: colors.border, weight: 1, fillColor: colors.surface, fillOpacity: 1, interactive: false };
    const dot = { radius: 4.5, color: colors.surface, weight: 1, fillOpacity: 1, bubblingMouseEvents: false };
    const layers = L.layerGroup([
      ...(TILES ? [] : [L.polygon(outline as L.LatLngTuple[][], land)]),
      ...cameras.map((camera) =>
        L.circleMarker([camera.lat, camera.lon], { ...dot, fillColor: colorOf(camera.type, colors) }).on('click', () =>
          setPicked(camera),
        ),
      ),
    ]).addTo(map.current);
    return () => void layers.remove();
  }, [cameras, colors]);

  return (
    <>
      <style>{LEAFLET_STYLES}</style>
      <div
        ref={element}
        role="application"
        aria-label={t.mapLabel}
        data-testid="map-view"
        style={{ position: 'absolute', inset: 0, zIndex: 0 }}
      />
      <View style={styles.picked}>
        {picked && cameras.includes(picked) && (
          <Badge label={`${t.types[picked.type]} · ${picked.lat}, ${picked.lon}`} testID="picked-camera" />
        )}
      </View>
      <View style={styles.zoom}>
        <IconButton icon={Plus} label={t.zoomIn} onPress={() => map.current?.zoomIn()} />
        <IconButton icon={Minus} label={t.zoomOut} onPress={() => map.current?.zoomOut()} />
      </View>
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  picked: { padding: space.sm, pointerEvents: 'none' },
  zoom: {
    position: 'absolute',
    right: space.sm,
    bottom: space.sm,
    flexDirection: 'row',
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.surface,
  },
}));
