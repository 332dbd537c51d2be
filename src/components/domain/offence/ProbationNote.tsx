import type { ReactNode } from 'react';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { licenceRules } from '@/libs/content/licenceRules';
import { citeArticle } from '@/libs/i18n/citation/citation';
import { probationNoteStrings } from '@/libs/i18n/offence/probationNote';
import { ruleOn } from '@/libs/law/licence/dated';
import { cancelsProbation } from '@/libs/law/licence/probation';
import type { Day } from '@/types/primitives';
import type { Quote } from '@/types/tariff';

/** Drawn where one of the quotes takes a full licence for a time, and a probationary one for good. */
export function ProbationNote({ quotes, day }: { quotes: readonly Quote[]; day: Day }): ReactNode {
  const t = useStrings(probationNoteStrings);
  const rule = ruleOn(licenceRules.probation, day);
  if (!quotes.some((quote) => quote.licence !== 'cancelled' && cancelsProbation(rule, quote))) return null;
  const text = `${rule.withdrawals ? t.thisOne : t.any} (${citeArticle(rule.article)}).`;
  return <Banner tone="warning" text={text} testID="probation-note" />;
}
