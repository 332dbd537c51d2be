import type { ReactNode } from 'react';
import { RemindField } from '@/components/domain/deadline/RemindField';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { showFailure } from '@/components/ui/feedback/toast';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineListStrings } from '@/libs/i18n/fines/fines';
import { openDeadlines, stepOf } from '@/libs/law/notice/fineDeadlines';
import { setAppeal, setPayment, updateFineReminder } from '@/libs/records/fines';
import type { NoticeDates } from '@/types/calendar';
import { fineSchema, type Fine } from '@/types/fine';

/** Payment, appeal and reminders. Each tap is saved at once. */
export function FineState({ fine, dates }: { fine: Fine; dates: NoticeDates | null }): ReactNode {
  const t = useStrings(fineListStrings);
  const { payments, steps } = useStrings(fineStrings);
  const today = useToday();
  const open = dates ? openDeadlines(fine, dates.appeal.day, today) : [];
  return (
    <>
      <ChoiceField
        label={t.payment}
        options={optionsOf(fineSchema.shape.payment.options, payments)}
        value={fine.payment}
        onChange={(payment) => setPayment(fine.id, payment).catch(showFailure)}
        testID="payment"
      />
      <ChoiceField
        label={t.appeal}
        options={optionsOf(fineSchema.shape.appeal.options, t.appeals)}
        value={fine.appeal}
        onChange={(appeal) => setAppeal(fine.id, appeal).catch(showFailure)}
        testID="appeal"
      />
      {open.length > 0 && (
        <Disclosure title={t.reminders} testID="reminders">
          {open.map((kind) => (
            <RemindField
              key={kind}
              label={steps[stepOf(kind, !!dates?.noDiscount)]}
              value={fine.reminders[kind].remindDaysBefore}
              onChange={(remindDaysBefore) =>
                updateFineReminder(fine.id, kind, { remindDaysBefore }).catch(showFailure)
              }
            />
          ))}
        </Disclosure>
      )}
    </>
  );
}
