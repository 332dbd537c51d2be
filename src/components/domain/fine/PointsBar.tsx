import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { radius, themedStyles } from '@/components/ui/theme/theme';
import { pointStrings } from '@/libs/i18n/fine/points';
import type { Tally } from '@/libs/law/licence/points';
import { isNear, lastChances } from '@/libs/law/licence/standing';
import { formatDay } from '@/utils/day';
import type { DriverStanding } from './useFines';

interface LineProps {
  label: string;
  tally: Tally;
  leads: boolean;
  tone?: 'warning' | 'danger';
  testID: string | undefined;
}

function Line({ label, tally, leads, tone, testID }: LineProps): ReactNode {
  const t = useStrings(pointStrings);
  const quiet = { variant: 'small', tone: 'muted' } as const;
  return (
    <Inline spread wrap gap="xs">
      <Text {...(leads ? { strong: true } : quiet)}>{label}</Text>
      <Inline gap="xs">
        {tally.unknown > 0 && <Text {...quiet}>{t.atLeast} </Text>}
        <Text {...(leads ? { variant: 'title', tone } : quiet)} testID={testID}>
          {tally.total}
        </Text>
        <Text {...quiet}>/ {tally.limit}</Text>
      </Inline>
    </Inline>
  );
}

interface Props {
  standing: DriverStanding;
  /** Only the leading total and its warning. */
  brief?: boolean;
  /** For the two totals, each on its number alone. */
  testIDs?: Record<'points' | 'probation', string>;
}

/** A driver's points, with a bar to the limit. On probation that stricter limit leads. */
export function PointsBar({ standing: { name, points, probation }, brief, testIDs }: Props): ReactNode {
  const t = useStrings(pointStrings);
  const styles = useStyles();
  const onProbation = probation?.active ? probation : null;
  const lead = onProbation ?? points;
  // A probationary licence goes above its limit; any other, at it.
  const left = lead.limit - lead.total + (onProbation ? 1 : 0);
  const tone = left <= 0 ? 'danger' : isNear(lead) ? 'warning' : undefined;
  const stillHolds = !onProbation?.met.length;
  const warnings = [
    ...(tone === 'warning' ? [onProbation ? t.leftToCancel(left) : t.leftToWithdraw(left)] : []),
    ...(onProbation ? lastChances(onProbation).map((code) => t.lastChance(t.rules[code] ?? code)) : []),
  ];
  const notes = [
    onProbation && t.probationUntil(formatDay(onProbation.lastDay)),
    lead.unknown > 0 && t.unknown(lead.unknown),
  ].filter(Boolean);
  const label = [name, onProbation ? t.onProbation : t.lastYear].filter(Boolean).join(' · ');
  return (
    <Stack gap="sm">
      <Line leads label={label} tally={lead} tone={tone} testID={testIDs?.[onProbation ? 'probation' : 'points']} />
      <View aria-hidden style={styles.track}>
        <View
          style={[styles.fill, tone && styles[tone], { width: `${Math.min(lead.total / lead.limit, 1) * 100}%` }]}
        />
      </View>
      {stillHolds && warnings.length > 0 && (
        <Text variant="small" strong tone="warning">
          {warnings.join(' ')}
        </Text>
      )}
      {!brief && onProbation && <Line leads={false} label={t.lastYear} tally={points} testID={testIDs?.points} />}
      {!brief && notes.length > 0 && (
        <Text variant="caption" tone="muted">
          {notes.join(' ')}
        </Text>
      )}
    </Stack>
  );
}

const useStyles = themedStyles((colors) => ({
  track: { height: 12, borderRadius: radius.sm, overflow: 'hidden', backgroundColor: colors.line },
  fill: { height: '100%', backgroundColor: colors.primary },
  warning: { backgroundColor: colors.amber },
  danger: { backgroundColor: colors.danger },
}));
