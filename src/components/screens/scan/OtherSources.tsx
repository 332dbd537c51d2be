import type { ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { REPORTS_USAGE } from '@/libs/device/recognition';
import { scanStrings } from '@/libs/i18n/scan/scan';
import type { Scan } from './useScan';

interface Props {
  scan: Scan;
  /** Offers the way back to the camera. */
  camera?: boolean;
  /** One more button. */
  children?: ReactNode;
}

/** The ways in besides the camera, and what becomes of what is read. */
export function OtherSources({ scan, camera, children }: Props): ReactNode {
  const t = useStrings(scanStrings);
  const { fromGallery, fromFile } = scan;
  if (scan.busy) return <Loading />;
  return (
    <Stack gap="sm">
      <Inline wrap>
        <Button
          grow
          label={fromGallery ? t.gallery : t.pickAny}
          onPress={fromGallery ?? fromFile}
          testID="pick-picture"
        />
        {fromGallery && <Button grow label={t.pickCsv} onPress={fromFile} testID="pick-file" />}
        <Button grow label={t.paste} onPress={() => scan.setPasting(true)} testID="paste-text" />
        {camera && <Button grow label={t.again} onPress={() => scan.setAiming(true)} testID="scan-again" />}
        {children}
      </Inline>
      <Text variant="caption" tone="muted" testID="scan-privacy">
        {REPORTS_USAGE ? `${t.privacy} ${t.usageData}` : t.privacy}
      </Text>
    </Stack>
  );
}
