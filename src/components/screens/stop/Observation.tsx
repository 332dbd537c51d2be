import type { ReactNode } from 'react';
import { ArticleLinks } from '@/components/domain/citation/ArticleLinks';
import { HandInBadge } from '@/components/domain/stop/HandInBadge';
import type { LiveForm } from '@/components/hooks/useLiveForm';
import { Checkbox } from '@/components/ui/fields/Choice';
import { TextField } from '@/components/ui/fields/TextField';
import { Figure, Sign } from '@/components/ui/layout/Sign';
import { useStrings } from '@/components/ui/locale/useStrings';
import type { StopFields } from '@/libs/forms/stopFields';
import { officerStrings } from '@/libs/i18n/shift/officer';
import { stopStrings } from '@/libs/i18n/stop/stop';
import { handInDay } from '@/libs/law/stop/handIn';
import type { Day } from '@/types/primitives';
import type { StopFacts } from '@/types/shift';
import { formatDay } from '@/utils/day';

export function HandInSign({ day, handedIn }: { day: Day; handedIn: boolean }): ReactNode {
  const { handInBy } = useStrings(officerStrings);
  return (
    <Sign>
      <Figure label={handInBy} value={formatDay(handInDay(day))} testID="hand-in-day">
        <HandInBadge observedOn={day} handedIn={handedIn} />
      </Figure>
    </Sign>
  );
}

export function ObservationFields({ form: { field } }: { form: LiveForm<StopFields, StopFacts> }): ReactNode {
  const t = useStrings(stopStrings);
  const { handedIn } = useStrings(officerStrings);
  return (
    <>
      <TextField {...field('place')} label={t.place} testID="place-input" />
      <TextField {...field('vehicle')} label={t.vehicle} hint={t.vehicleHint} testID="vehicle-input" />
      <TextField {...field('note')} optional multiline label={t.note} testID="note-input" />
      <Checkbox {...field('handedIn')} label={handedIn} hint={t.handInRule} testID="handed-in" />
      <ArticleLinks articles={['2918/ek-6', 'fahri/9']} />
    </>
  );
}
