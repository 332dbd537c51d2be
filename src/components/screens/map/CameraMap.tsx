import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import MapView, { Marker, type Region } from 'react-native-maps';
import { Badge } from '@/components/ui/feedback/Badge';
import { useStrings } from '@/components/ui/locale/useStrings';
import { space, useColors } from '@/components/ui/theme/theme';
import { mapStrings } from '@/libs/i18n/map/map';
import { colorOf, TURKEY, type CameraMapProps } from './mapView';
import { markersIn } from './markers';

const WHOLE_COUNTRY: Region = {
  latitude: (TURKEY.south + TURKEY.north) / 2,
  longitude: (TURKEY.west + TURKEY.east) / 2,
  latitudeDelta: TURKEY.north - TURKEY.south,
  longitudeDelta: TURKEY.east - TURKEY.west,
};

/** The platform's map with its traffic layer. It never asks where the user is. */
export function CameraMap({ cameras }: CameraMapProps): ReactNode {
  const t = useStrings(mapStrings);
  const colors = useColors();
  const [region, setRegion] = useState(WHOLE_COUNTRY);
  const { markers, thinned } = markersIn(cameras, region);
  return (
    <>
      <MapView
        style={StyleSheet.absoluteFill}
        initialRegion={WHOLE_COUNTRY}
        onRegionChangeComplete={(next) => setRegion(next)}
        showsTraffic
        toolbarEnabled={false}
        userInterfaceStyle={colors.dark ? 'dark' : 'light'}
        testID="map-view"
      >
        {markers.map(({ id, lat, lon, type }) => (
          <Marker
            key={id}
            coordinate={{ latitude: lat, longitude: lon }}
            title={t.types[type]}
            pinColor={colorOf(type, colors)}
            testID="camera-marker"
          />
        ))}
      </MapView>
      {thinned && (
        <View style={styles.note}>
          <Badge label={t.thinned} />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({ note: { padding: space.sm, pointerEvents: 'none' } });
