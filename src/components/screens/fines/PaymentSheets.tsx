import type { ReactNode } from 'react';
import { askPermission } from '@/components/domain/deadline/reminderPermission';
import { useAction } from '@/components/hooks/useAction';
import { useLiveForm } from '@/components/hooks/useLiveForm';
import { Button } from '@/components/ui/controls/Button';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { INSTALMENT_FIELDS, readInstalments, readPartPayment } from '@/libs/forms/paymentInput';
import { payingStrings } from '@/libs/i18n/fines/sequel';
import { commonStrings } from '@/libs/i18n/ui/common';
import { addPayment, grantInstalments } from '@/libs/records/sequels';
import type { Fine } from '@/types/fine';
import type { Money } from '@/types/primitives';
import { addMonths, formatDay } from '@/utils/day';

interface Props {
  fine: Fine;
  onClose: () => void;
}

export function PartPaymentSheet({ fine, most, hint, onClose }: Props & { most: Money; hint?: string }): ReactNode {
  const t = useStrings(payingStrings);
  const common = useStrings(commonStrings);
  const today = useToday();
  const form = useLiveForm({ day: formatDay(today), amount: '' }, (values) =>
    readPartPayment(values, { offenceDate: fine.offenceDate, most, today }),
  );
  const save = useAction(async () => {
    const payment = form.check();
    if (payment) await addPayment(fine.id, payment).then(onClose);
  });
  return (
    <Sheet visible title={t.addPart} onClose={onClose}>
      <TextField
        label={t.paidAmount}
        hint={hint}
        unit="TL"
        inputMode="decimal"
        testID="part-amount"
        {...form.field('amount')}
      />
      <DayField past label={t.paidOn} testID="part-day" {...form.field('day')} />
      <Button kind="primary" label={common.save} onPress={save} testID="confirm" />
    </Sheet>
  );
}

export function InstalmentsSheet({ fine, onClose }: Props): ReactNode {
  const t = useStrings(payingStrings);
  const common = useStrings(commonStrings);
  const today = useToday();
  const after = (months: number): string => formatDay(addMonths(today, months));
  const form = useLiveForm({ first: after(0), second: after(3), third: after(6), fourth: after(9) }, (values) =>
    readInstalments(values, fine.offenceDate),
  );
  const save = useAction(async () => {
    const days = form.check();
    if (!days) return;
    await grantInstalments(fine.id, days);
    onClose();
    askPermission();
  });
  return (
    <Sheet visible title={t.granted} onClose={onClose}>
      <Text tone="muted">{t.grantedHelp}</Text>
      {INSTALMENT_FIELDS.map((name, index) => (
        <DayField key={name} label={t.instalment(index + 1)} testID={`instalment-${name}`} {...form.field(name)} />
      ))}
      <Button kind="primary" label={common.save} onPress={save} testID="confirm" />
    </Sheet>
  );
}
