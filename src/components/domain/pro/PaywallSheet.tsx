import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { showToast } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { proStrings } from '@/libs/i18n/pro/pro';
import { Purchase } from './Purchase';

/** Offers PRO. It closes by itself once PRO is bought or restored. */
export function PaywallSheet({ visible, onClose }: { visible: boolean; onClose: () => void }): ReactNode {
  const t = useStrings(proStrings);
  function unlocked(): void {
    onClose();
    showToast(t.unlocked);
  }
  function signIn(): void {
    onClose();
    go('Pro');
  }
  return (
    <Sheet visible={visible} title={t.paywallTitle} onClose={onClose} testID="paywall">
      <Text>{t.offer}</Text>
      <Purchase onUnlocked={unlocked} buyTestID="paywall-buy" />
      <Button kind="plain" label={t.haveCode} onPress={signIn} testID="paywall-code" />
    </Sheet>
  );
}
