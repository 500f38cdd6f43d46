import type { Conflict } from '@/core/backup/conflicts';
import { BackupError, checked } from '@/core/backup/faults';
import { matchGroups } from '@/core/backup/groups';
import { SHAPE_JSON } from '@/core/backup/rows';
import { partsUnder } from '@/core/records/parts';
import { sameShape } from '@/core/shapes';
import { RECORD_TABLES } from '../fields';
import { getGroups } from '../groups';
import type { Db } from '../types';
import { forEachPage, hasRows, type Row } from './pages';

// A restore treats rows in bundles, as a file manager treats files. A bundle is a whole field with its parts and all
// their records, or one record that has no field. It goes by the id of its head: that field, or that record.

export const BUNDLED_TABLES = ['fields', ...RECORD_TABLES] as const;
export type BundledTable = (typeof BUNDLED_TABLES)[number];

/** The columns that a user can change, besides a shape. A reminder that was only ticked or moved on is the same. */
const EDITABLE: Record<BundledTable, string[]> = {
  fields: ['name', 'notes', 'groupId', 'parentId'],
  points: ['fieldId', 'name', 'lat', 'lon', 'altitudeM'],
  activities: ['fieldId', 'type', 'date', 'description', 'amountPaise', 'quantity', 'quantityUnit'],
  reminders: ['type', 'firstDueAt', 'repeat'],
  photos: ['fieldId'],
};

export function editableValues(table: BundledTable, row: Row): unknown[] {
  return EDITABLE[table].map((column) => row[column]);
}

function sameRow(table: BundledTable, mine: Row, theirs: Row): boolean {
  if (EDITABLE[table].some((column) => mine[column] !== theirs[column])) return false;
  return mine.shape === theirs.shape || sameShape(checked(SHAPE_JSON, mine.shape), checked(SHAPE_JSON, theirs.shape));
}

/** For each field and part, the id of its whole field. A part comes after the field that it divides. */
async function readWholes(db: Db): Promise<Map<string, string>> {
  const fields = await db.getAllAsync<{ id: string; parentId: string | null }>('SELECT id, parentId FROM fields');
  const wholes = new Map<string, string>();
  for (const { id, parentId } of partsUnder(fields, null)) wholes.set(id, wholes.get(parentId ?? id) ?? id);
  if (wholes.size < fields.length) throw new BackupError('damaged', 'A part belongs to itself');
  return wholes;
}

export interface Comparison {
  /** By the id of each bundle or group. */
  conflicts: Map<string, Conflict>;
  /** For each row that both sides have, whether they have it alike. */
  alike: Map<string, boolean>;
  /** For each part that only the phone has of a field in the backup, that whole field. */
  phoneOnlyParts: Map<string, string>;
  /** The bundle that a row of the backup is in. */
  bundleOf(row: Row): string;
}

/** Finds where the phone, `db`, differs from the backup in `staged`, and changes neither. */
export async function compareBackup(db: Db, staged: Db, onRows: (count: number) => Promise<void>): Promise<Comparison> {
  const [mine, theirs] = [await readWholes(db), await readWholes(staged)];
  const groups = matchGroups(await getGroups(db), await getGroups(staged));
  const phoneOnlyParts = new Map([...mine].filter(([id, whole]) => theirs.has(whole) && !theirs.has(id)));
  const bundleOf = (row: Row): string => theirs.get(String(row.fieldId ?? row.id)) ?? row.id;

  const differing = new Set(phoneOnlyParts.values());
  for (const [id, whole] of theirs) if (mine.has(whole) && !mine.has(id)) differing.add(whole);
  const alike = new Map<string, boolean>();
  const heads = new Map<string, Conflict>();
  // An empty phone differs in nothing, and the backup's pages need not be read for that.
  for (const table of (await hasRows(db, BUNDLED_TABLES)) ? BUNDLED_TABLES : []) {
    await forEachPage(staged, table, async (rows) => {
      const sql = `SELECT * FROM ${table} WHERE id IN (SELECT value FROM json_each(?))`;
      const found = await db.getAllAsync<Row>(sql, JSON.stringify(rows.map(({ id }) => id)));
      const onPhone = new Map(found.map((row) => [row.id, row]));
      for (const row of rows) {
        const own = onPhone.get(row.id);
        if (bundleOf(row) === row.id) heads.set(row.id, { table, name: (own ?? row).name as string | undefined });
        if (!own) continue;
        const groupId = groups.idOnPhone.get(row.groupId as string | null) ?? row.groupId;
        alike.set(row.id, sameRow(table, own, { ...row, groupId }));
        if (!alike.get(row.id)) differing.add(bundleOf(row));
      }
      await onRows(rows.length);
    });
  }

  const conflicts = new Map([...heads].filter(([id]) => differing.has(id)));
  for (const { id, name } of groups.renamed) conflicts.set(id, { table: 'groups', name });
  return { conflicts, alike, phoneOnlyParts, bundleOf };
}
