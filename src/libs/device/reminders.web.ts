import type { ReminderPermission } from '@/types/deadline';

// A closed page cannot wake itself, so the web shows a banner and offers a calendar file instead.
export const reminderPermission = async (): Promise<ReminderPermission> => 'in-app';
export const askForReminders = (): Promise<ReminderPermission> => reminderPermission();
export const cancelReminders = async (): Promise<void> => undefined;
export const scheduleReminders = async (): Promise<void> => undefined;
export const onReminderTap = (): (() => void) => () => undefined;
