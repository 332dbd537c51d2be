import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { RowGroup, Section } from '@/components/ui/layout/Card';
import { Fact } from '@/components/ui/layout/Fact';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { licenceRules } from '@/libs/content/licenceRules';
import { pointStrings } from '@/libs/i18n/fine/points';
import { PROBATION_GROUNDS, type Probation } from '@/libs/law/licence/probation';
import type { Day } from '@/types/primitives';
import { formatDay } from '@/utils/day';

/** The grounds for cancelling a probationary licence, each against the driver's own fines. */
export function ProbationCard({ probation, licenceDate }: { probation: Probation; licenceDate: Day }): ReactNode {
  const t = useStrings(pointStrings);
  const { rule, met, breaches } = probation;
  const nameOf = (code: string): string => `${t.rules[code] ?? ''} (${code})`;
  const earlier = licenceRules.probation.filter(({ from, until = '' }) => from < rule.from && until >= licenceDate);
  return (
    <Section title={t.probation}>
      <Text tone="muted">{t.cancelledBy}</Text>
      <RowGroup>
        {PROBATION_GROUNDS.map((name) => {
          const day = met.find(({ ground }) => ground === name)?.by.fine.offenceDate;
          return (
            <Row key={name} title={t.grounds[name](rule)} testID={`trigger-${name}`}>
              {name === 'breaches' &&
                breaches.map(({ code, count }) => (
                  <Fact key={code} label={nameOf(code)} value={`${count} / ${rule.breaches.times}`} />
                ))}
              {day && <Badge tone="danger" label={t.metOn(formatDay(day))} />}
            </Row>
          );
        })}
      </RowGroup>
      {earlier.map((old) => (
        <Text key={old.from} variant="small" tone="muted" testID="earlier-list">
          {t.earlierList(formatDay(old.until ?? rule.from), [
            t.grounds.withdrawal(old),
            `${t.grounds.breaches(old)}: ${old.breaches.codes.map(nameOf).join(', ')}`,
          ])}
        </Text>
      ))}
      <ArticleLinks articles={[rule, ...earlier].map(({ article }) => article)} />
    </Section>
  );
}
