import { toLocalTime } from '@/core/records/reminders';
import type { Alert, AlertListeners } from './types';

// A page can alert only while it is open. It watches the clock, since a timer stands still while the computer sleeps.

export const ALERT_CAPACITY = 400;
const TICK_MS = 1000;

const pending = new Map<string, Alert>();
const shown = new Set<Notification>();

export async function listAlerts(): Promise<Alert[]> {
  return [...pending.values()];
}

export async function setAlerts(alerts: readonly Alert[]): Promise<void> {
  for (const alert of alerts) pending.set(alert.id, alert);
}

export async function cancelAlert(id: string): Promise<void> {
  pending.delete(id);
}

/** In a browser every alert leaves the list as it fires, so a listed one has not fired yet. */
export async function mayBeLate(): Promise<boolean> {
  return true;
}

export async function dismissAlerts(): Promise<void> {
  for (const notification of shown) notification.close();
  shown.clear();
}

/** A repeating alert fires once here: `onFire` is the cue to plan the next. */
export function watchAlerts({ onOpen, onFire }: AlertListeners): () => void {
  async function notify({ id, title, body, fieldId }: Alert): Promise<void> {
    const notification = new Notification(title, { body, tag: id });
    shown.add(notification);
    notification.onclick = () => {
      window.focus();
      notification.close();
      onOpen(fieldId);
    };
  }

  const timer = setInterval(() => {
    const now = toLocalTime(Date.now());
    for (const alert of [...pending.values()].filter(({ at }) => at <= now)) {
      pending.delete(alert.id);
      onFire(alert);
      // Chrome on Android refuses a page's own notifications, which leaves the message in the page.
      notify(alert).catch(console.warn);
    }
  }, TICK_MS);
  return () => clearInterval(timer);
}
