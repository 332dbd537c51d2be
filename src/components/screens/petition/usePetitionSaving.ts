import { useRef } from 'react';
import { setParams } from '@/components/navigation/go';
import { autosave } from '@/libs/records/autosave';
import { storableInput } from '@/libs/records/petitions';
import type { Petition } from '@/types/petition';

/** Gives the way to save the petition as it now stands. One that was only opened is not stored. */
export function usePetitionSaving(opened: Petition, saved?: Petition): (petition: Petition) => Promise<boolean> {
  const last = useRef(saved);
  return (petition) => {
    const before = last.current;
    last.current = { ...petition, input: storableInput(petition.input, (before ?? opened).input) };
    // With its id in the link, a reloaded page comes back to it.
    if (!before) setParams({ id: petition.id });
    return autosave({ name: 'petitions', before, after: last.current });
  };
}
