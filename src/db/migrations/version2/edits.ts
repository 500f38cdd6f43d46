import type { Db } from '@/db/types';

export function createEdits(db: Db): Promise<void> {
  return db.execAsync('CREATE TABLE edits (id TEXT PRIMARY KEY NOT NULL, at TEXT NOT NULL)');
}
