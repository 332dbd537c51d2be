import type { ReactNode } from 'react';
import { OffenceFields } from '@/components/domain/fine/OffenceFields';
import { PaymentField } from '@/components/domain/fine/PaymentField';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import type { FactsForm } from './steps';

export function ArticleStep({ facts, saved }: { facts: FactsForm; saved: boolean }): ReactNode {
  const t = useStrings(petitionStrings);
  return (
    <>
      <Text tone="muted">{saved ? t.savedHelp : t.articleHelp}</Text>
      <TextField label={t.serial} autoCapitalize="characters" testID="serial-input" {...facts.field('serial')} />
      <TextField label={t.authority} hint={t.authorityHint} testID="authority-input" {...facts.field('authority')} />
      <OffenceFields form={facts} />
      <PaymentField form={facts} hint={t.paidHint} />
    </>
  );
}
