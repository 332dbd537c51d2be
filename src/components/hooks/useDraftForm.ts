import type { FormReading } from '@/types/input';
import { useDraft, type DraftControls, type DraftOptions } from './useDraft';
import { useFormFrom, type LiveForm } from './useLiveForm';

export interface DraftForm<Fields, Value> extends LiveForm<Fields, Value> {
  draft: DraftControls;
}

/** A live form that is a draft on disk from its first change until it is saved or discarded. */
export function useDraftForm<Fields extends object, Value>(
  options: DraftOptions<NoInfer<Fields>>,
  initial: Fields,
  read: (values: Fields) => FormReading<Fields, Value>,
): DraftForm<Fields, Value> {
  const { controls, start, keep } = useDraft(options, initial);
  return { ...useFormFrom(start, read, keep), draft: controls };
}
