import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Tap } from '@/components/ui/controls/Tap';
import { Badge } from '@/components/ui/feedback/Badge';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { Icon } from '@/components/ui/theme/Icon';
import { Text } from '@/components/ui/theme/Text';
import { radius, space, TARGET, themedStyles } from '@/components/ui/theme/theme';
import { tariff } from '@/libs/content/tariff';
import { describeAmount, describeRung } from '@/libs/i18n/offence/sanctions';
import { offenceStrings } from '@/libs/i18n/penalties/offence';
import { rungMarks } from '@/libs/i18n/penalties/rungMarks';
import { ladder } from '@/libs/law/tariff/tariff';
import type { Quote } from '@/types/tariff';
import { formatDay } from '@/utils/day';

interface RungProps {
  rung: Quote;
  selected: boolean;
  rungs: readonly Quote[];
  onPick: (occurrence: number) => void;
}

function Rung({ rung, selected, rungs, onPick }: RungProps): ReactNode {
  const language = useLanguage();
  const styles = useStyles();
  return (
    <Tap
      role="radio"
      aria-checked={selected}
      onPress={() => onPick(rung.occurrence)}
      style={[styles.step, selected && styles.selected]}
      testID={`rung-${rung.occurrence}`}
    >
      <View style={styles.rails}>
        <View style={[styles.rung, selected && styles.picked]}>
          <Text variant="caption" strong center tone={selected ? 'onPrimary' : undefined}>
            {describeRung(rung)}
          </Text>
        </View>
      </View>
      <Inline grow wrap gap="xs" style={styles.body}>
        {rung.offence.kind === 'fine' && (
          <Text strong tabular tone={rung.price ? undefined : 'muted'} style={styles.amount}>
            {describeAmount(rung, language)}
          </Text>
        )}
        {rungMarks(rung, rungs, language).map((mark) => (
          <Badge key={mark.label} {...mark} />
        ))}
      </Inline>
      <View style={styles.tick}>{selected && <Icon icon={Check} tone="primary" size={20} />}</View>
    </Tap>
  );
}

/** Every rung of the offence's ladder on the day. A tap picks the occurrence. */
export function RepeatLadder({ quote, onPick }: { quote: Quote; onPick: RungProps['onPick'] }): ReactNode {
  const t = useStrings(offenceStrings);
  const styles = useStyles();
  const repeat = quote.period?.repeat;
  if (!repeat) return null;
  const rungs = ladder(tariff, quote.offence, quote.day);
  const rules = [
    t.window[repeat.window],
    repeat.counts ? t.countsTogether(repeat.counts.join(', ')) : t.countsAlone,
    repeat.since && t.countsSince(formatDay(repeat.since)),
  ];
  const counting = (
    <Text variant="small" tone="muted">
      {rules.filter(Boolean).join(' ')}
    </Text>
  );
  if (rungs.length === 1 && quote.tier) return counting;
  return (
    <Section title={t.ladder} testID="ladder">
      <RowGroup>
        <View role="radiogroup" aria-label={t.occurrence} style={styles.ladder}>
          {rungs.map((rung) => (
            <Rung key={rung.occurrence} rung={rung} selected={rung.tier === quote.tier} rungs={rungs} onPick={onPick} />
          ))}
        </View>
      </RowGroup>
      {counting}
    </Section>
  );
}

const RAIL = 3;

const useStyles = themedStyles((colors) => ({
  ladder: { paddingVertical: space.sm },
  step: { flexDirection: 'row', gap: space.md, minHeight: TARGET, paddingLeft: space.lg, paddingRight: space.md },
  selected: { backgroundColor: colors.primaryTint },
  rails: {
    width: TARGET,
    justifyContent: 'center',
    borderColor: colors.border,
    borderLeftWidth: RAIL,
    borderRightWidth: RAIL,
  },
  rung: {
    marginHorizontal: -RAIL * 2,
    paddingVertical: 2,
    borderWidth: 2,
    borderRadius: radius.sm,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
  picked: { borderColor: colors.primary, backgroundColor: colors.primary },
  body: { alignContent: 'center', paddingVertical: space.sm },
  amount: { marginRight: space.xs },
  tick: { width: 20, justifyContent: 'center' },
}));
