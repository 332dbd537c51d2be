import { memo, useState, type ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { commonStrings } from '@/libs/i18n/ui/common';
import type { Day } from '@/types/primitives';
import { formatDay } from '@/utils/day';
import { parseDay } from '@/utils/parseDay';
import { DayPicker } from './DayPicker';
import type { FieldFrameProps } from './Field';
import { TextField } from './TextField';

interface Props extends FieldFrameProps {
  /** The text as typed. Read it with `parseDay`; fill it with `dayText`. */
  value: string;
  onChange: (value: string) => void;
  /** The typing has ended. */
  onFinish?: () => void;
  /** Keeps the calendar to today and earlier, and offers "Today" while the field is empty. */
  past?: boolean;
  testID?: string;
}

/** A day to type or pick. A keypad with digits alone is enough: `06012027` becomes `06.01.2027`. */
export const DayField = memo(function DayField({
  value,
  onChange,
  onFinish,
  problem,
  past,
  ...rest
}: Props): ReactNode {
  const t = useStrings(commonStrings);
  const today = useToday();
  const [typing, setTyping] = useState(false);
  const day = parseDay(value).value;
  const pick = (picked: Day): void => onChange(formatDay(picked));
  const unfinished = typeof problem === 'object' && problem.kind === 'unfinished';
  return (
    <TextField
      value={value}
      onChange={(text) => onChange(/^\d{8}$/.test(text) ? text.replace(/(..)(..)/, '$1.$2.') : text)}
      onFocusChange={(focused) => {
        setTyping(focused);
        if (!focused) onFinish?.();
      }}
      problem={typing && unfinished ? undefined : problem}
      placeholder={t.dayHint}
      inputMode="decimal"
      after={
        <>
          {past && !value && <Button kind="plain" label={t.today} onPress={() => pick(today)} />}
          <DayPicker label={t.pickDay(rest.label)} day={day ?? today} max={past ? today : undefined} onPick={pick} />
        </>
      }
      {...rest}
    />
  );
});
