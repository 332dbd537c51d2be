import { useState, type ReactNode } from 'react';
import { Button } from '@/components/ui/controls/Button';
import { Sheet } from '@/components/ui/feedback/Sheet';
import { TextField } from '@/components/ui/fields/TextField';
import { useStrings } from '@/components/ui/locale/useStrings';
import { sketchStrings } from '@/libs/i18n/sketch/sketch';
import { commonStrings } from '@/libs/i18n/ui/common';

export interface WordsRequest {
  title: string;
  label: string;
  initial: string;
  maxLength: number;
  onDone: (words: string) => void;
}

/** Asks for a few words. Closing it keeps them too: nothing typed is lost, and Undo takes them back. */
export function WordsSheet({ title, label, initial, maxLength, onDone }: WordsRequest): ReactNode {
  const common = useStrings(commonStrings);
  const t = useStrings(sketchStrings);
  const [words, setWords] = useState(initial);
  const finish = (): void => onDone(words.replace(/[\s\p{Cc}]+/gu, ' ').trim());
  return (
    <Sheet visible title={title} onClose={finish}>
      <TextField
        autoFocus
        label={label}
        hint={t.atMost(maxLength)}
        value={words}
        maxLength={maxLength}
        onChange={setWords}
        onSubmitEditing={finish}
        testID="sketch-words"
      />
      <Button kind="primary" label={common.ok} onPress={finish} testID="sketch-words-done" />
    </Sheet>
  );
}
