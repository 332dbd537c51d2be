import { newId } from '@/libs/device/newId';
import {
  emptyStop,
  insertLine,
  STOP_SHAPE,
  withFound,
  type FoundOffence,
  type StopFields,
  type StopLine,
} from '@/libs/forms/stopFields';
import type { Draft } from '@/types/draft';
import { MAX_OFFENCES } from '@/types/shift';
import { draftsAt, fieldsOf, keepDraft } from './drafts';

export const STOP_FORM = 'stop';

/** The open stop is the latest draft of the stop's form. */
export function openStopDraft(): Draft | undefined {
  return draftsAt({ form: STOP_FORM })[0];
}

/** A stop's time is that of its first offence. */
export function stopIn(draft: Draft | undefined): StopFields {
  const empty = emptyStop(Date.now());
  const stop = draft ? fieldsOf(draft, empty, STOP_SHAPE) : empty;
  return stop.lines.length ? stop : { ...stop, day: empty.day, time: empty.time, measures: {} };
}

/**
 * Adds offences to the open stop, and opens one where there is none. The stop holds them at once, and its screen reports
 * a write that fails. Answers `false`, and adds nothing, where they do not all fit.
 */
export function addToOpenStop(found: readonly FoundOffence[]): boolean {
  const draft = openStopDraft();
  const stop = withFound(stopIn(draft), found);
  if (stop.lines.length > MAX_OFFENCES) return false;
  void keepDraft(draft?.id ?? newId(), { form: STOP_FORM }, stopIn(undefined), stop);
  return true;
}

interface Sitting {
  draftId: string;
  recordId?: string;
  initial: StopFields;
}

/** Puts a removed line back into its draft as that now is, so that whatever was added since stays. */
export function restoreLine({ draftId, recordId, initial }: Sitting, index: number, line: StopLine): Promise<boolean> {
  const place = { form: STOP_FORM, recordId };
  const draft = draftsAt(place).find(({ id }) => id === draftId);
  const stop = draft ? fieldsOf(draft, initial, STOP_SHAPE) : initial;
  return keepDraft(draftId, place, initial, { ...stop, lines: insertLine(stop.lines, index, line) });
}
