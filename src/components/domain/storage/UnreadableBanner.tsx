import { useSyncExternalStore, type ReactNode } from 'react';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { commonStrings } from '@/libs/i18n/ui/common';
import { store } from '@/libs/records/store';

/** Draws nothing while everything stored can be read. */
export function UnreadableBanner(): ReactNode {
  const t = useStrings(commonStrings);
  const count = useSyncExternalStore(store.subscribe, store.unreadableCount);
  return count > 0 && <Banner tone="warning" text={t.unreadable(count)} testID="unreadable-banner" />;
}
