import { Camera } from 'expo-camera';
import { useEffect, useState, type ReactNode } from 'react';
import { useLeaveGuard } from '@/components/hooks/useLeaveGuard';
import { ConfirmNotice } from './ConfirmNotice';
import { PasteSheet } from './PasteSheet';
import { ReviewRows } from './ReviewRows';
import { RowForm } from './RowForm';
import { useRows } from './useRows';
import { useScan } from './useScan';
import { useScanForm } from './useScanForm';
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

  // What was typed lives here, so that it outlasts the camera and another reading.
  const [first, second] = scan.findings?.fines ?? [];
  const form = useScanForm(second ? undefined : first?.reading);
  const rows = useRows(second && scan.findings);
  const [place, setPlace] = useState({ at: 0, open: false, attempt: 0 });
  const opened = place.open ? rows.all[place.at] : undefined;
  const { question, release } = useLeaveGuard(!opened && (second ? rows.changed : form.changed));
  const common = { scan, hasCamera: access !== 'none', onDone: release };

  return (
    <>
      {scan.aiming && common.hasCamera ? (
        <Viewfinder scan={scan} access={access} onBroken={() => setAccess('none')} />
      ) : opened ? (
        <RowForm
          row={opened}
          onClose={(edit) => {
            if (edit) rows.edit(opened, edit);
            setPlace({ ...place, open: false });
          }}
          onServed={(id) => {
            rows.markSaved([{ key: opened.key, id }]);
            setPlace({ ...place, open: false });
          }}
        />
      ) : second ? (
        <ReviewRows
          {...common}
          rows={rows}
          startAt={place.attempt === scan.attempts ? place.at : 0}
          onOpen={(at) => setPlace({ at, open: true, attempt: scan.attempts })}
        />
      ) : (
        <ConfirmNotice {...common} form={form} />
      )}
      <PasteSheet scan={scan} />
      {question}
    </>
  );
}
