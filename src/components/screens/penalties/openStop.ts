import { useSyncExternalStore } from 'react';
import { go } from '@/components/navigation/go';
import { showError } from '@/components/ui/feedback/toast';
import { formatActs, parseActs, type Acts } from '@/libs/forms/stopCodes';
import { draftsAt, fieldsOf, keepDraft } from '@/libs/records/drafts';
import { store } from '@/libs/records/store';
import type { Day } from '@/types/primitives';
import { linkDay } from './openOffence';

/** The stop being added up is one draft that several screens share, so the list can be searched between its offences. */
const ID = 'open-stop';
const EMPTY = { codes: '', day: '' };

export function keepStop(acts: Acts, day: Day = ''): void {
  void keepDraft(ID, { form: ID }, EMPTY, acts.length ? { codes: formatActs(acts), day } : EMPTY).then(
    (kept) => kept || showError(({ failure }) => failure.noRoom),
  );
}

/** The open stop, whatever its day. */
export function useStopDraft(): typeof EMPTY {
  const draft = useSyncExternalStore(store.subscribe, () => draftsAt({ form: ID })[0]);
  return draft ? fieldsOf(draft, EMPTY) : EMPTY;
}

/** The open stop's acts. A stop on another day is another stop. */
export function useOpenStop(day: Day | undefined): Acts {
  const stop = useStopDraft();
  return stop.day === day ? parseActs(stop.codes) : [];
}

export function showStop(acts: Acts, day: Day): void {
  keepStop(acts, day);
  go('StopTotal', acts.length ? undefined : { date: linkDay(day) });
}
