import type { ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { scanStrings } from '@/libs/i18n/scan/scan';
import type { Scan } from './useScan';

/** The ways in besides the camera. `children` is one more button. */
export function OtherSources({ scan, children }: { scan: Scan; children?: ReactNode }): ReactNode {
  const t = useStrings(scanStrings);
  if (scan.busy) return <Loading />;
  return (
    <Stack gap="sm">
      <Inline wrap>
        {scan.fromFile && <Button grow label={t.pick} onPress={scan.fromFile} testID="pick-picture" />}
        <Button grow label={t.paste} onPress={() => scan.setPasting(true)} testID="paste-text" />
        {children}
      </Inline>
      <Text variant="caption" tone="muted">
        {t.privacy}
      </Text>
    </Stack>
  );
}
