import { CryptoDigestAlgorithm, digest, randomUUID } from 'expo-crypto';
import type { Keep, Outcome } from '@/core/backup/conflicts';
import { checked } from '@/core/backup/faults';
import { matchGroups } from '@/core/backup/groups';
import { FIELD_ROW, GROUP_ROW, RECORD_ROWS } from '@/core/backup/rows';
import type { Group } from '@/core/records/types';
import { derivedColumns, RECORD_TABLES } from '../fields';
import { getGroups, groupColumns, renameGroup } from '../groups';
import { deleteRow, insertRow, insertRows, updateRow } from '../rows';
import type { Db } from '../types';
import { BUNDLED_TABLES, compareBackup, editableValues, type BundledTable, type Comparison } from './compare';
import { forEachPage, type BackupTable, type Row } from './pages';

/** A copy's id starts with its original's. */
const UUID_LENGTH = 36;

export interface MergeOptions {
  keep: Keep;
  nameCopy(name: string): string;
}

export interface Merged extends Outcome {
  /** The file that each stored photo now needs, by its id in the backup. */
  photoFiles: Map<string, string>;
}

/**
 * A 64-bit hash of each conflicting bundle's content. A copy's ids end in it, so the same version is copied only once,
 * whichever file brings it.
 */
async function fingerprints(staged: Db, { conflicts, bundleOf }: Comparison): Promise<Map<string, string>> {
  const hashes = new Map<string, string>();
  for (const table of conflicts.size ? BUNDLED_TABLES : []) {
    await forEachPage(staged, table, async (rows) => {
      for (const row of rows.filter((each) => conflicts.has(bundleOf(each)))) {
        const text = JSON.stringify([hashes.get(bundleOf(row)), row.id, row.shape, editableValues(table, row)]);
        const hash = await digest(CryptoDigestAlgorithm.SHA256, new TextEncoder().encode(text));
        hashes.set(bundleOf(row), [...new Uint32Array(hash, 0, 2)].map((word) => word.toString(36)).join(''));
      }
    });
  }
  return hashes;
}

async function readColumn(db: Db, table: BackupTable, column: string): Promise<Set<unknown>> {
  const rows = await db.getAllAsync<Row>(`SELECT ${column} AS cell FROM ${table}`);
  return new Set(rows.map(({ cell }) => cell));
}

/** Returns, for each group of the backup, its id on the phone. */
async function mergeGroups(db: Db, staged: Db, keep: Keep, outcome: Outcome): Promise<Map<unknown, string>> {
  const theirs = (await getGroups(staged)).map((group) => checked(GROUP_ROW, group));
  const add = (group: Group): Promise<string> => insertRow(db, 'groups', { ...group, ...groupColumns(group.name) });
  // One at a time, since renaming a group frees its old name for another.
  while (keep !== 'phone') {
    const [group] = matchGroups(await getGroups(db), theirs).renamed;
    if (!group) break;
    await (keep === 'both' ? add({ ...group, id: randomUUID() }) : renameGroup(db, group.id, group.name));
    outcome[keep === 'both' ? 'copied' : 'replaced'].push({ table: 'groups', name: group.name });
  }
  const { missing, idOnPhone } = matchGroups(await getGroups(db), theirs);
  for (const group of missing) await add(group);
  if (missing.length) outcome.added.groups = missing.length;
  return idOnPhone;
}

/** Their records move to the whole field, since what is only on the phone stays. */
async function removeParts(db: Db, wholeByPart: ReadonlyMap<string, string>): Promise<void> {
  // The deepest go first, so that no deletion cascades.
  for (const [id, whole] of [...wholeByPart].reverse()) {
    for (const table of RECORD_TABLES) {
      await db.runAsync(`UPDATE ${table} SET fieldId = ? WHERE fieldId = ?`, whole, id);
    }
    await deleteRow(db, 'fields', id);
  }
}

