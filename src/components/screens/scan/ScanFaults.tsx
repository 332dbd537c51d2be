import { useState, type ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { scanStrings } from '@/libs/i18n/scan/scan';
import type { Scan } from './useScan';

const SHOWN_AT_FIRST = 5;

/** Why the last reading failed, and the lines that gave no fine. */
export function ScanFaults({ scan: { failure, findings } }: { scan: Scan }): ReactNode {
  const t = useStrings(scanStrings);
  const [showsAll, setShowsAll] = useState(false);
  const unread = findings?.unread ?? [];
  const shown = showsAll ? unread : unread.slice(0, SHOWN_AT_FIRST);
  return (
    <>
      {failure && (
        <Banner tone="warning" title={t.failures[failure][0]} text={t.failures[failure][1]} testID="scan-failed" />
      )}
      {unread.length > 0 && (
        <Banner tone="warning" title={t.unreadLines(unread.length)} text={shown.join('\n')} testID="scan-unread">
          {shown.length < unread.length && (
            <Button kind="plain" start label={t.showAll} onPress={() => setShowsAll(true)} />
          )}
        </Banner>
      )}
    </>
  );
}
