import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { CodePlate } from '@/components/ui/feedback/Badge';
import { Divider } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Sign } from '@/components/ui/layout/Sign';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { describeAmount } from '@/libs/i18n/offence/sanctions';
import { calculatorStrings } from '@/libs/i18n/tools/shared';
import type { Money } from '@/types/primitives';
import type { Quote } from '@/types/tariff';
import { formatLira } from '@/utils/money';

interface Props {
  /** The offences that are written. None is no fine; left out, there is no answer yet. */
  quotes: readonly Quote[] | undefined;
  /** Who is fined. */
  payer: string;
  /** Leads where more than one fine is written. `children` then name its parts. */
  total?: Money | null;
  /** One short line: the outcome, or what to enter. */
  verdict?: string;
  children?: ReactNode;
  /** What the calculator measures, and its value. */
  label: string;
  value: string | undefined;
}

/** The sign of a calculator that ends in a fine. It keeps its height, so that the fields under it do not move. */
export function FineAnswer({ quotes, payer, total, verdict, children, label, value }: Props): ReactNode {
  const t = useStrings(calculatorStrings);
  const language = useLanguage();
  const [first, second] = quotes ?? [];
  const quote = quotes?.find(({ price }) => !price) ?? first;
  const summed = quote?.price && total;
  return (
    <Sign testID="answer">
      <Stack gap="xs" aria-live="polite">
        <Inline spread wrap gap="none" style={styles.head}>
          <Text variant="small" tone="muted" testID="payer">
            {quote ? payer : t.fine}
          </Text>
          {first && !second && <CodePlate code={first.offence.code} testID="offence-code" />}
        </Inline>
        {quote ? (
          <Text variant={quote.price ? 'display' : 'title'} testID={summed ? 'total' : 'offence-amount'}>
            {summed ? formatLira(summed, language) : describeAmount(quote, language)}
          </Text>
        ) : (
          <Text variant="display">{quotes ? t.none : '–'}</Text>
        )}
        {children || (
          <Text strong={!!quotes} testID="verdict">
            {verdict}
          </Text>
        )}
      </Stack>
      <Divider />
      <Fact label={label} value={value ?? '–'} testID={value && 'result'} />
    </Sign>
  );
}

const PLATE_HEIGHT = 26;

const styles = StyleSheet.create({ head: { minHeight: PLATE_HEIGHT, alignContent: 'center' } });
