import type { ReactNode } from 'react';
import { BanField } from '@/components/domain/notice/BanField';
import { DistrictPicker } from '@/components/domain/notice/DistrictPicker';
import { AmountField, NoticeFields, OffenceDateField } from '@/components/domain/notice/NoticeFields';
import { OffencePicker } from '@/components/domain/offence/OffencePicker';
import type { LiveForm } from '@/components/hooks/useLiveForm';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { TextField } from '@/components/ui/fields/TextField';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import type { FineInput } from '@/libs/forms/fineInput';
import { tariffDay } from '@/libs/forms/noticeInput';
import { fineStrings } from '@/libs/i18n/fines/fines';
import { noticeStrings } from '@/libs/i18n/notice/notice';
import { describeAmount, sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { bansVehicle } from '@/libs/law/tariff/tariff';
import type { Quote } from '@/types/tariff';
import { formatDecimal } from '@/utils/number';

/** `quote` fills the amount and the points until the user types over them. */
export function FineFields({ form, quote }: { form: LiveForm<FineInput, unknown>; quote: Quote | null }): ReactNode {
  const t = useStrings(fineStrings);
  const labels = useStrings(noticeStrings);
  const { calculatedHelp } = useStrings(sanctionStrings);
  const language = useLanguage();
  const today = useToday();
  const { values } = form;
  const price = quote?.price;
  const toPlate = values.issuedTo === 'plate';

  let amountHint = labels.amountHint;
  if (quote && values.amount === null) {
    amountHint = price ? t.fromTariff(quote.occurrence) : describeAmount(quote, language);
    if (price?.evidence === 'calculated') amountHint += ` ${calculatedHelp(price.year)}`;
  }

  return (
    <>
      <OffencePicker optional day={tariffDay(values, today)} {...form.field('code')} />
      <OffenceDateField {...form.field('offence')} />
      <ChoiceField
        label={t.issuedTo}
        hint={toPlate ? t.plateHint : undefined}
        options={optionsOf(['driver', 'plate'], t.issuedToChoices)}
        testID="issued-to"
        {...form.field('issuedTo')}
      />
      <AmountField
        hint={amountHint}
        {...form.field('amount')}
        value={values.amount ?? (price ? formatDecimal(price.amount, language) : '')}
      />
      {!toPlate && (
        <TextField
          optional
          label={t.points}
          inputMode="numeric"
          testID="points-input"
          {...form.field('points')}
          value={values.points ?? String(quote?.points ?? '')}
        />
      )}
      <NoticeFields method={form.field('method')} notified={form.field('notified')} emptyHint={t.notServedHint} />
      <DistrictPicker optional {...form.field('district')} />
      <BanField assumed={quote !== null && bansVehicle(quote)} {...form.field('ban')} />
      <TextField optional multiline label={t.note} testID="note-input" {...form.field('note')} />
    </>
  );
}
