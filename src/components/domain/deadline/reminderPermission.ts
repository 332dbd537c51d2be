import { useSyncExternalStore } from 'react';
import { showFailure } from '@/components/ui/feedback/toast';
import { askForReminders, reminderPermission } from '@/libs/device/reminders';
import { deadlineStrings } from '@/libs/i18n/deadline/deadlines';
import { currentLanguage } from '@/libs/records/settings';
import type { ReminderPermission } from '@/types/deadline';
import { createListeners } from '@/utils/listeners';

let current: ReminderPermission | undefined;
const listeners = createListeners();

function set(permission: ReminderPermission): void {
  current = permission;
  listeners.notify();
}

/** Reads it again: the user may have changed it in the phone's settings. */
export function refreshPermission(): void {
  reminderPermission().then(set, showFailure);
}

/** Asks at the moment that there is first something to be reminded of. The phone says when it may no longer ask. */
export function askPermission(): void {
  if (current === 'undetermined') askForReminders(deadlineStrings[currentLanguage()].title).then(set, showFailure);
}

export function useReminderPermission(): ReminderPermission | undefined {
  return useSyncExternalStore(listeners.subscribe, () => current);
}
