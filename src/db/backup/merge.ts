import { randomUUID } from 'expo-crypto';
import { checked } from '@/core/backup/faults';
import { RECORD_ROWS } from '@/core/backup/rows';
import type { Db } from '../types';
import { editedAt, withoutTracking } from '../edits';
import { RECORD_TABLES } from '../fields';
import { insertRows, updateRow } from '../rows';
import { mergeFields } from './mergeFields';
import { BACKUP_TABLES, forEachPage, type Row } from './pages';

type RecordTable = (typeof RECORD_TABLES)[number];

/** For those of `rows` that `db` has, when each was last edited. */
async function readEdits(db: Db, table: RecordTable, rows: readonly Row[]): Promise<Map<string, string>> {
  const found = await db.getAllAsync<{ id: string; at: string }>(
    `SELECT id, ${editedAt(table)} AS at FROM ${table} WHERE id IN (SELECT value FROM json_each(?))`,
    JSON.stringify(rows.map(({ id }) => id)),
  );
  return new Map(found.map(({ id, at }) => [id, at]));
}

/** Each row that is now on the phone gets the later of its two times. */
function mergeEdits(db: Db, staged: Db): Promise<void> {
  const stored = BACKUP_TABLES.filter((table) => table !== 'edits').map(
    (table) => `EXISTS (SELECT 1 FROM ${table} WHERE ${table}.id = edit.key)`,
  );
  return forEachPage(staged, 'edits', async (rows) => {
    await db.runAsync(
      `INSERT INTO edits SELECT key, value FROM json_each(?) AS edit WHERE ${stored.join(' OR ')}
       ON CONFLICT (id) DO UPDATE SET at = max(at, excluded.at)`,
      JSON.stringify(Object.fromEntries(rows.map(({ id, at }) => [id, at]))),
    );
  });
}

/**
 * Adds what `staged` holds to `db`, where the newer of two versions stands. Call it inside a transaction.
 * Returns the name of the file that each added photo, by its id, now needs.
 */
export async function mergeBackup(
  db: Db,
  staged: Db,
  advance: (rows: number) => Promise<void>,
): Promise<Map<string, string>> {
  const photoFiles = new Map<string, string>();

  async function mergeRecords(table: RecordTable, rows: Row[], heirs: ReadonlyMap<unknown, string>): Promise<void> {
    const [mine, theirs] = [await readEdits(db, table, rows), await readEdits(staged, table, rows)];
    const added: Row[] = [];
    for (const row of rows) {
      checked<unknown>(RECORD_ROWS[table], row);
      const record: Row = { ...row, fieldId: heirs.get(row.fieldId) ?? row.fieldId };
      // A path in a backup could lead anywhere, so a photo's file gets a name of ours.
      delete record.fileUri;
      const myEdit = mine.get(row.id);
      if (myEdit === undefined) added.push(record);
      else if ((theirs.get(row.id) ?? '') > myEdit) await updateRow(db, table, row.id, record);
    }
    if (table === 'photos') {
      for (const photo of added) photoFiles.set(photo.id, (photo.fileUri = `${randomUUID()}.jpg`));
    }
    await insertRows(db, table, added, (record) => record);
    await advance(rows.length);
  }

  // A part may be stored before its field.
  await db.execAsync('PRAGMA defer_foreign_keys = ON');
  await withoutTracking(db, async () => {
    const heirs = await mergeFields(db, staged, advance);
    for (const table of RECORD_TABLES) await forEachPage(staged, table, (rows) => mergeRecords(table, rows, heirs));
    await mergeEdits(db, staged);
  });
  return photoFiles;
}
