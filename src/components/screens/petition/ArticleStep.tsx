import type { ReactNode } from 'react';
import { AmountField, OffenceDateField } from '@/components/domain/notice/NoticeFields';
import { OffencePicker } from '@/components/domain/offence/OffencePicker';
import { Checkbox } from '@/components/ui/fields/Choice';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { Text } from '@/components/ui/theme/Text';
import { tariffDay } from '@/libs/forms/noticeInput';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import type { StepProps } from './steps';

export function ArticleStep({ form }: Pick<StepProps, 'form'>): ReactNode {
  const t = useStrings(petitionStrings);
  const day = tariffDay(form.values, useToday());
  const paid = form.field('paid');
  return (
    <>
      <Text tone="muted">{t.articleHelp}</Text>
      <OffencePicker day={day} {...form.field('code')} />
      <OffenceDateField {...form.field('offence')} />
      <AmountField {...form.field('amount')} />
      <Checkbox
        label={t.paid}
        hint={t.paidHint}
        value={paid.value === 'yes'}
        onChange={(ticked) => paid.onChange(ticked ? 'yes' : 'no')}
        testID="paid"
      />
      <TextField label={t.serial} autoCapitalize="characters" testID="serial-input" {...form.field('serial')} />
      <TextField label={t.authority} hint={t.authorityHint} testID="authority-input" {...form.field('authority')} />
    </>
  );
}
