import type { ReactNode } from 'react';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { describeOwed } from '@/libs/i18n/notice/choices';
import type { Debt } from '@/libs/law/notice/debt';
import { formatMoney } from '@/utils/money';

/** Past this many characters, an amount in the largest type no longer fits a narrow phone. */
const LONG = 13;

/** Today's debt, and the sum that gives it. */
export function DebtSign({ debt }: { debt: Debt }): ReactNode {
  const t = useStrings(fineListStrings).debt;
  const { owedToday } = useStrings(fineStrings);
  const language = useLanguage();
  const total = describeOwed(debt, language);
  const parts = [
    { label: t.unpaid(debt.count), sign: '', amount: debt.full },
    { label: t.discount, sign: '− ', amount: debt.discount },
    { label: t.interest, sign: '+ ', amount: debt.interest },
  ].filter(({ amount }) => amount !== '0.00');
  const notes = [debt.upTo && t.range, debt.unknown > 0 && t.unknown(debt.unknown)].filter(Boolean);
  return (
    <Sign testID="debt">
      <Figure label={owedToday} value={total} size={total.length > LONG ? 'title' : 'display'} testID="owed-total">
        <Stack gap="none">
          {parts.map(({ label, sign, amount }) => (
            <Inline key={label} spread wrap gap="none">
              <Text variant="small" tone="muted">
                {label}
              </Text>
              <Text variant="small" tabular>
                {sign + formatMoney(amount, language)}
              </Text>
            </Inline>
          ))}
        </Stack>
        {notes.length > 0 && <Text variant="caption">{notes.join(' ')}</Text>}
      </Figure>
    </Sign>
  );
}
