import { CameraView } from 'expo-camera';
import CameraIcon from 'lucide-react-native/icons/camera';
import { useRef, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Screen } from '@/components/navigation/Screen';
import { Button } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { palettes, radius } from '@/components/ui/theme/theme';
import { scanStrings } from '@/libs/i18n/scan/scan';
import { OtherSources } from './OtherSources';
import type { Scan } from './useScan';

export type CameraAccess = 'asking' | 'granted' | 'none';

interface Props {
  scan: Scan;
  access: CameraAccess;
  onBroken: () => void;
}

export function Viewfinder({ scan, access, onBroken }: Props): ReactNode {
  const t = useStrings(scanStrings);
  const camera = useRef<CameraView>(null);
  const [ready, setReady] = useState(false);
  const take = async (): Promise<string> => {
    if (!camera.current) throw new Error('The camera is closed.');
    return (await camera.current.takePictureAsync()).uri;
  };
  return (
    <Screen
      title={t.title}
      footer={
        <Button
          kind="primary"
          grow
          icon={CameraIcon}
          label={scan.busy ? t.reading : t.shoot}
          disabled={!ready || scan.busy}
          onPress={() => scan.fromCamera(take)}
          testID="take-photo"
        />
      }
      testID="scan"
    >
      <Text>{access === 'granted' ? t.aim : t.asking}</Text>
      {access === 'granted' && (
        <View style={styles.frame} testID="viewfinder">
          <CameraView
            ref={camera}
            facing="back"
            onCameraReady={() => setReady(true)}
            onMountError={onBroken}
            style={StyleSheet.absoluteFill}
          />
        </View>
      )}
      <OtherSources scan={scan}>
        <Button grow label={t.type} onPress={() => scan.setAiming(false)} testID="type-in" />
      </OtherSources>
    </Screen>
  );
}

const styles = StyleSheet.create({
  frame: {
    width: '100%',
    maxWidth: 420,
    aspectRatio: 3 / 4,
    alignSelf: 'center',
    overflow: 'hidden',
    borderRadius: radius.lg,
    backgroundColor: palettes.dark.ground,
  },
});
