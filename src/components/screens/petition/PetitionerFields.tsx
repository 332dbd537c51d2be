import type { ReactNode } from 'react';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { petitionStrings } from '@/libs/i18n/petition/petition';
import { MAX_LINE, type Petitioner } from '@/types/petition';

const KEYPADS = {
  name: { autoCapitalize: 'words' },
  idNumber: { inputMode: 'numeric' },
  address: { autoCapitalize: 'words', multiline: true },
  plate: { autoCapitalize: 'characters' },
} as const;

export function PetitionerFields({
  value,
  onChange,
}: {
  value: Petitioner;
  onChange: (value: Petitioner) => void;
}): ReactNode {
  const t = useStrings(petitionStrings);
  return (
    <Disclosure title={t.personal} testID="petitioner">
      <Text variant="small" tone="muted">
        {t.personalHelp}
      </Text>
      {(Object.keys(KEYPADS) as (keyof Petitioner)[]).map((name) => (
        <TextField
          key={name}
          label={t.petitioner[name]}
          value={value[name]}
          onChange={(text) => onChange({ ...value, [name]: text })}
          maxLength={2 * MAX_LINE}
          autoCorrect={false}
          testID={`petitioner-${name}`}
          {...KEYPADS[name]}
        />
      ))}
    </Disclosure>
  );
}
