import type { ReactNode } from 'react';
import { Purchase } from '@/components/domain/pro/Purchase';
import { useProState } from '@/components/domain/pro/useIsPro';
import { Screen } from '@/components/navigation/Screen';
import { Loading } from '@/components/ui/feedback/EmptyState';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { holdsPro, type ProState } from '@/libs/api/proState';
import { proStrings } from '@/libs/i18n/pro/pro';
import { dayAt, formatDay } from '@/utils/day';
import { Account } from './Account';

function Plan({ state }: { state: ProState }): ReactNode {
  const t = useStrings(proStrings);
  const isPro = holdsPro(state);
  const expiry = state.store.proExpiry ?? state.account.proExpiry;
  return (
    <Sign>
      <Figure label={t.plan} value={isPro ? t.title : t.free} testID="pro-status" />
      <Text>{isPro ? t.unlocked : t.offer}</Text>
      {expiry && <Text testID="pro-expiry">{t.paidUntil(formatDay(dayAt(expiry)))}</Text>}
    </Sign>
  );
}

export function ProScreen(): ReactNode {
  const t = useStrings(proStrings);
  const state = useProState();
  return (
    <Screen title={t.title} testID="pro">
      {state ? (
        <>
          <Plan state={state} />
          <Purchase buyTestID="pro-buy" />
          <Account state={state} />
        </>
      ) : (
        <Loading />
      )}
    </Screen>
  );
}
