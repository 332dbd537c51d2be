import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactNode } from 'react';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { Button } from '@/components/ui/controls/Button';
import { DayField } from '@/components/ui/fields/DayField';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { penaltyStrings } from '@/libs/i18n/penalties/penalties';
import { formatDay } from '@/utils/day';

export function OffenceDateField(field: FieldProps<string>): ReactNode {
  const t = useStrings(penaltyStrings);
  return <DayField {...field} label={t.date} hint={field.value ? undefined : t.dateHint} testID="date" />;
}

/** The date is mostly today, so it is a small button beside `children` until it is tapped or has a problem. */
export function OffenceDate({ children, ...field }: FieldProps<string> & { children?: ReactNode }): ReactNode {
  const today = useToday();
  const [open, setOpen] = useState(false);
  if (field.problem && !open) setOpen(true);
  return (
    <>
      {(children || !open) && (
        <Inline spread wrap gap="none">
          {children}
          {!open && (
            <Button
              kind="plain"
              icon={CalendarDays}
              label={field.value || formatDay(today)}
              onPress={() => setOpen(true)}
              testID="change-date"
            />
          )}
        </Inline>
      )}
      {open && <OffenceDateField {...field} />}
    </>
  );
}
