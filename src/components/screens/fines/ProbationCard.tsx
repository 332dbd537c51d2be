import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { pointStrings } from '@/libs/i18n/fine/points';
import {
  PROBATION_BREACHES,
  PROBATION_POINT_LIMIT,
  type Probation,
  type ProbationTrigger,
} from '@/libs/law/licence/probation';

/** The four grounds for cancelling a probationary licence, each against the driver's own fines. */
export function ProbationCard({ probation: { triggers, points, breaches } }: { probation: Probation }): ReactNode {
  const t = useStrings(pointStrings);
  const progress: Record<ProbationTrigger, ReactNode> = {
    withdrawal: null,
    points: <Fact label={t.title} value={`${points} / ${PROBATION_POINT_LIMIT}`} />,
    alcohol: null,
    breaches: breaches.map(({ rule, count }) => (
      <Fact key={rule} label={`${t.rules[rule]} (${rule})`} value={`${count} / ${PROBATION_BREACHES}`} />
    )),
  };
  return (
    <Section title={t.probation}>
      <Text tone="muted">{t.cancelledBy}</Text>
      <RowGroup>
        {(Object.keys(progress) as ProbationTrigger[]).map((name) => (
          <Row key={name} title={t.triggers[name]} testID={`trigger-${name}`}>
            {progress[name]}
            {triggers.includes(name) ? (
              <Badge tone="danger" label={t.met} />
            ) : (
              !progress[name] && <Badge label={t.notMet} />
            )}
          </Row>
        ))}
      </RowGroup>
      <ArticleLinks articles={['2918/ek-17']} />
    </Section>
  );
}
