import PencilLine from 'lucide-react-native/icons/pencil-line';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { useSetting } from '@/components/hooks/useRecords';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { openStopStrings } from '@/libs/i18n/stop/openStop';
import { useOpenStop } from './addToStop';

/** Leads back to the open stop, or starts one. */
export function OpenStopButton(): ReactNode {
  const t = useStrings(openStopStrings);
  const { newTransaction, newObservation } = useStrings(officerStrings);
  const officer = useSetting('mode') === 'officer';
  const honorary = useSetting('duty') === 'honorary';
  const count = useOpenStop().lines.length;
  return count ? (
    <Button
      kind="primary"
      grow
      icon={PencilLine}
      label={(officer ? t.open : t.totalOf)(count)}
      onPress={() => go('StopTotal')}
      testID="open-stop"
    />
  ) : (
    <Button
      kind="primary"
      grow
      icon={Plus}
      label={honorary ? newObservation : newTransaction}
      onPress={() => go('LogEntry', { code: '' })}
      testID="new-transaction"
    />
  );
}
