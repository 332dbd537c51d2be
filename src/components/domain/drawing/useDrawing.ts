import { useLazy } from '@/components/hooks/useLazy';
import { lazy } from '@/utils/lazy';
import type { Drawing } from './chunk';

const chunk = lazy(() => import('./chunk'));

/** The components that draw scenes; `undefined` while they load. */
export function useDrawing(): Drawing | undefined {
  return useLazy(chunk)?.drawing;
}
