import type { ReactNode } from 'react';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { Badge } from '@/components/ui/feedback/Badge';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';
import { citeDecision, isUnverified } from '@/libs/law/accident/decisions';
import type { DecisionEntry } from '@/types/caseLaw';

interface Props {
  decision: DecisionEntry;
  /** Smaller, under a statement that it supports. */
  quiet?: boolean;
  action?: ReactNode;
}

export function DecisionRow({ decision, quiet, action }: Props): ReactNode {
  const t = useStrings(caseLawStrings);
  const { id, title, caution } = decision;
  const leading = decision.leading && !quiet;
  const unverified = isUnverified(decision);
  return (
    <Row onPress={() => go('Decision', { id })} action={action} testID="case-row">
      <Text variant={quiet ? 'small' : 'body'} strong tone={quiet ? 'primary' : undefined} lang="tr">
        {title}
      </Text>
      <Text variant="caption" tone="muted" lang="tr">
        {citeDecision(decision).replace(/\b([EKT]\.|No:) /g, '$1\u00a0')}
      </Text>
      {(leading || unverified || caution) && (
        <Inline wrap gap="xs">
          {leading && <Badge tone="primary" label={t.leading} />}
          {unverified && <Badge tone="warning" label={t.unverified} />}
          {caution && <Badge tone={caution === 'superseded' ? 'warning' : 'neutral'} label={t.cautions[caution]} />}
        </Inline>
      )}
    </Row>
  );
}
