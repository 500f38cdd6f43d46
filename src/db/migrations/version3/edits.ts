import type { Db } from '@/db/types';

/** Version 2 kept the time of each record's last edit, which a restore no longer asks for. */
export function dropEdits(db: Db): Promise<void> {
  return db.execAsync('DROP TABLE edits');
}
