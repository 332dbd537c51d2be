import type { ReactNode } from 'react';
import { DaysLeft } from '@/components/domain/deadline/DaysLeft';
import { Button } from '@/components/ui/controls/Button';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { Checkbox } from '@/components/ui/fields/Choice';
import { RowGroup } from '@/components/ui/layout/Card';
import { Inline } from '@/components/ui/layout/Layout';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { claimStrings } from '@/libs/i18n/accident/claim';
import { claimDeadlineStrings } from '@/libs/i18n/deadline/claimDeadlines';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import type { Claim, ClaimDate, Period } from '@/libs/law/accident/claimDates';
import type { ClaimKind } from '@/types/claim';
import { sortBy } from '@/utils/collections';
import { formatDay } from '@/utils/day';

function TimeLeft({ date: { day, halfDay }, done }: { date: ClaimDate; done?: boolean }): ReactNode {
  const t = useStrings(deadlineStrings);
  return (
    <>
      <DaysLeft day={day} settled={done ? t.done : undefined} />
      {halfDay && !done && <Badge tone="warning" label={t.beforeNoon} />}
    </>
  );
}

interface Props {
  claim: Claim;
  /** The rest is for a saved accident. */
  done?: readonly ClaimKind[];
  onTick?: (kind: ClaimKind, done: boolean) => void;
  onAddDay?: () => void;
}

/** The next date, then the other open ones, the periods that have not begun, the time bar, and what is done. */
export function ClaimDates({ claim: { dates, waiting }, done = [], onTick, onAddDay }: Props): ReactNode {
  const t = useStrings(claimStrings);
  const { kinds } = useStrings(claimDeadlineStrings);
  const { markDone } = useStrings(deadlineStrings);
  const today = useToday();
  const isDone = ({ kind }: Period): boolean => done.includes(kind);
  const next = dates.find((date) => !isDone(date) && date.day >= today);
  const rest = sortBy<ClaimDate | Period>(
    [...dates.filter((date) => date !== next), ...waiting.filter((period) => !isDone(period))],
    (period) => (isDone(period) ? 2 : Number(period.kind === 'timeBar')),
  );
  const basis = ({ kind, rule }: Period): string =>
    `${t.runsFrom[kind]?.(t.length(rule)) ?? t.length(rule)} · ${rule.source}`;

  function rowOf(period: ClaimDate | Period): ReactNode {
    const { kind } = period;
    const words = { title: kinds[kind], subtitle: basis(period), testID: `claim-${kind}` };
    if (!('day' in period)) {
      return (
        <Row key={kind} {...words} onPress={onAddDay}>
          {onAddDay && (
            <Text variant="small" strong tone="primary">
              {t.addDay}
            </Text>
          )}
        </Row>
      );
    }
    const tick = onTick && (
      <Checkbox
        bare
        label={markDone(kinds[kind])}
        value={isDone(period)}
        onChange={(ticked) => onTick(kind, ticked)}
        testID={`done-${kind}`}
      />
    );
    return (
      <Row key={kind} {...words} action={tick}>
        <Inline wrap>
          <Text strong tabular testID="claim-day">
            {formatDay(period.day)}
          </Text>
          <TimeLeft date={period} done={isDone(period)} />
        </Inline>
      </Row>
    );
  }

  return (
    <>
      {next && (
        <Sign testID={`claim-${next.kind}`}>
          <Figure label={kinds[next.kind]} value={formatDay(next.day)} testID="claim-day">
            <Inline wrap>
              <TimeLeft date={next} />
            </Inline>
          </Figure>
          <Text variant="small" tone="muted">
            {basis(next)}
          </Text>
          {onTick && (
            <Button
              kind="primary"
              label={next.kind === 'timeBar' ? t.nothingToClaim : t.markDone}
              onPress={() => onTick(next.kind, true)}
              testID={`done-${next.kind}`}
            />
          )}
        </Sign>
      )}
      <RowGroup>{rest.map(rowOf)}</RowGroup>
    </>
  );
}
