import type { ReactNode } from 'react';
import { useMinute } from '@/components/domain/shift/useMinute';
import type { LiveForm } from '@/components/hooks/useLiveForm';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { isLeftOpen, movedTo, type StopFields } from '@/libs/forms/stopFields';
import { stopStrings } from '@/libs/i18n/stop/stop';
import type { StopFacts } from '@/types/shift';

/** A forgotten stop would lend its time, and so its shift, to the next driver's offences. */
export function LeftOpenNotice({ form: { values, field } }: { form: LiveForm<StopFields, StopFacts> }): ReactNode {
  const t = useStrings(stopStrings);
  const now = useMinute();
  if (!isLeftOpen(values, now)) return null;
  function moveToNow(): void {
    const { day, time, lines } = movedTo(values, Date.now());
    field('day').onChange(day);
    field('time').onChange(time);
    field('lines').onChange(lines);
  }
  return (
    <Banner tone="warning" text={t.leftOpen} testID="left-open">
      <Button kind="plain" start label={t.moveToNow} onPress={moveToNow} testID="move-to-now" />
    </Banner>
  );
}
