import { useSyncExternalStore } from 'react';
import { go } from '@/components/navigation/go';
import { showError } from '@/components/ui/feedback/toast';
import { holdsOffence, type FoundOffence, type StopFields } from '@/libs/forms/stopFields';
import { openStopStrings } from '@/libs/i18n/stop/openStop';
import { addToOpenStop, openStopDraft, stopIn } from '@/libs/records/openStop';
import { currentLanguage } from '@/libs/records/settings';
import { store } from '@/libs/records/store';
import { MAX_OFFENCES } from '@/types/shift';

/** The one way in which a screen adds to the open stop. It then shows the stop. */
export function addToStop(found: readonly FoundOffence[]): void {
  if (addToOpenStop(found)) go('StopTotal');
  else showError(openStopStrings[currentLanguage()].tooMany(MAX_OFFENCES));
}

/** For a list's row, where a second tap means "show me", not a second fine. */
export function addToStopOnce(found: FoundOffence): void {
  if (holdsOffence(stopIn(openStopDraft()), found)) go('StopTotal');
  else addToStop([found]);
}

export function useOpenStop(): StopFields {
  return stopIn(useSyncExternalStore(store.subscribe, openStopDraft));
}
