import type { ReactNode } from 'react';
import { RemindField } from '@/components/domain/deadline/RemindField';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { Banner } from '@/components/ui/feedback/Banner';
import { showFailure } from '@/components/ui/feedback/toast';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { holidays } from '@/libs/content/holidays';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { fineStrings } from '@/libs/i18n/fines/fines';
import { openDeadlines } from '@/libs/law/notice/fineDeadlines';
import { datesOf } from '@/libs/law/notice/fines';
import { updateFine, updateFineReminder } from '@/libs/records/fines';
import { fineSchema, type Fine } from '@/types/fine';

/** Payment, appeal and reminders. Each tap is saved at once. */
export function FineState({ fine }: { fine: Fine }): ReactNode {
  const t = useStrings(fineStrings);
  const { kinds } = useStrings(deadlineStrings);
  const today = useToday();
  const dates = datesOf(fine, holidays);
  const open = dates ? openDeadlines(fine, dates.appeal.day, today) : [];
  const change = (changes: Partial<Fine>): void => void updateFine(fine.id, () => changes).catch(showFailure);
  return (
    <>
      <ChoiceField
        label={t.payment}
        options={optionsOf(fineSchema.shape.payment.options, t.payments)}
        value={fine.payment}
        onChange={(payment) => change({ payment })}
        testID="payment"
      />
      <ChoiceField
        label={t.appeal}
        options={optionsOf(fineSchema.shape.appeal.options, t.appeals)}
        value={fine.appeal}
        onChange={(appeal) => change({ appeal })}
        testID="appeal"
      />
      {fine.appeal === 'won' && fine.payment !== 'unpaid' && <Banner tone="success" text={t.refund} />}
      {open.length > 0 && (
        <Disclosure title={t.reminders} testID="reminders">
          {open.map((kind) => (
            <RemindField
              key={kind}
              label={kinds[kind]}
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
