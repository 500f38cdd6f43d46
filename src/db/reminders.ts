import { randomUUID } from 'expo-crypto';
import { toLocalTime, type LocalTime, type NewReminder, type Reminder } from '@/core/records/reminders';
import { firstDueAfterEdit, nextDueAt } from '@/core/records/repeats';
import type { Unsaved } from '@/core/records/types';
import type { Db } from './types';
import { isFiledUnder } from './fields';
import { insertRow, updateRow } from './rows';

async function selectReminders(db: Db, clause: string, ...values: (string | number)[]): Promise<Reminder[]> {
  const rows = await db.getAllAsync<Reminder>(
    `SELECT *, (SELECT name FROM fields WHERE id = fieldId) AS fieldName FROM reminders ${clause}`,
    values,
  );
  return rows.map((row) => ({ ...row, done: Boolean(row.done) }));
}

/** Soonest first. */
export function getOpenReminders(db: Db): Promise<Reminder[]> {
  return selectReminders(db, 'WHERE done = 0 ORDER BY dueAt');
}

/** Those of a field and of its parts, soonest first. */
export function getOpenRemindersOf(db: Db, fieldId: string): Promise<Reminder[]> {
  return selectReminders(db, `WHERE done = 0 AND ${isFiledUnder(fieldId)} ORDER BY dueAt`, fieldId);
}

export function getDoneReminders(db: Db, limit: number): Promise<Reminder[]> {
  return selectReminders(db, 'WHERE done = 1 ORDER BY dueAt DESC LIMIT ?', limit);
}

export async function getReminder(db: Db, id: string): Promise<Reminder | null> {
  return (await selectReminders(db, 'WHERE id = ?', id))[0] ?? null;
}

/** A change of date, time or repeat opens a reminder that was done. */
export async function saveReminder(db: Db, { id, fieldId, type, dueAt, repeat }: Unsaved<NewReminder>): Promise<void> {
  const before = id ? await getReminder(db, id) : null;
  const columns = {
    fieldId,
    type,
    dueAt,
    repeat,
    firstDueAt: before ? firstDueAfterEdit(before, { dueAt, repeat }) : dueAt,
    done: before?.dueAt === dueAt && before.repeat === repeat && before.done,
    notificationId: randomUUID(),
  };
  await (id ? updateRow(db, 'reminders', id, columns) : insertRow(db, 'reminders', columns));
}

/**
 * Marks a reminder done. A repeating one moves to its next date instead, which is returned. That date follows from
 * `reminder` and not from the stored row, so a double tap does not skip a date.
 */
export async function completeReminder(db: Db, reminder: Reminder, now: Date): Promise<LocalTime | null> {
  const dueAt = nextDueAt(reminder, toLocalTime(now));
  await updateRow(db, 'reminders', reminder.id, dueAt ? { dueAt } : { done: true });
  return dueAt;
}

/** Makes it due again on the date that it was shown with, unless it has been edited since. */
export async function reopenReminder(db: Db, { id, dueAt, notificationId }: Reminder): Promise<void> {
  await db.runAsync('UPDATE reminders SET done = 0, dueAt = ? WHERE id = ? AND notificationId = ?', [
    dueAt,
    id,
    notificationId,
  ]);
}
