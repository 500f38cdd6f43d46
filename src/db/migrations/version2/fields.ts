import type { Shape } from '@/core/shapes/types';
import { boundsColumns } from '@/db/bounds';
import type { Db } from '@/db/types';
import { updateRow } from '@/db/rows';

const BATCH = 200;

/** Fields gain a margin, a sweep and their bounds. */
export async function upgradeFields(db: Db): Promise<void> {
  for (const column of ['marginM2', 'sweepDeg', 'west', 'south', 'east', 'north', 'sizeClass']) {
    await db.execAsync(`ALTER TABLE fields ADD COLUMN ${column} REAL`);
  }
  for (let after = 0; ;) {
    const rows = await db.getAllAsync<{ rowid: number; id: string; shape: string }>(
      'SELECT rowid, id, shape FROM fields WHERE rowid > ? ORDER BY rowid LIMIT ?',
      [after, BATCH],
    );
    if (!rows.length) break;
    for (const { id, shape } of rows) await updateRow(db, 'fields', id, boundsColumns(JSON.parse(shape) as Shape));
    after = rows[rows.length - 1].rowid;
  }
  await db.execAsync('CREATE INDEX fields_by_bounds ON fields (sizeClass, south, north, west, east)');
}
