import type { ReactNode } from 'react';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { Checkbox } from '@/components/ui/fields/Choice';
import { useStrings } from '@/components/ui/locale/useStrings';
import { noticeStrings } from '@/libs/i18n/notice/notice';

/** Until the user answers, it shows `assumed`: what the tariff says of the offence. */
export function BanField({ value, onChange, assumed }: FieldProps<string> & { assumed: boolean }): ReactNode {
  return (
    <Checkbox
      label={useStrings(noticeStrings).withBan}
      value={value ? value === 'yes' : assumed}
      onChange={(checked) => onChange(checked ? 'yes' : 'no')}
      testID="ban"
    />
  );
}
