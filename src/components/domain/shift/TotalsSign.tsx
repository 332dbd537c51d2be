import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Inline } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { space } from '@/components/ui/theme/theme';
import { offencesOf, totalsOf } from '@/libs/documents/shift/shiftTotals';
import { officerStrings } from '@/libs/i18n/shift/officer';
import type { Stop } from '@/types/shift';
import { formatMoney } from '@/utils/money';

const PENDING = '–';

interface Props {
  /** Which shift or day it is. */
  heading?: string;
  /** `undefined` while the records are being read; the sign keeps its size. */
  stops: readonly Stop[] | undefined;
  /** The figures get `<testID>-count` and `<testID>-total`. */
  testID: string;
  children?: ReactNode;
}

export function TotalsSign({ heading, stops, testID, children }: Props): ReactNode {
  const t = useStrings(officerStrings);
  const language = useLanguage();
  const totals = stops && totalsOf(offencesOf(stops));
  return (
    <Sign>
      {!!heading && (
        <Text variant="small" strong tabular testID={`${testID}-heading`}>
          {heading}
        </Text>
      )}
      <Inline spread wrap top gap="md">
        <Figure label={t.count} value={totals ? String(totals.count) : PENDING} testID={totals && `${testID}-count`} />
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

/** Plain buttons along the sign's lower edge. */
export function SignLinks({ children }: { children: ReactNode }): ReactNode {
  return (
    <Inline spread wrap gap="none" style={styles.links}>
      {children}
    </Inline>
  );
}

const styles = StyleSheet.create({ links: { columnGap: space.lg, marginTop: -space.sm, marginBottom: -space.md } });
