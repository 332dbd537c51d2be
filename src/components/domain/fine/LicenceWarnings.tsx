import type { ReactNode } from 'react';
import { Banner } from '@/components/ui/feedback/Banner';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { describeGroundMet, pointStrings } from '@/libs/i18n/fine/points';
import { formatDay } from '@/utils/day';
import type { DriverStanding } from './useFines';

interface Props {
  standing: DriverStanding;
  chevron?: boolean;
  testIDs?: Record<'points' | 'probation', string>;
}

/** What the driver's fines have already done to the licence. Today's total may be lower, so it is said apart from it. */
export function LicenceWarnings({ standing: { name, points, probation, risk }, chevron, testIDs }: Props): ReactNode {
  const t = useStrings(pointStrings);
  const language = useLanguage();
  const last = points.reached.at(-1);
  const titled = (title: string): string => (name ? `${name} · ${title}` : title);
  return (
    <>
      {!!probation?.met.length && (
        <Banner
          tone={risk === 'met' ? 'danger' : 'warning'}
          title={titled(t.probationMet)}
          text={probation.met.map((met) => describeGroundMet(met, language)).join(' ')}
          chevron={chevron}
          testID={testIDs?.probation}
        />
      )}
      {last && (
        <Banner
          tone={points.recent ? 'danger' : 'warning'}
          title={titled(t.reached)}
          text={`${t.reachedOn(formatDay(last.day), last.points)} ${t.rungs[Math.min(last.nth, t.rungs.length) - 1]}`}
          chevron={chevron}
          testID={testIDs?.points}
        />
      )}
    </>
  );
}
