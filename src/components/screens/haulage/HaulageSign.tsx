import type { ReactNode } from 'react';
import { Divider } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Stack } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { haulageStrings } from '@/libs/i18n/haulage/haulage';
import { partyStrings } from '@/libs/i18n/shift/parties';
import { commonStrings } from '@/libs/i18n/ui/common';
import { haulageTotal, type CheckedPaper } from '@/libs/law/stop/haulage';
import { HAULAGE_PARTIES, type HaulageParty } from '@/types/haulage';
import { formatLira } from '@/utils/money';

/** Always has all three parties, so that a tick does not move the list under the thumb. */
export function HaulageSign({ checked }: { checked: CheckedPaper[] }): ReactNode {
  const t = useStrings(haulageStrings);
  const parties = useStrings(partyStrings);
  const { unknown } = useStrings(commonStrings);
  const language = useLanguage();
  const total = (party?: HaulageParty): string => {
    const amount = haulageTotal(checked, party);
    return amount ? formatLira(amount, language) : unknown;
  };
  return (
    <Sign>
      <Figure label={t.total(checked.filter(({ missing }) => missing).length)} value={total()} testID="haulage-total" />
      <Divider />
      <Stack gap="xs">
        {HAULAGE_PARTIES.map((party) => (
          <Fact key={party} label={parties[party]} value={total(party)} testID={`${party}-total`} />
        ))}
      </Stack>
    </Sign>
  );
}
