import { fieldSearchKey } from '@/core/records/names';
import type { Db } from '@/db/types';
import { updateRow } from '@/db/rows';

/** A field's search key gains its notes, and a photo the accuracy of its position. */
export async function upgradeRecords(db: Db): Promise<void> {
  await db.execAsync('ALTER TABLE photos ADD COLUMN accuracyM REAL');
  const fields = await db.getAllAsync<{ id: string; name: string; notes: string }>(
    "SELECT id, name, notes FROM fields WHERE notes != ''",
  );
  for (const { id, name, notes } of fields) {
    await updateRow(db, 'fields', id, { searchKey: fieldSearchKey(name, notes) });
  }
}
