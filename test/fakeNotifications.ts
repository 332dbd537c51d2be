/** expo-notifications as a phone would behave, iOS's cap of 64 included. Made from its types; no phone was seen. */
interface Request {
  identifier: string;
  content: { title: string; body: string; data?: object };
  trigger: { date: number };
}

type Response = { notification: { request: Request } };
const tapListeners = new Set<(response: Response) => void>();
let lastTap: Response | null = null;

export const phone = {
  status: 'undetermined',
  answer: 'granted',
  canAskAgain: true,
  channelBlocked: false,
  pending: new Map<string, Request>(),
  /** What the phone has shown by that time. */
  firedBy: (time: string) => [...phone.pending.values()].filter(({ trigger }) => trigger.date <= Date.parse(time)),
  /** With the app closed nobody listens, and the tap is only kept. */
  tap(request: Request) {
    const response = (lastTap = { notification: { request } });
    tapListeners.forEach((listener) => listener(response));
  },
  reset() {
    lastTap = null;
    phone.channelBlocked = false;
    Object.assign(phone, { status: 'undetermined', answer: 'granted', canAskAgain: true }).pending.clear();
  },
};

export const SchedulableTriggerInputTypes = { DATE: 'date' };
export const AndroidImportance = { NONE: 2, HIGH: 6 };
export const getPermissionsAsync = async () => ({ status: phone.status, canAskAgain: phone.canAskAgain });
export const requestPermissionsAsync = async () => {
  Object.assign(phone, { status: phone.answer, canAskAgain: phone.answer === 'granted' });
  return getPermissionsAsync();
};
export const setNotificationHandler = () => undefined;
export const setNotificationChannelAsync = async () => null;
export const getNotificationChannelAsync = async () => ({
  importance: phone.channelBlocked ? AndroidImportance.NONE : AndroidImportance.HIGH,
});
export const getLastNotificationResponse = () => lastTap;
export const clearLastNotificationResponse = () => void (lastTap = null);
export const addNotificationResponseReceivedListener = (listener: (response: Response) => void) => {
  tapListeners.add(listener);
  return { remove: () => tapListeners.delete(listener) };
};
export const dismissAllNotificationsAsync = async () => undefined;
export const getAllScheduledNotificationsAsync = async () => [...phone.pending.values()];
export const cancelScheduledNotificationAsync = async (id: string) => void phone.pending.delete(id);

export async function scheduleNotificationAsync(request: Request) {
  if (phone.pending.size < 64) phone.pending.set(request.identifier, request);
  return request.identifier;
}
