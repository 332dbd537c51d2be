import { useRef } from 'react';
import { showFailure } from '@/components/ui/feedback/toast';

/**
 * Wraps something that writes or shares. While one call runs, another is ignored, so a double tap acts once.
 * A failure is shown, and the screen keeps what it had.
 */
export function useAction<Args extends unknown[]>(
  action: (...args: Args) => Promise<unknown>,
): (...args: Args) => void {
  const running = useRef(false);
  return (...args) => {
    if (running.current) return;
    running.current = true;
    action(...args)
      .catch(showFailure)
      .finally(() => (running.current = false));
  };
}
