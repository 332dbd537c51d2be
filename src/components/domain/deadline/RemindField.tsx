import type { ReactNode } from 'react';
import { Chip } from '@/components/ui/fields/Choice';
import { Field } from '@/components/ui/fields/Field';
import { Inline } from '@/components/ui/layout/Layout';
import { useStrings } from '@/components/ui/locale/useStrings';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';

const OFFERED = [30, 15, 7, 3, 1, 0];

interface Props {
  label: string;
  /** Until the deadline. A reminder whose day has passed is not offered. */
  daysLeft?: number;
  value: number[];
  onChange: (value: number[]) => void;
}

export function RemindField({ label, daysLeft = Infinity, value, onChange }: Props): ReactNode {
  const t = useStrings(deadlineStrings);
  return (
    <Field label={label}>
      <Inline wrap role="group" aria-label={label}>
        {OFFERED.filter((days) => days <= daysLeft).map((days) => (
          <Chip
            key={days}
            label={t.daysBefore(days)}
            selected={value.includes(days)}
            onPress={() => onChange(value.includes(days) ? value.filter((other) => other !== days) : [...value, days])}
            testID={`remind-${days}`}
          />
        ))}
      </Inline>
    </Field>
  );
}
