import type { ReactNode } from 'react';
import { Inline } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { officerStrings } from '@/libs/i18n/shift/officer';
import type { Totals } from '@/types/shift';
import { formatMoney } from '@/utils/money';

const PENDING = '–';

interface Props {
  label?: string;
  /** `undefined` while the records are being read; the sign keeps its size. */
  totals: Totals | undefined;
  /** The figures get `<testID>-count` and `<testID>-total`. */
  testID: string;
  children?: ReactNode;
}

export function TotalsSign({ label, totals, testID, children }: Props): ReactNode {
  const t = useStrings(officerStrings);
  const language = useLanguage();
  return (
    <Sign>
      <Inline spread wrap top gap="md">
        <Figure
          label={label ?? t.count}
          value={totals ? String(totals.count) : PENDING}
          testID={totals && `${testID}-count`}
        />
        <Figure
          size="title"
          label={t.total}
          value={totals ? formatMoney(totals.amount, language) : PENDING}
          testID={totals && `${testID}-total`}
        />
      </Inline>
      {!!totals?.unpriced && <Text variant="small">{t.unpriced(totals.unpriced)}</Text>}
      {children}
    </Sign>
  );
}
