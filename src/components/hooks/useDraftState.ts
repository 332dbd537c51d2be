import { useState } from 'react';
import { useDraft, type DraftControls, type DraftOptions } from './useDraft';

/** State that is a draft on disk, for work that is no form of typed fields. */
export function useDraftState<Fields extends object>(
  options: DraftOptions<NoInfer<Fields>>,
  initial: Fields,
): [Fields, (changes: Partial<Fields>) => void, DraftControls] {
  const { controls, start, keep } = useDraft(options, initial);
  const [state, setState] = useState({ start, fields: start });
  const fields = state.start === start ? state.fields : start;
  function change(changes: Partial<Fields>): void {
    const next = { ...fields, ...changes };
    setState({ start, fields: next });
    keep(next);
  }
  return [fields, change, controls];
}
