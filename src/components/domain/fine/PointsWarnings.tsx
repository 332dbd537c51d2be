import type { ReactNode } from 'react';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { pointStrings } from '@/libs/i18n/fine/points';
import type { PointsSummary } from '@/libs/law/licence/points';
import type { Probation } from '@/libs/law/licence/probation';
import { formatDay } from '@/utils/day';

/** The last time that 100 points were reached. Today's total may be lower, so it is said apart from the total. */
export function LimitWarning({ summary, testID }: { summary: PointsSummary; testID: string }): ReactNode {
  const t = useStrings(pointStrings);
  const last = summary.reached.at(-1);
  if (!last) return null;
  const text = `${t.reachedOn(formatDay(last.day), last.points)} ${t.rungs[Math.min(last.nth, t.rungs.length) - 1]}`;
  return <Banner tone={summary.recent ? 'danger' : 'warning'} title={t.reached} text={text} testID={testID} />;
}

export function ProbationNotice({ probation, testID }: { probation: Probation | null; testID: string }): ReactNode {
  const t = useStrings(pointStrings);
  if (!probation) return null;
  const { triggers, lastDay } = probation;
  return triggers.length ? (
    <Banner
      tone="danger"
      title={t.probationMet}
      text={triggers.map((name) => `${t.triggers[name]}.`).join(' ')}
      testID={testID}
    />
  ) : (
    <Banner title={t.probation} text={t.probationUntil(formatDay(lastDay))} testID={testID} />
  );
}
