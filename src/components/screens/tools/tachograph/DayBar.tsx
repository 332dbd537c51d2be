import type { ReactNode } from 'react';
import { View, type DimensionValue } from 'react-native';
import { Inline } from '@/components/ui/layout/Layout';
import { Text } from '@/components/ui/theme/Text';
import { themedStyles } from '@/components/ui/theme/theme';
import { DAY, type Entry } from '@/libs/law/calculators/tachograph/record';

const HOURS = ['00', '06', '12', '18', '24'];

interface Props {
  midnight: number;
  /** Cut to the day. */
  entries: readonly Entry[];
  breachesAt: readonly number[];
}

const share = (minutes: number): DimensionValue => `${(100 * minutes) / DAY}%`;

/** One day as a tachograph draws it: the harder the work, the taller the trace. The rows under it say the same. */
export function DayBar({ midnight, entries, breachesAt }: Props): ReactNode {
  const styles = useStyles();
  return (
    <View aria-hidden>
      <View style={styles.chart}>
        {entries.map(({ kind, from, to }) => (
          <View
            key={from}
            style={[styles.trace, styles[kind], { left: share(from - midnight), width: share(to - from) }]}
          />
        ))}
        {[...new Set(breachesAt)].map((at) => (
          <View key={`breach-${at}`} style={[styles.trace, styles.breach, { left: share(at - midnight) }]} />
        ))}
      </View>
      <Inline spread>
        {HOURS.map((hour) => (
          <Text key={hour} variant="tab" tone="muted" tabular>
            {hour}
          </Text>
        ))}
      </Inline>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  chart: { height: 32, borderBottomWidth: 1, borderBottomColor: colors.border },
  trace: { position: 'absolute', bottom: 0 },
  drive: { height: 22, backgroundColor: colors.primary },
  work: { height: 14, backgroundColor: colors.border },
  break: { height: 5, backgroundColor: colors.success },
  rest: { height: 5, backgroundColor: colors.success },
  breach: {
    height: 31,
    width: 5,
    marginLeft: -2,
    borderWidth: 1,
    borderBottomWidth: 0,
    borderColor: colors.surface,
    backgroundColor: colors.amber,
  },
}));
