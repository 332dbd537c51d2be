import { useEffect, useState, type ReactNode } from 'react';
import { Platform } from 'react-native';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { Stack } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { buyPro, restorePro } from '@/libs/api/pro';
import { billing } from '@/libs/device/billing';
import { proStrings } from '@/libs/i18n/pro/pro';
import type { Billing } from '@/types/billing';
import { AttemptBanner } from './AttemptBanner';
import { useAttempt } from './useAttempt';
import { useIsPro } from './useIsPro';

interface Props {
  /** Called once PRO is bought or restored. */
  onUnlocked?: () => void;
  buyTestID: string;
}

function StoreButtons({ store, onUnlocked, buyTestID }: Props & { store: Billing }): ReactNode {
  const t = useStrings(proStrings);
  const language = useLanguage();
  const isPro = useIsPro();
  const { run, busy, notice } = useAttempt(t.storeFailed);
  const [price, setPrice] = useState<string>();
  useEffect(() => {
    // The store's own sheet shows the price too, so buying works without it.
    store.price().then(setPrice, () => undefined);
  }, [store]);

  async function buy(): Promise<string | undefined> {
    const outcome = await buyPro(store);
    if (outcome === 'purchased') onUnlocked?.();
    return outcome === 'pending' ? t.pending : undefined;
  }
  async function restore(): Promise<string | undefined> {
    if (!(await restorePro(store))) return t.nothingToRestore;
    onUnlocked?.();
    return undefined;
  }

  return (
    <Stack>
      {store.testNotice ? (
        <Banner text={store.testNotice[language]} testID="test-purchase" />
      ) : (
        <Text variant="small" tone="muted">
          {t.terms}
        </Text>
      )}
      {!isPro && (
        <Button
          kind="primary"
          label={price ? t.buyFor(price) : t.buy}
          disabled={busy}
          onPress={() => run(buy)}
          testID={buyTestID}
        />
      )}
      <Button label={t.restore} disabled={busy} onPress={() => run(restore)} testID="restore-purchase" />
      <AttemptBanner text={notice} />
    </Stack>
  );
}

/** Buying and restoring PRO, or where to get it if it is not sold here. */
export function Purchase(props: Props): ReactNode {
  const t = useStrings(proStrings);
  const isPro = useIsPro();
  if (billing) return <StoreButtons store={billing} {...props} />;
  return !isPro && <Banner text={Platform.OS === 'web' ? t.notSoldOnWeb : t.notSoldInBuild} testID="not-sold" />;
}
