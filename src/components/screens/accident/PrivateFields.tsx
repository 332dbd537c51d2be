import { useState, type ReactNode } from 'react';
import type { LiveForm } from '@/components/hooks/useLiveForm';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { PRIVATE_FIELDS, type Letter, type LetterInput } from '@/libs/forms/letterInput';
import { letterStrings } from '@/libs/i18n/accident/letters';
import { documentStrings } from '@/libs/i18n/document/document';
import type { LetterKind } from '@/types/claim';
import { readIban } from '@/utils/iban';

const MAX_LENGTH = 60;

/** What a letter needs beside its signer, and which is never stored either. */
export function PrivateFields({ kind, form }: { kind: LetterKind; form: LiveForm<LetterInput, Letter> }): ReactNode {
  const t = useStrings(letterStrings);
  const { personalHelp } = useStrings(documentStrings);
  const [typing, setTyping] = useState(false);
  const { iban } = form.values;
  const wrongIban = !typing && !!iban.trim() && !readIban(iban);
  return (
    <Disclosure title={t[kind].private} testID="private-fields">
      <Text variant="small" tone="muted">
        {personalHelp}
      </Text>
      {PRIVATE_FIELDS.filter((name) => name !== 'iban' || kind === 'claim').map((name) => (
        <TextField
          key={name}
          label={t.privateNames[name]}
          inputMode={name === 'phone' ? 'tel' : 'text'}
          autoCapitalize="characters"
          autoCorrect={false}
          maxLength={MAX_LENGTH}
          testID={`${name}-input`}
          {...form.field(name)}
          {...(name === 'iban' && { onFocusChange: setTyping, problem: wrongIban ? t.notIban : undefined })}
        />
      ))}
    </Disclosure>
  );
}
