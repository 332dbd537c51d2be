import { useRef, type ReactNode } from 'react';
import { goBack } from '@/components/navigation/go';
import { useAction } from './useAction';
import { useLeaveGuard } from './useLeaveGuard';

/**
 * Ends an editing screen: `finish` runs the write, then leaves. It does so once, although the screen can still be
 * tapped while it slides away. Draw `question`, which asks before unsaved input is left behind.
 */
export function useFinish(unsaved: boolean): {
  finish: (write: () => Promise<void>, leave?: () => void) => void;
  question: ReactNode;
} {
  const { question, release } = useLeaveGuard(unsaved);
  const done = useRef(false);
  const finish = useAction(async (write: () => Promise<void>, leave: () => void = goBack) => {
    if (done.current) return;
    await write();
    done.current = true;
    release();
    leave();
  });
  return { finish, question };
}
