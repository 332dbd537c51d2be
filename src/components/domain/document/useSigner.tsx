import { useState, type ReactNode } from 'react';
import { Disclosure } from '@/components/ui/controls/Disclosure';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { documentStrings } from '@/libs/i18n/document/document';
import type { Signer } from '@/types/document';
import { isIdNumber } from '@/utils/idNumber';
import { formatPlate } from '@/utils/plate';

const MAX_LENGTH = 400;
const ID_DIGITS = 11;

const KEYPADS = {
  name: { autoCapitalize: 'words' },
  idNumber: { inputMode: 'numeric' },
  address: { autoCapitalize: 'words', multiline: true },
  plate: { autoCapitalize: 'characters' },
} as const;

function SignerFields({ value, onChange }: { value: Signer; onChange: (typed: Partial<Signer>) => void }): ReactNode {
  const t = useStrings(documentStrings);
  const [focused, setFocused] = useState<keyof Signer>();
  const { idNumber } = value;
  const unfinished = focused === 'idNumber' && idNumber.length < ID_DIGITS;
  return (
    <Disclosure title={t.personal} testID="petitioner">
      <Text variant="small" tone="muted">
        {t.personalHelp}
      </Text>
      {(Object.keys(KEYPADS) as (keyof Signer)[]).map((name) => (
        <TextField
          key={name}
          label={t.signer[name]}
          value={value[name]}
          onChange={(text) => onChange({ [name]: text })}
          onFocusChange={(has) => setFocused(has ? name : undefined)}
          {...(name === 'idNumber' &&
            !!idNumber.trim() &&
            !isIdNumber(idNumber) && { [unfinished ? 'hint' : 'problem']: t.notIdNumber })}
          maxLength={MAX_LENGTH}
          autoCorrect={false}
          testID={`petitioner-${name}`}
          {...KEYPADS[name]}
        />
      ))}
    </Disclosure>
  );
}

export interface SignerControls {
  /** For the document. */
  signer: Signer;
  /** Draw it above the preview. */
  fields: ReactNode;
  /** What leaving would lose, for the screen's guard. */
  unsaved: string | undefined;
  /** For `ExportButtons`. */
  onExported: () => void;
}

/** Who signs a document. It is held in memory alone. `plate` fills that field until it is typed over. */
export function useSigner(plate = ''): SignerControls {
  const t = useStrings(documentStrings);
  const [typed, setTyped] = useState<Partial<Signer>>({});
  const [exported, setExported] = useState(typed);
  const value = { name: '', idNumber: '', address: '', plate, ...typed };
  return {
    signer: { ...value, plate: formatPlate(value.plate) },
    fields: <SignerFields value={value} onChange={(change) => setTyped({ ...typed, ...change })} />,
    unsaved: typed !== exported && Object.values(typed).some(Boolean) ? t.signerLost : undefined,
    onExported: () => setExported(typed),
  };
}
