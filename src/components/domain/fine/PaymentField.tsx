import type { ReactNode } from 'react';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { useStrings } from '@/components/ui/locale/useStrings';
import { fineStrings } from '@/libs/i18n/fine/fine';
import { fineFormStrings } from '@/libs/i18n/fine/form';
import { paymentChoices } from '@/libs/law/notice/fines';
import type { FineFieldsProps } from './OffenceFields';

export function PaymentField({ form, hint }: Pick<FineFieldsProps, 'form'> & { hint?: string }): ReactNode {
  const { paid } = useStrings(fineFormStrings);
  const { payments } = useStrings(fineStrings);
  const choices = paymentChoices(form.values.payment, form.value?.assessment.offence?.noDiscount);
  return (
    <ChoiceField
      label={paid}
      hint={hint}
      options={optionsOf(choices, payments)}
      testID="payment"
      {...form.field('payment')}
    />
  );
}
