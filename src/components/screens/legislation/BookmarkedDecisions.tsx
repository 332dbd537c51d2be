import type { ReactNode } from 'react';
import { DecisionRows } from '@/components/domain/decision/DecisionRows';
import { useMarked } from '@/components/domain/mark/MarkButton';
import { useStrings } from '@/components/ui/locale/useStrings';
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';

export function BookmarkedDecisions(): ReactNode {
  const t = useStrings(caseLawStrings);
  return <DecisionRows title={t.decisions} ids={useMarked('decision')} testID="bookmarked-decisions" />;
}
