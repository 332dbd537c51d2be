import type { ReactNode } from 'react';
import { View } from 'react-native';
import { SanctionBadges } from '@/components/domain/offence/SanctionBadges';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Card } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, themedStyles } from '@/components/ui/theme/theme';
import { tariff } from '@/libs/content/tariff';
import { calculatorStrings, figures } from '@/libs/i18n/tools/shared';
import { bansVehicle, quoteCode, takesLicence } from '@/libs/law/tariff/tariff';
import type { BandRange } from '@/types/calculators';
import type { Day } from '@/types/primitives';
import type { Quote } from '@/types/tariff';

interface Props {
  ranges: readonly BandRange[];
  /** The key of the offence found; none for the free stretch. */
  current: string | undefined;
  unit: string;
  day: Day;
}

function severityOf(quote: Quote | undefined): 'free' | 'fine' | 'ban' | 'licence' {
  return !quote ? 'free' : takesLicence(quote) ? 'licence' : bansVehicle(quote) ? 'ban' : 'fine';
}

/** The bands as rising steps with the measured one filled in, over a table of them all. */
export function BandStrip({ ranges, current, unit, day }: Props): ReactNode {
  const t = useStrings(calculatorStrings);
  const { n, fine } = useStrings(figures);
  const styles = useStyles();
  const bands = ranges.map(({ offence, from, to }) => ({
    key: offence ?? 'free',
    quote: offence ? quoteCode(tariff, offence, day) : undefined,
    span: `${!offence && to ? `≤ ${n(to)}` : to === null ? `≥ ${n(from)}` : `${n(from)}–${n(to)}`} ${unit}`,
    found: offence === (current ?? null),
  }));
  const index = bands.findIndex(({ found }) => found);
  const [here, last] = [bands[index], bands[bands.length - 1]];

  return (
    <>
      <Card testID="band-strip">
        <Fact label={t.thisBand} value={here?.span ?? ''} />
        <View aria-hidden style={styles.strip}>
          {bands.map(({ key, quote, found }, step) => (
            <View key={key} style={styles.column}>
              {found && <View style={styles.pointer} />}
              <View
                style={[
                  styles.step,
                  styles[severityOf(quote)],
                  { height: 10 + (30 * step) / (bands.length - 1) },
                  !found && styles.faint,
                ]}
              />
            </View>
          ))}
        </View>
        <Inline spread wrap>
          {[bands[0], last].map((band) => (
            <Text key={band?.key} variant="caption" tone="muted" tabular>
              {band?.span}
            </Text>
          ))}
        </Inline>
      </Card>
      <Disclosure title={t.bands} testID="bands">
        {bands.map(({ key, quote, span, found }) => (
          <Stack key={key} gap="xs" style={[styles.row, found && styles.found]} testID="band-row">
            <Fact label={span} value={quote ? fine(quote) : t.noFine} />
            {quote && (takesLicence(quote) || bansVehicle(quote)) && <SanctionBadges quote={quote} />}
          </Stack>
        ))}
      </Disclosure>
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  strip: { flexDirection: 'row', alignItems: 'flex-end', gap: 3, height: 52 },
  column: { flex: 1, alignItems: 'center', gap: 3 },
  step: { alignSelf: 'stretch', borderRadius: 3 },
  faint: { opacity: 0.35 },
  pointer: { borderWidth: 7, borderBottomWidth: 0, borderColor: 'transparent', borderTopColor: colors.text },
  free: { backgroundColor: colors.success },
  fine: { backgroundColor: colors.primary },
  ban: { backgroundColor: colors.amber },
  licence: { backgroundColor: colors.danger },
  row: { marginHorizontal: -space.sm, paddingHorizontal: space.sm, paddingVertical: space.xs, borderRadius: radius.sm },
  found: { backgroundColor: colors.primaryTint },
}));
