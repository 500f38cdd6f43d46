import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import { instantOf, splitLocalTime } from '@/core/records/reminders';
import { channelId, createChannel } from './channel';
import type { Alert, AlertListeners, ListedAlert } from './types';

/** iOS keeps 64 pending alerts, and Android refuses an app's 501st alarm. */
export const ALERT_CAPACITY = Platform.OS === 'ios' ? 64 : 400;

/** Android delivers an inexact alarm within an hour. */
const MOST_DELAY_MS = 3_600_000;

function triggerOf({ at, repeat }: Alert): Notifications.NotificationTriggerInput {
  const { DATE, DAILY, WEEKLY, MONTHLY } = Notifications.SchedulableTriggerInputTypes;
  const date = new Date(instantOf(at));
  // The time is read from the text, since `date` is an hour off on a night when the clocks skip that time.
  const [hour, minute] = splitLocalTime(at).time.split(':').map(Number);
  switch (repeat) {
    case 'none':
      // Android drops a date that has passed, and iOS throws. A trigger with only a channel fires at once.
      return date.getTime() > Date.now() ? { type: DATE, channelId, date } : { channelId };
    case 'daily':
      return { type: DAILY, channelId, hour, minute };
    case 'weekly':
      return { type: WEEKLY, channelId, weekday: date.getDay() + 1, hour, minute };
    case 'monthly':
      return { type: MONTHLY, channelId, day: date.getDate(), hour, minute };
  }
}

type Carried = Pick<ListedAlert, 'at' | 'repeat'>;

/** The alerts that have been set, and have neither run out nor been cancelled. */
export async function listAlerts(): Promise<ListedAlert[]> {
  const requests = await Notifications.getAllScheduledNotificationsAsync();
  return requests.map(({ identifier, content }) => {
    const { at, repeat }: Carried = content.data ?? {};
    return { id: identifier, at, repeat, title: content.title ?? '', body: content.body ?? '' };
  });
}

export async function setAlerts(alerts: readonly Alert[]): Promise<void> {
  if (alerts.length > 0) await createChannel();
  for (const alert of alerts) {
    const { id, at, repeat, title, body, fieldId } = alert;
    const data = { at, repeat, ...(fieldId && { fieldId }) };
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      content: { title, body, sound: true, data },
      trigger: triggerOf(alert),
    });
  }
}

export function cancelAlert(id: string): Promise<void> {
  return Notifications.cancelScheduledNotificationAsync(id);
}

/** Alerts that the user has tapped, which takes them off show. */
const opened: Notifications.Notification[] = [];

/** Whether a repeating alert that was due at `dueMs` may be still to come. One that was swiped away leaves no trace. */
export async function mayBeLate(id: string, dueMs: number): Promise<boolean> {
  if (Platform.OS !== 'android' || Date.now() - dueMs > MOST_DELAY_MS) return false;
  const rung = [...opened, ...(await Notifications.getPresentedNotificationsAsync())];
  return !rung.some(({ request, date }) => request.identifier === id && date >= dueMs);
}

/** Takes away the alerts that have fired and are still on show. */
export function dismissAlerts(): Promise<void> {
  return Notifications.dismissAllNotificationsAsync();
}

/** Also reports the tap that started the app. Returns a function that stops it. */
export function watchAlerts({ onOpen }: AlertListeners): () => void {
  // Without a handler, nothing is shown while the app is open.
  Notifications.setNotificationHandler({
    handleNotification: async () => ({
      shouldShowBanner: true,
      shouldShowList: true,
      shouldPlaySound: true,
      shouldSetBadge: false,
    }),
  });

  function open(response: Notifications.NotificationResponse | null): void {
    if (!response) return;
    Notifications.clearLastNotificationResponse();
    opened.push(response.notification);
    const fieldId = response.notification.request.content.data?.fieldId;
    onOpen(typeof fieldId === 'string' ? fieldId : null);
  }

  open(Notifications.getLastNotificationResponse());
  const subscription = Notifications.addNotificationResponseReceivedListener(open);
  return () => subscription.remove();
}
