import { useEffect, useState, useSyncExternalStore, type ReactNode } from 'react';
import { useAction } from '@/components/hooks/useAction';
import { useLastChoice } from '@/components/hooks/useLastChoice';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { isStoragePersistent } from '@/libs/device/persistence';
import { evictionStrings } from '@/libs/i18n/storage/eviction';
import { shareBackup } from '@/libs/records/backup/shareBackup';
import { evictionHeard } from '@/libs/records/lastChoices';
import { hasRecords, store } from '@/libs/records/store';

interface Props {
  /** It cannot be put away. */
  lasting?: boolean;
}

function Warning({ lasting }: Props): ReactNode {
  const t = useStrings(evictionStrings);
  const [persistent, setPersistent] = useState(true);
  const [heard, setHeard] = useLastChoice(evictionHeard);
  const exportData = useAction(shareBackup);
  useEffect(() => void isStoragePersistent().then(setPersistent), []);
  if (persistent || (!lasting && heard !== null)) return null;
  return (
    <Banner tone="warning" text={t.text} testID="eviction-banner">
      {!lasting && (
        <Inline wrap gap="lg">
          <Button kind="plain" start label={t.export} onPress={exportData} testID="export-now" />
          <Button kind="plain" start label={t.dismiss} onPress={() => setHeard(true)} testID="dismiss-eviction" />
        </Inline>
      )}
    </Banner>
  );
}

/** Says, once there are records, that the browser has not promised to keep them. */
export function EvictionBanner(props: Props): ReactNode {
  return useSyncExternalStore(store.subscribe, hasRecords) && <Warning {...props} />;
}
