import type { ReactNode } from 'react';
import { DecisionRows } from '@/components/domain/decision/DecisionRows';
import { useLazy } from '@/components/hooks/useLazy';
import { go } from '@/components/navigation/go';
import { Button } from '@/components/ui/controls/Button';
import { Section } from '@/components/ui/layout/Card';
import { useStrings } from '@/components/ui/locale/useStrings';
import { caseLaw } from '@/libs/content/caseLaw';
import { caseLawStrings } from '@/libs/i18n/decision/caseLaw';
import type { ArticleRef } from '@/types/primitives';

const MAX_SHOWN = 3;

/** The weightiest decisions that apply an article, and the way to the rest. */
export function ArticleDecisions({ articleRef }: { articleRef: ArticleRef }): ReactNode {
  const t = useStrings(caseLawStrings);
  const decisions = useLazy(caseLaw)?.decisions.filter(({ articles }) => articles.includes(articleRef));
  if (!decisions?.length) return null;
  return (
    <Section title={t.decisions} testID="article-decisions">
      <DecisionRows ids={decisions.slice(0, MAX_SHOWN).map(({ id }) => id)} />
      {decisions.length > MAX_SHOWN && (
        <Button
          label={t.seeAll(decisions.length)}
          onPress={() => go('CaseLaw', { article: articleRef })}
          testID="all-decisions"
        />
      )}
    </Section>
  );
}
