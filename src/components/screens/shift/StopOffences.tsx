import Plus from 'lucide-react-native/icons/plus';
import { memo, useState, type ReactNode } from 'react';
import { OffenceSheet } from '@/components/domain/offence/OffencePicker';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { Button } from '@/components/ui/controls/Button';
import { Banner } from '@/components/ui/feedback/Banner';
import { useStrings } from '@/components/ui/locale/useStrings';
import { offenceInput, type OffenceInput } from '@/libs/forms/stopInput';
import { sanctionStrings } from '@/libs/i18n/offence/sanctions';
import { logStrings } from '@/libs/i18n/shift/log';
import type { Day } from '@/types/primitives';
import { MAX_OFFENCES } from '@/types/shift';
import { LoggedOffenceCard } from './LoggedOffenceCard';

interface Props extends FieldProps<OffenceInput[]> {
  day: Day;
  startPicking: boolean;
}

function Offences({ value, onChange, problem, day, startPicking }: Props): ReactNode {
  const t = useStrings(logStrings);
  const { pickOffence } = useStrings(sanctionStrings);
  const [picking, setPicking] = useState(startPicking);
  const hasRoom = value.length < MAX_OFFENCES;
  const isAlone = ({ key }: OffenceInput): boolean => value.filter((other) => other.key === key).length === 1;
  return (
    <>
      {value.map((input, index) => (
        <LoggedOffenceCard
          key={index}
          input={input}
          day={day}
          onChange={(next) => onChange(value.map((other, at) => (at === index ? next : other)))}
          onRemove={() => onChange(value.filter((_, at) => at !== index))}
          onAddSecond={
            hasRoom && isAlone(input) && !input.second
              ? () => onChange([...value, { ...offenceInput(input.key, input.occurrence), second: true }])
              : undefined
          }
        />
      ))}
      {problem?.kind === 'required' && <Banner tone="danger" text={t.needsOffence} testID="form-error" />}
      {problem?.kind === 'tooLarge' && <Banner tone="danger" text={t.tooMany(MAX_OFFENCES)} testID="form-error" />}
      {hasRoom && (
        <Button
          icon={Plus}
          label={value.length ? t.addOffence : pickOffence}
          onPress={() => setPicking(true)}
          testID="add-offence"
        />
      )}
      {picking && (
        <OffenceSheet
          day={day}
          onPick={({ key }) => onChange([...value, offenceInput(key)])}
          onClose={() => setPicking(false)}
        />
      )}
    </>
  );
}

/** The form hands out fresh copies of its values at each keystroke in any field, so they are compared by content. */
export const StopOffences = memo(
  Offences,
  (before, after) => before.onChange === after.onChange && JSON.stringify(before) === JSON.stringify(after),
);
