import { useState, type ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { scanStrings } from '@/libs/i18n/scan/scan';
import type { Scan } from './useScan';

export function PasteSheet({ scan }: { scan: Scan }): ReactNode {
  const t = useStrings(scanStrings);
  const [text, setText] = useState('');
  const read = (): void => {
    scan.setPasting(false);
    setText('');
    scan.fromText(text);
  };
  return (
    <Sheet visible={scan.pasting} title={t.paste} onClose={() => scan.setPasting(false)}>
      <TextField
        autoFocus
        multiline
        autoCorrect={false}
        label={t.pasteLabel}
        hint={t.pasteHint}
        value={text}
        onChange={setText}
        testID="pasted-text"
      />
      <Button kind="primary" label={t.read} disabled={!text.trim()} onPress={read} testID="read-text" />
    </Sheet>
  );
}
