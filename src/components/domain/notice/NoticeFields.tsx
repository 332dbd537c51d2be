import type { ReactNode } from 'react';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import type { FieldFrameProps } from '@/components/ui/fields/Field';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { METHOD_CHOICES, NOT_SERVED } from '@/libs/forms/noticeInput';
import { noticeStrings } from '@/libs/i18n/notice/notice';

interface Props {
  method: FieldProps<string>;
  notified: FieldProps<string>;
  /** Where the day may be left empty: what that means. */
  emptyHint?: string;
}

/** The day of the notice and how it came. The hint says which day counts for that method. */
export function NoticeFields({ method, notified, emptyHint }: Props): ReactNode {
  const t = useStrings(noticeStrings);
  const known = METHOD_CHOICES.find((name) => name === method.value);
  return (
    <>
      {known !== NOT_SERVED && (
        <DayField
          past
          label={t.notified}
          hint={(!notified.value && emptyHint) || (known && t.whichDay[known])}
          testID="notified-input"
          {...notified}
        />
      )}
      <ChoiceField label={t.method} options={optionsOf(METHOD_CHOICES, t.methods)} testID="method" {...method} />
    </>
  );
}

export function AmountField(props: FieldProps<string> & Pick<FieldFrameProps, 'optional' | 'hint'>): ReactNode {
  const t = useStrings(noticeStrings);
  return (
    <TextField label={t.amount} hint={t.amountHint} unit="TL" inputMode="decimal" testID="amount-input" {...props} />
  );
}

export function OffenceDateField(props: FieldProps<string> & Pick<FieldFrameProps, 'optional'>): ReactNode {
  return <DayField past label={useStrings(noticeStrings).offenceDate} testID="offence-input" {...props} />;
}
