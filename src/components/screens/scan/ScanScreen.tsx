import { Camera } from 'expo-camera';
import { useEffect, useState, type ReactNode } from 'react';
import { ConfirmNotice } from './ConfirmNotice';
import { PasteSheet } from './PasteSheet';
import { useScan } from './useScan';
import { Viewfinder, type CameraAccess } from './Viewfinder';

export function ScanScreen(): ReactNode {
  const scan = useScan();
  const [access, setAccess] = useState<CameraAccess>('asking');
  useEffect(() => {
    Camera.requestCameraPermissionsAsync().then(
      ({ granted }) => setAccess(granted ? 'granted' : 'none'),
      () => setAccess('none'),
    );
  }, []);

  return (
    <>
      {scan.outcome || access === 'none' ? (
        <ConfirmNotice scan={scan} hasCamera={access !== 'none'} />
      ) : (
        <Viewfinder scan={scan} access={access} onBroken={() => setAccess('none')} />
      )}
      <PasteSheet scan={scan} />
    </>
  );
}
