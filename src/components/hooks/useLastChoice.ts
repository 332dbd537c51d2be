import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';

interface Stored<T> {
  read: () => Promise<T | null>;
  write: (value: T) => Promise<void>;
}

/**
 * State that outlives the screen, read whenever the screen comes to the front.
 * It is `undefined` until then, and `null` where nothing was chosen yet.
 */
export function useLastChoice<T>(stored: Stored<T>): [T | null | undefined, (value: T) => void] {
  const [choice, setChoice] = useState<T | null>();
  // Only a convenience: where storage fails, the choice holds for this visit.
  useFocusEffect(
    useCallback(() => {
      stored.read().then(setChoice, () => setChoice((chosen) => chosen ?? null));
    }, [stored]),
  );
  return [
    choice,
    (value) => {
      setChoice(value);
      stored.write(value).catch(() => undefined);
    },
  ];
}
