import { useNavigation, type NavigationProp } from '@react-navigation/native';
import { useEffect, useEffectEvent, useRef } from 'react';
import { showFailure } from '@/components/ui/feedback/toast';
import { saveDraft } from '@/libs/records/petitions';
import type { StackParams } from '@/types/navigation';
import type { Petition } from '@/types/petition';

const PAUSE = 300;

/** Saves a draft at each pause in the editing and on leaving. One that was only opened is not saved. */
export function useDraftSaving(draft: Petition): void {
  const navigation = useNavigation<NavigationProp<StackParams, 'Petition'>>();
  const content = JSON.stringify(draft.input);
  const stored = useRef(content);
  const save = useEffectEvent((staying: boolean) => {
    if (content === stored.current) return;
    stored.current = content;
    saveDraft(draft).then(
      // With its id in the link, a reloaded page comes back to the draft.
      () => staying && navigation.isFocused() && navigation.setParams({ id: draft.id }),
      (error: unknown) => {
        stored.current = '';
        showFailure(error);
      },
    );
  });
  useEffect(() => {
    const timer = setTimeout(() => save(true), PAUSE);
    return () => clearTimeout(timer);
  }, [content]);
  useEffect(() => () => save(false), []);
}
