import * as Notifications from 'expo-notifications';
import type { Reminder, ReminderPermission } from '@/types/deadline';
import { createQueue } from '@/utils/queue';

const CHANNEL = 'deadlines';
/** Android lists a reminder even after a forced stop has dropped its alarm, so each run sets them all once. */
const setThisRun = new Set<string>();

/** One change at a time, so that an older plan never lands after a newer one. */
const inTurn = createQueue();

/** Android 13 asks for the permission only once a channel exists. iOS has no channels, and ignores this. */
async function openChannel(name: string): Promise<void> {
  await Notifications.setNotificationChannelAsync(CHANNEL, { name, importance: Notifications.AndroidImportance.HIGH });
}

/** The permission is the app's own. On Android the user can also switch off the one channel, which it does not show. */
async function unlessBlocked(status: ReminderPermission): Promise<ReminderPermission> {
  if (status !== 'granted') return status;
  const channel = await Notifications.getNotificationChannelAsync(CHANNEL);
  return channel?.importance === Notifications.AndroidImportance.NONE ? 'blocked' : status;
}

export async function reminderPermission(): Promise<ReminderPermission> {
  const { status, canAskAgain } = await Notifications.getPermissionsAsync();
  // From Android 13 the status reads "denied" before the user has ever been asked.
  return status === 'denied' && canAskAgain ? 'undetermined' : unlessBlocked(status);
}

export async function askForReminders(channelName: string): Promise<ReminderPermission> {
  await openChannel(channelName);
  return unlessBlocked((await Notifications.requestPermissionsAsync()).status);
}

async function replacePending(reminders: readonly Reminder[]): Promise<void> {
  const pending = await Notifications.getAllScheduledNotificationsAsync();
  const wanted = new Map(reminders.map((reminder) => [reminder.id, reminder]));
  // Cancelling comes first, so that iOS's cap is never passed.
  for (const { identifier, content } of pending) {
    const same = wanted.get(identifier);
    if (setThisRun.has(identifier) && same?.title === content.title && same.body === content.body)
      wanted.delete(identifier);
    else await Notifications.cancelScheduledNotificationAsync(identifier);
  }
  for (const { id, at, title, body, link } of wanted.values()) {
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      // Without this, iOS shows it in silence.
      content: { title, body, sound: true, data: { link } },
      trigger: { type: Notifications.SchedulableTriggerInputTypes.DATE, date: at, channelId: CHANNEL },
    });
    setThisRun.add(id);
  }
}

/** Makes the phone's pending notifications exactly these. */
export function scheduleReminders(reminders: readonly Reminder[], channelName: string): Promise<void> {
  // Without a handler, a reminder that falls due while the app is open is not shown.
  Notifications.setNotificationHandler({
    handleNotification: async () => ({
      shouldShowBanner: true,
      shouldShowList: true,
      // Android shows no banner without the sound.
      shouldPlaySound: true,
      shouldSetBadge: false,
    }),
  });
  return inTurn(() => openChannel(channelName).then(() => replacePending(reminders)));
}

export function cancelReminders(): Promise<void> {
  return inTurn(() => replacePending([]).then(Notifications.dismissAllNotificationsAsync));
}

/** Calls `open` with the link of each reminder that is tapped, the one that started the app included. Gives the way to stop. */
export function onReminderTap(open: (link: string) => void): () => void {
  function follow(response: Notifications.NotificationResponse | null): void {
    const link = response?.notification.request.content.data?.link;
    if (typeof link !== 'string' || !link.startsWith('/')) return;
    // The library keeps the last tap for as long as the process lives.
    Notifications.clearLastNotificationResponse();
    open(link);
  }
  const taps = Notifications.addNotificationResponseReceivedListener(follow);
  follow(Notifications.getLastNotificationResponse());
  return () => taps.remove();
}
