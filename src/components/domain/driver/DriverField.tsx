import type { ReactNode } from 'react';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { useRecords } from '@/components/hooks/useRecords';
import { ChoiceField } from '@/components/ui/fields/Choice';
import { useStrings } from '@/components/ui/locale/useStrings';
import { driverStrings } from '@/libs/i18n/driver/drivers';
import { sortBy } from '@/utils/collections';

/** A driver's id, or empty for the user. Draws nothing for someone who has added no driver. */
export function DriverField(field: FieldProps<string>): ReactNode {
  const t = useStrings(driverStrings);
  const drivers = sortBy(useRecords('drivers'), ({ name }) => name);
  if (!drivers.length && !field.value) return null;
  const options = [{ value: '', label: t.me }, ...drivers.map(({ id, name }) => ({ value: id, label: name }))];
  const isRemoved = !field.problem && !options.some(({ value }) => value === field.value);
  return (
    <ChoiceField
      label={t.driver}
      options={isRemoved ? [...options, { value: field.value, label: t.removed }] : options}
      testID="driver"
      {...field}
      problem={field.problem && t.unknown}
    />
  );
}
