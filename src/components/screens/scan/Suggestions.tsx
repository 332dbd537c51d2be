import type { ReactNode } from 'react';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { Banner } from '@/components/ui/feedback/Banner';
import { Chips } from '@/components/ui/fields/Choice';
import { useStrings } from '@/components/ui/locale/useStrings';
import { scanStrings } from '@/libs/i18n/scan/scan';

interface Props {
  field: FieldProps<string>;
  options: readonly string[] | undefined;
  labelOf?: (option: string) => string;
  reason?: string;
}

/** Why a field was left empty, and what it could be. It goes once the field is filled. */
export function Suggestions({ field, options = [], labelOf = String, reason }: Props): ReactNode {
  const { unsure } = useStrings(scanStrings);
  if (field.value || (!options.length && !reason)) return null;
  const text = reason ?? unsure;
  return (
    <Banner tone="warning" text={text} testID="scan-doubt">
      {options.length > 0 && (
        <Chips label={text} options={options.map((value) => ({ value, label: labelOf(value) }))} {...field} />
      )}
    </Banner>
  );
}
