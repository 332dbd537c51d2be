import type { ReactNode } from 'react';
import { DaysLeft } from '@/components/domain/deadline/DaysLeft';
import { go } from '@/components/navigation/go';
import { Row } from '@/components/ui/controls/Row';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { holidays } from '@/libs/content/holidays';
import { paymentRules } from '@/libs/content/sequelRules';
import { describeStep } from '@/libs/i18n/fine/fine';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { payingStrings } from '@/libs/i18n/fines/sequel';
import { describeOwed } from '@/libs/i18n/notice/choices';
import { owedToday } from '@/libs/law/notice/debt';
import { schemeFor } from '@/libs/law/notice/duties';
import { nextStepOf } from '@/libs/law/notice/nextStep';
import type { ResolvedFine } from '@/types/fine';
import { formatDay } from '@/utils/day';
import { FineSummary } from './FineSummary';
import { LawDiffers } from './LawDiffers';

/** A fine in the list, with its next date. */
export function FineRow({ resolved }: { resolved: ResolvedFine }): ReactNode {
  const t = useStrings(fineListStrings);
  const paying = useStrings(payingStrings);
  const language = useLanguage();
  const today = useToday();
  const step = nextStepOf(resolved, holidays, today);
  const owed = owedToday(resolved, holidays, today);
  const scheme = schemeFor(resolved, paymentRules.schemes, holidays, today);
  return (
    <>
      <Row onPress={() => go('Fine', { id: resolved.fine.id })} testID="fine-row">
        <FineSummary resolved={resolved} />
        {!!owed?.monthsLate && (
          <Text variant="small" strong tone="danger">
            {t.withInterest(describeOwed(owed, language))}
          </Text>
        )}
        {scheme && (
          <Text variant="small" tone="primary">
            {paying.scheme(scheme.instalments, formatDay(scheme.until))}
          </Text>
        )}
        {step && (
          <Inline spread wrap gap="xs" testID="next-step">
            <Text variant="small" tabular>{`${describeStep(step, language)}: ${formatDay(step.day)}`}</Text>
            <DaysLeft day={step.day} />
          </Inline>
        )}
      </Row>
      <LawDiffers resolved={resolved} />
    </>
  );
}
