import type { ReactNode } from 'react';
import { useMarked } from '@/components/ui/MarkButton';
import { useStrings } from '@/components/ui/useStrings';
import { caseLawStrings } from '@/libs/i18n/caseLaw';
import { DecisionRows } from '@/components/case-law/DecisionRows';

export function BookmarkedDecisions(): ReactNode {
  const t = useStrings(caseLawStrings);
  return <DecisionRows title={t.decisions} ids={useMarked('decision')} testID="bookmarked-decisions" />;
}
