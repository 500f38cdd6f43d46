import { toLocalTime } from '@/core/records/reminders';
import type { Db } from '@/db/types';
import { updateRow } from '@/db/rows';

/** Version 1 stored instants. Each becomes the time that the phone's clock shows for it. */
export async function upgradeReminders(db: Db): Promise<void> {
  const rows = await db.getAllAsync<{ id: string; firstDueAt: string; dueAt: string }>(
    'SELECT id, firstDueAt, dueAt FROM reminders',
  );
  for (const { id, firstDueAt, dueAt } of rows) {
    await updateRow(db, 'reminders', id, { firstDueAt: toLocalTime(firstDueAt), dueAt: toLocalTime(dueAt) });
  }
}
