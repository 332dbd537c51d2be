import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useEffect, useRef, useState, type ReactNode } from 'react';
import { ConfirmSheet } from '@/components/ui/feedback/Sheet';
import { useStrings } from '@/components/ui/locale/useStrings';
import { askBeforeUnload } from '@/libs/device/unload';
import { commonStrings } from '@/libs/i18n/ui/common';

export interface LeaveGuard {
  /** Draw it anywhere. */
  question: ReactNode;
  /** Lets the screen close unasked from now on. */
  release: () => void;
  /** Asks about a way out that is no navigation, such as closing a sheet. */
  ask: (leave: () => void) => void;
}

/** Asks before a screen closes with something that is stored nowhere. `text` says what would be lost. */
export function useLeaveGuard(unsaved: boolean, text?: string): LeaveGuard {
  const t = useStrings(commonStrings).leave;
  const navigation = useNavigation();
  const released = useRef(false);
  const [leaving, setLeaving] = useState<{ leave: () => void }>();
  const ask = (leave: () => void): void => setLeaving({ leave });
  usePreventRemove(unsaved, ({ data }) => {
    const leave = (): void => navigation.dispatch(data.action);
    if (released.current) leave();
    else ask(leave);
  });
  useEffect(() => askBeforeUnload?.(() => unsaved && !released.current), [unsaved]);
  return {
    ask,
    release: () => {
      released.current = true;
    },
    question: (
      <ConfirmSheet
        visible={!!leaving}
        title={t.title}
        text={text ?? t.body}
        confirmLabel={t.confirm}
        cancelLabel={t.stay}
        onClose={() => setLeaving(undefined)}
        onConfirm={() => leaving?.leave()}
      />
    ),
  };
}
