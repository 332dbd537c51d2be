import type { ReactNode } from 'react';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { NOT_SERVED } from '@/libs/forms/noticeInput';
import { noticeStrings } from '@/libs/i18n/notice/notice';
import { SERVICE_METHODS } from '@/types/fine';

const WAYS = ['in_person', 'post', 'muhtar', 'electronic', 'public_list', NOT_SERVED] as const;

/** The first ends the periods earlier, so it is the default. */
const ELECTRONIC = ['electronic_served', 'electronic'] as const;

interface Props {
  method: FieldProps<string>;
  notified: FieldProps<string>;
  /** Said in place of the hint while the day is empty. */
  emptyHint?: string;
  underDay?: ReactNode;
}

/** The day of the notice and how it came. The hint says which day counts for that method. */
export function NoticeFields({ method, notified, emptyHint, underDay }: Props): ReactNode {
  const t = useStrings(noticeStrings);
  const known = SERVICE_METHODS.find((name) => name === method.value);
  const isElectronic = ELECTRONIC.some((name) => name === known);
  return (
    <>
      {method.value !== NOT_SERVED && (
        <DayField
          past
          label={t.notified}
          hint={(!notified.value && emptyHint) || (known && t.whichDay[known])}
          testID="notified-input"
          {...notified}
        />
      )}
      {method.value !== NOT_SERVED && underDay}
      <ChoiceField
        label={t.method}
        options={optionsOf(WAYS, t.methods)}
        value={isElectronic ? 'electronic' : method.value}
        onChange={(way) => method.onChange(way !== 'electronic' ? way : isElectronic ? method.value : ELECTRONIC[0])}
        problem={method.problem}
        testID="method"
      />
      {isElectronic && (
        <ChoiceField
          label={t.electronicDay}
          hint={t.openedHint}
          options={optionsOf(ELECTRONIC, t.electronicDays)}
          testID="day-is"
          {...method}
        />
      )}
    </>
  );
}

export function AmountField({
  hint,
  ...rest
}: FieldProps<string> & { hint?: string; placeholder?: string }): ReactNode {
  const t = useStrings(noticeStrings);
  return (
    <TextField
      label={t.amount}
      hint={hint ?? t.amountHint}
      unit="TL"
      inputMode="decimal"
      testID="amount-input"
      {...rest}
    />
  );
}

export function OffenceDateField(props: FieldProps<string>): ReactNode {
  return <DayField past label={useStrings(noticeStrings).offenceDate} testID="offence-input" {...props} />;
}
