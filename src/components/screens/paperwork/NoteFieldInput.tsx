import { useState, type ReactNode } from 'react';
import type { FieldProps } from '@/components/hooks/useLiveForm';
import { showToast } from '@/components/ui/feedback/toast';
import { Chip } from '@/components/ui/fields/Choice';
import { DayField } from '@/components/ui/fields/DayField';
import { Field } from '@/components/ui/fields/Field';
import { Input } from '@/components/ui/fields/Input';
import { TextField } from '@/components/ui/fields/TextField';
import { Inline } from '@/components/ui/layout/Layout';
import { useLanguage, useStrings } from '@/components/ui/locale/useStrings';
import { withoutIdNumbers } from '@/libs/documents/paperwork/paperwork';
import { paperworkStrings } from '@/libs/i18n/paperwork/paperwork';
import type { NoteField } from '@/types/paperwork';

const BETWEEN = ', ';

interface Props extends FieldProps<string> {
  field: NoteField;
}

/** The usual answers as chips. The value is always the printed text, so that any other can be typed. */
function Choices({ field, value, onChange, problem }: Props): ReactNode {
  const t = useStrings(paperworkStrings);
  const language = useLanguage();
  const { id, choices = [], several } = field;
  const parts = value ? value.split(BETWEEN) : [];
  const [typing, setTyping] = useState(false);
  if (!typing && parts.some((part) => !choices.some(({ tr }) => tr === part))) setTyping(true);
  const toggle = (text: string): void => {
    const next = parts.includes(text) ? parts.filter((part) => part !== text) : [...(several ? parts : []), text];
    onChange(next.join(BETWEEN));
  };
  return (
    <Field label={field[language]} problem={problem}>
      <Inline wrap role="group" aria-label={field[language]}>
        {choices.map((choice) => (
          <Chip
            key={choice.tr}
            label={choice[language]}
            selected={parts.includes(choice.tr)}
            onPress={() => toggle(choice.tr)}
          />
        ))}
        {!typing && <Chip label={t.other} selected={false} onPress={() => setTyping(true)} testID={`other-${id}`} />}
      </Inline>
      {typing && (
        <Input
          label={field[language]}
          multiline={field.type === 'text'}
          value={value}
          onChange={onChange}
          testID={`field-${id}`}
        />
      )}
    </Field>
  );
}

export function NoteFieldInput({ field, value, problem, onChange: write }: Props): ReactNode {
  const t = useStrings(paperworkStrings);
  const label = field[useLanguage()];
  const onChange = (text: string): void => {
    const kept = field.personal ? text : withoutIdNumbers(field, text);
    if (kept !== text) showToast(t.idNumberHidden);
    write(kept);
  };
  const input = { value, problem, onChange };
  const testID = `field-${field.id}`;
  if (field.choices) return <Choices field={field} {...input} />;
  if (field.type === 'day') return <DayField {...input} label={label} testID={testID} />;
  return (
    <TextField
      {...input}
      label={label}
      hint={field.personal ? t.notKept : undefined}
      multiline={field.type === 'text'}
      inputMode={field.type === 'time' ? 'decimal' : undefined}
      testID={testID}
    />
  );
}