/** Checks a row, and takes no figure and no file's path on the backup's word. */
function toStored(table: BundledTable, row: Row): Row {
  if (table === 'fields') {
    const field = checked(FIELD_ROW, row);
    return { ...field, ...derivedColumns(field), shape: row.shape };
  }
  checked<unknown>(RECORD_ROWS[table], row);
  return table === 'photos' ? { ...row, fileUri: `${randomUUID()}.jpg` } : row;
}

/** Adds the backup in `staged` to the phone's `db`. Call it inside a transaction. */
export async function mergeBackup(
  db: Db,
  staged: Db,
  { keep, nameCopy }: MergeOptions,
  onRows: (count: number) => Promise<void>,
): Promise<Merged> {
  const merged: Merged = { added: {}, copied: [], replaced: [], photoFiles: new Map() };
  // A part may be stored before its field.
  await db.execAsync('PRAGMA defer_foreign_keys = ON');
  const groupIds = await mergeGroups(db, staged, keep, merged);
  const comparison = await compareBackup(db, staged, onRows);
  const { conflicts, alike, bundleOf } = comparison;
  const copyMarks = keep === 'both' ? await fingerprints(staged, comparison) : new Map<string, string>();
  if (keep === 'backup') await removeParts(db, comparison.phoneOnlyParts);

  const stored = new Set<unknown>();
  for (const table of BUNDLED_TABLES) for (const id of await readColumn(db, table, 'id')) stored.add(id);
  const alerts = await readColumn(db, 'reminders', 'notificationId');
  const ringing = await readColumn(db, 'reminders', `iif(done, NULL, substr(id, 1, ${UUID_LENGTH}))`);

  /** The row as it is to be on the phone, or null if it is left out. */
  function place(table: BundledTable, row: Row): Row | null {
    const [bundle, isAlike] = [bundleOf(row), alike.get(row.id)];
    // A reminder rings once, under whichever field the phone has it. Each edit gives it a new `notificationId`.
    if (table === 'reminders' && (isAlike || alerts.has(row.notificationId))) return null;
    const link = table === 'fields' ? 'parentId' : 'fieldId';
    const mark = copyMarks.get(bundle);
    if (mark) {
      const copy: Row = { ...row, id: `${row.id}-${mark}`, [link]: row[link] && `${row[link]}-${mark}` };
      // The phone's own version of an edited reminder is the one that rings.
      if (table === 'reminders' && ringing.has(row.id.slice(0, UUID_LENGTH))) copy.done = 1;
      if (row.id === bundle && typeof row.name === 'string') copy.name = nameCopy(row.name);
      return stored.has(`${bundle}-${mark}`) || stored.has(copy.id) ? null : copy;
    }
    if (keep === 'backup') return isAlike ? null : row;
    if (stored.has(row.id)) return null;
    if (!stored.has(bundle)) return row;
    // The phone's field keeps its own parts, so a record of one that it lacks goes to the whole.
    return table === 'fields' ? null : { ...row, fieldId: stored.has(row.fieldId) ? row.fieldId : bundle };
  }

  const touched = new Set(keep === 'backup' ? comparison.phoneOnlyParts.values() : []);
  for (const table of BUNDLED_TABLES) {
    await forEachPage(staged, table, async (rows) => {
      const fresh: Row[] = [];
      for (const row of rows) {
        await onRows(1);
        const placed = place(table, table === 'fields' ? { ...row, groupId: groupIds.get(row.groupId) ?? null } : row);
        if (!placed) continue;
        touched.add(bundleOf(row));
        const columns = toStored(table, placed);
        if (stored.has(placed.id)) {
          await updateRow(db, table, placed.id, table === 'photos' ? { fieldId: placed.fieldId } : columns);
          continue;
        }
        fresh.push(columns);
        if (table === 'photos') merged.photoFiles.set(row.id, String(columns.fileUri));
        if (placed.id === row.id) merged.added[table] = (merged.added[table] ?? 0) + 1;
      }
      await insertRows(db, table, fresh, (row) => row);
    });
  }
  for (const [id, conflict] of conflicts) {
    if (keep !== 'phone' && touched.has(id)) merged[keep === 'both' ? 'copied' : 'replaced'].push(conflict);
  }
  return merged;
}
