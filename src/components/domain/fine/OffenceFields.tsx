import type { ReactNode } from 'react';
import { DriverField } from '@/components/domain/driver/DriverField';
import { AmountDiffers } from '@/components/domain/notice/AmountDiffers';
import { AmountField, OffenceDateField } from '@/components/domain/notice/NoticeFields';
import { OffencePicker } from '@/components/domain/offence/OffencePicker';
import { VehicleField } from '@/components/domain/vehicle/VehicleField';
import type { LiveForm } from '@/components/hooks/useLiveForm';
import { Banner } from '@/components/ui/feedback/Banner';
import { ChoiceField, optionsOf } from '@/components/ui/fields/Choice';
import { TextField } from '@/components/ui/fields/TextField';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import type { FineInput, FineReading } from '@/libs/forms/fineInput';
import { tariffDay } from '@/libs/forms/noticeInput';
import { amountSource, fineFormStrings } from '@/libs/i18n/fine/form';
import { fineSchema } from '@/types/fine';
import { formatDecimal } from '@/utils/number';
import { AfterSale } from './AfterSale';
import { RepeatField } from './RepeatField';

export interface FineFieldsProps {
  form: LiveForm<FineInput, FineReading>;
  /** Drawn under these fields, such as a scan's doubts. */
  under?: Partial<Record<'notified' | 'offence' | 'code' | 'amount' | 'district', ReactNode>>;
}

/** What happened, to whom, and what it costs. The law fills the amount and the points until they are typed over. */
export function OffenceFields({ form, under }: FineFieldsProps): ReactNode {
  const t = useStrings(fineFormStrings);
  const language = useLanguage();
  const today = useToday();
  const { values } = form;
  const assessment = form.value?.assessment;
  const resolved = assessment?.resolved;
  const [amount, occurrence] = [form.field('amount'), form.field('occurrence')];
  const lawAmount = resolved?.amount && !resolved.fine.amount ? formatDecimal(resolved.amount, language) : '';
  const lawPoints = resolved?.quote?.points?.toString() ?? '';
  const issuedTo = values.issuedTo ?? form.value?.issuedTo ?? 'driver';
  const toPlate = issuedTo === 'plate';
  const unknownPlate = !!values.vehicle && !fineSchema.shape.vehicleId.safeParse(values.vehicle).success;

  return (
    <>
      <OffenceDateField {...form.field('offence')} />
      {under?.offence}
      <OffencePicker optional day={tariffDay(values, today)} {...form.field('code')} />
      {under?.code}
      <DriverField {...form.field('driver')} />
      <VehicleField {...form.field('vehicle')} />
      {unknownPlate && <Banner tone="warning" text={t.unknownPlate(values.vehicle)} testID="unknown-plate" />}
      {resolved && <AfterSale fine={resolved.fine} />}
      <ChoiceField
        label={t.issuedTo}
        hint={toPlate ? t.plateHint : undefined}
        options={optionsOf(fineSchema.shape.issuedTo.options, t.issuedToChoices)}
        testID="issued-to"
        {...form.field('issuedTo')}
        value={issuedTo}
      />
      <RepeatField resolved={resolved} {...occurrence} />
      <AmountField
        {...amount}
        value={values.amount ?? lawAmount}
        placeholder={lawAmount}
        hint={assessment && !values.amount ? amountSource(assessment, language) : undefined}
      />
      {under?.amount}
      {assessment && (
        <AmountDiffers
          assessment={assessment}
          onAdopt={values.amount ? () => amount.onChange(null) : undefined}
          onRepeat={(nth) => occurrence.onChange(String(nth))}
        />
      )}
      {!toPlate && (
        <TextField
          optional
          label={t.points}
          hint={resolved?.quote?.points === null ? t.pointsUnknown : undefined}
          inputMode="numeric"
          testID="points-input"
          {...form.field('points')}
          value={values.points ?? lawPoints}
          placeholder={lawPoints}
        />
      )}
    </>
  );
}
