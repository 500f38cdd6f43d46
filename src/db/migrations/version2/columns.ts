import type { Db } from '@/db/types';

/** Fields gain a margin, a sweep and their bounds, and photos the accuracy of their position. */
export async function addColumns(db: Db): Promise<void> {
  for (const column of ['marginM2', 'sweepDeg', 'west', 'south', 'east', 'north', 'sizeClass']) {
    await db.execAsync(`ALTER TABLE fields ADD COLUMN ${column} REAL`);
  }
  await db.execAsync(`
    CREATE INDEX fields_by_bounds ON fields (sizeClass, south, north, west, east);
    ALTER TABLE photos ADD COLUMN accuracyM REAL;
    CREATE TABLE edits (id TEXT PRIMARY KEY NOT NULL, at TEXT NOT NULL);
  `);
}
