import type { ReactNode } from 'react';
import { RemindField } from '@/components/domain/deadline/RemindField';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { showFailure } from '@/components/ui/feedback/toast';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import type { Assessment } from '@/libs/law/notice/assessment';
import { openDeadlines, stepOf } from '@/libs/law/notice/fineDeadlines';
import { updateFineReminder } from '@/libs/records/fines';
import type { Fine } from '@/types/fine';
import { daysBetween } from '@/utils/day';

export function FineReminders({
  fine,
  assessment: { dates, lastDay },
}: {
  fine: Fine;
  assessment: Assessment;
}): ReactNode {
  const t = useStrings(fineListStrings);
  const { steps } = useStrings(fineStrings);
  const today = useToday();
  if (!dates || !lastDay) return null;
  const daysLeft = { appeal: daysBetween(today, lastDay.day), discount: daysBetween(today, dates.discount.day) };
  const open = openDeadlines(fine, lastDay.day, today).filter((kind) => daysLeft[kind] >= 0);
  if (!open.length) return null;
  return (
    <Disclosure title={t.reminders} testID="reminders">
      {open.map((kind) => (
        <RemindField
          key={kind}
          label={steps[stepOf(kind, dates.noDiscount)]}
          daysLeft={daysLeft[kind]}
          value={fine.reminders[kind].remindDaysBefore}
          onChange={(remindDaysBefore) => updateFineReminder(fine.id, kind, { remindDaysBefore }).catch(showFailure)}
        />
      ))}
    </Disclosure>
  );
}
