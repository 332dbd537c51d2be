import { useState, type ReactNode } from 'react';
import { showFailure } from '@/components/ui/feedback/toast';
import { DayField } from '@/components/ui/fields/DayField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { useToday } from '@/components/ui/locale/useToday';
import { optional } from '@/libs/forms/fields';
import { rulingStrings } from '@/libs/i18n/fines/sequel';
import { sequelOf } from '@/libs/law/notice/fines';
import { updateSequel } from '@/libs/records/sequels';
import type { Fine } from '@/types/fine';
import type { Parsed } from '@/types/input';
import type { Day } from '@/types/primitives';
import { dayText, parsePastDay } from '@/utils/parseDay';

interface Props {
  fine: Fine;
  name: 'filedOn' | 'rulingServed' | 'objectedOn' | 'orderServed';
  /** It cannot be before this day, or else before the offence. */
  after?: Day | null;
  hint?: string;
}

/** A day in a fine's later life. It is saved as soon as it reads as one. */
export function SequelDay({ fine, name, after, hint }: Props): ReactNode {
  const { days } = useStrings(rulingStrings);
  const today = useToday();
  const [typed, setTyped] = useState<string>();
  const read = (text: string): Parsed<Day | null> => optional(parsePastDay(text, today, after ?? fine.offenceDate));
  const change = (text: string): void => {
    setTyped(text);
    const { value } = read(text);
    if (value !== undefined) updateSequel(fine.id, { [name]: value }).catch(showFailure);
  };
  const text = typed ?? dayText(sequelOf(fine)[name]);
  return (
    <DayField
      past
      label={days[name]}
      hint={hint}
      value={text}
      onChange={change}
      problem={read(text).problem}
      testID={`${name}-input`}
    />
  );
}
