import { useRef } from 'react';
import { setParams } from '@/components/navigation/go';
import type { FineInput } from '@/libs/forms/fineInput';
import { autosave } from '@/libs/records/autosave';
import { withDetails } from '@/libs/records/fines';
import { keepFacts, storableInput, type OpenedPetition } from '@/libs/records/petitions';
import type { Fine, FineDetails } from '@/types/fine';
import type { Petition } from '@/types/petition';

type Change = Pick<Petition, 'step'> & Partial<Pick<Petition, 'input'> & Pick<OpenedPetition, 'facts'>>;

/**
 * Gives the way to save a change, and answers whether all of it is on disk. A fact goes to the fine: to its draft as
 * typed, or to the saved one whenever `detailsOf` can read it. A petition that was only opened is not stored.
 */
export function usePetitionSaving(
  opened: OpenedPetition,
  stored: boolean,
  fine: Fine | undefined,
  detailsOf: (facts: FineInput) => FineDetails | null,
): (change: Change) => Promise<boolean> {
  const last = useRef({ petition: stored ? opened.petition : undefined, fine });

  function saveFacts(petition: Petition, facts: FineInput): Promise<boolean> | boolean {
    const before = last.current.fine;
    if (!before) return keepFacts(petition, facts);
    const details = detailsOf(facts);
    if (!details) return false;
    last.current.fine = withDetails(before, details);
    return autosave({ name: 'fines', before, after: last.current.fine });
  }

  return async ({ step, input, facts }) => {
    const before = last.current.petition;
    const from = before ?? opened.petition;
    const after = { ...from, step, input: storableInput(input ?? from.input, from.input) };
    last.current.petition = after;
    // With its id in the link, a reloaded page comes back to it.
    if (!before) setParams({ id: after.id, step: undefined });
    const changed = facts ?? (before || fine ? undefined : opened.facts);
    const written = [!changed || saveFacts(after, changed), autosave({ name: 'petitions', before, after })];
    return (await Promise.all(written)).every(Boolean);
  };
}
