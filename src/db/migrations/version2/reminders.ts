import dayjs from 'dayjs';
import type { Db } from '@/db/types';

const onClock = (instant: string): string => dayjs(instant).format('YYYY-MM-DDTHH:mm');

/** Version 1 stored instants. Each becomes the time that the phone's clock shows for it. */
export async function upgradeReminders(db: Db): Promise<void> {
  const rows = await db.getAllAsync<{ id: string; firstDueAt: string; dueAt: string }>(
    'SELECT id, firstDueAt, dueAt FROM reminders',
  );
  for (const { id, firstDueAt, dueAt } of rows) {
    await db.runAsync(
      'UPDATE reminders SET firstDueAt = ?, dueAt = ? WHERE id = ?',
      onClock(firstDueAt),
      onClock(dueAt),
      id,
    );
  }
}
