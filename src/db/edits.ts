import type { Db } from './types';

// The `edits` table holds when each record was last edited, so that a restore can keep the newer of two versions.
// A field has a time of its own for its text and shape, so here only its moves between groups count.

/** Leaving a group because the group was deleted is no move. */
const IS_MOVE = `old.groupId IS NOT new.groupId AND (old.groupId IS NULL OR old.groupId IN (SELECT id FROM groups))`;

const EDITS = {
  fields: `UPDATE OF groupId ON fields WHEN ${IS_MOVE}`,
  groups: 'UPDATE ON groups',
  points: 'UPDATE ON points',
  activities: 'UPDATE ON activities',
  reminders: 'UPDATE ON reminders',
  photos: 'UPDATE ON photos',
};

/** The triggers belong to the connection and not to the file, so that a migration's updates are not edits. */
export function trackEdits(db: Db): Promise<void> {
  const triggers = Object.entries(EDITS).map(
    ([table, edit]) => `
      CREATE TEMP TRIGGER IF NOT EXISTS edit_${table} AFTER ${edit} BEGIN
        INSERT INTO edits VALUES (new.id, strftime('%Y-%m-%dT%H:%M:%fZ'))
        ON CONFLICT (id) DO UPDATE SET at = excluded.at;
      END;
      CREATE TEMP TRIGGER IF NOT EXISTS forget_${table} AFTER DELETE ON ${table} BEGIN
        DELETE FROM edits WHERE id = old.id;
      END;`,
  );
  return db.execAsync(triggers.join(''));
}

/** Runs `work`, whose updates are not the user's edits. Call it in a transaction, whose failure puts the triggers back. */
export async function withoutTracking(db: Db, work: () => Promise<void>): Promise<void> {
  for (const table of Object.keys(EDITS)) await db.execAsync(`DROP TRIGGER edit_${table}`);
  await work();
  await trackEdits(db);
}

/** SQL for the time of a row's last edit, or '' for none. */
export function editedAt(table: keyof typeof EDITS): string {
  return `coalesce((SELECT at FROM edits WHERE edits.id = ${table}.id), '')`;
}
