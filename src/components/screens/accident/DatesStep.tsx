import { useDeferredValue, type ReactNode } from 'react';
import type { LiveForm } from '@/components/hooks/useLiveForm';
import { DayField } from '@/components/ui/fields/DayField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { claimTables } from '@/libs/content/claimPeriods';
import { readAccident, type AccidentFacts, type AccidentInput } from '@/libs/forms/accidentInput';
import { afterAccidentStrings } from '@/libs/i18n/accident/afterAccident';
import { claimDates } from '@/libs/law/accident/claimDates';
import { ClaimDates } from './ClaimDates';
import { ClaimSteps } from './ClaimSteps';

interface Props {
  form: LiveForm<AccidentInput, AccidentFacts>;
  /** The fields alone, for a saved accident: its own screen shows the dates, with what is done. */
  bare: boolean;
}

export function DatesStep({ form, bare }: Props): ReactNode {
  const t = useStrings(afterAccidentStrings);
  const { soFar } = readAccident(useDeferredValue(form.values), useToday());
  const claim = soFar && !bare && claimDates(soFar, claimTables);
  const { date, rateTold, applied, completed } = form.values;
  return (
    <>
      <DayField past label={t.date} testID="date-input" {...form.field('date')} />
      {claim && <ClaimDates claim={claim} />}
      {!!(date || rateTold || applied) && (
        <>
          <DayField past optional {...t.rateTold} testID="rate-told-input" {...form.field('rateTold')} />
          <DayField past optional {...t.applied} testID="applied-input" {...form.field('applied')} />
        </>
      )}
      {!!(applied || completed) && (
        <DayField past optional {...t.completed} testID="completed-input" {...form.field('completed')} />
      )}
      {claim && <ClaimSteps claim={claim} />}
    </>
  );
}
