import { checked } from '@/core/backup/faults';
import { planFields, type FieldPlan, type FieldVersion, type Versions } from '@/core/backup/mergeFields';
import { planGroups, type GroupVersion } from '@/core/backup/mergeGroups';
import { FIELD_ROW, GROUP_ROW } from '@/core/backup/rows';
import { searchKey } from '@/core/records/names';
import { joinNotes } from '@/core/records/parts';
import { sameShape } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import type { Db } from '../types';
import { editedAt } from '../edits';
import { derivedColumns, getField, RECORD_TABLES } from '../fields';
import { deleteRow, insertRow, insertRows, updateRow } from '../rows';
import { forEachPage, type Row } from './pages';

/** Returns, for each group of the backup, the group that stands for it on the phone. */
async function mergeGroups(db: Db, staged: Db): Promise<Map<string, string>> {
  const versions = `SELECT id, name, ${editedAt('groups')} AS editedAt FROM groups ORDER BY rowid`;
  const plan = planGroups(
    await db.getAllAsync<GroupVersion>(versions),
    await staged.getAllAsync<GroupVersion>(versions),
  );

  async function columns(id: string): Promise<Row> {
    const group = checked(GROUP_ROW, await staged.getFirstAsync('SELECT * FROM groups WHERE id = ?', id));
    return { ...(group as Row), searchKey: searchKey(group.name) };
  }
  for (const id of plan.renamed) await updateRow(db, 'groups', id, await columns(id));
  for (const id of plan.added) await insertRow(db, 'groups', await columns(id));
  return plan.standsFor;
}

async function readVersions(db: Db): Promise<Map<string, FieldVersion>> {
  const fields = await db.getAllAsync<FieldVersion>(
    `SELECT id, parentId, groupId, createdAt, updatedAt, ${editedAt('fields')} AS editedAt FROM fields ORDER BY rowid`,
  );
  return new Map(fields.map((field) => [field.id, field]));
}

async function findReshaped(db: Db, staged: Db, phone: Versions, backup: Versions): Promise<Set<string>> {
  const reshaped = new Set<string>();
  for (const { id, updatedAt } of backup.values()) {
    if ((phone.get(id)?.updatedAt ?? updatedAt) === updatedAt) continue;
    const [mine, theirs] = await Promise.all([db, staged].map((side) => readField(side, id)));
    if (!sameShape(mine.shape, theirs.shape)) reshaped.add(id);
  }
  return reshaped;
}

async function readField(db: Db, id: string): Promise<{ name: string; notes: string; shape: Shape }> {
  return checked(FIELD_ROW, await db.getFirstAsync('SELECT * FROM fields WHERE id = ?', id));
}

/** What an undone part held moves to its field, as it does when a field is split again. */
async function foldParts(db: Db, staged: Db, phone: Versions, { heirs }: FieldPlan): Promise<void> {
  for (const [partId, heirId] of heirs) {
    const part = await readField(phone.has(partId) ? db : staged, partId);
    const heir = part.notes ? await getField(db, heirId) : null;
    if (heir && !heir.notes.includes(part.notes)) {
      await updateRow(db, 'fields', heirId, derivedColumns({ ...heir, notes: joinNotes(heir.notes, [part]) }));
    }
  }
  // The deepest first, so that no deletion cascades.
  for (const [partId, heirId] of [...heirs].reverse()) {
    if (!phone.has(partId)) continue;
    for (const table of RECORD_TABLES) {
      await db.runAsync(`UPDATE ${table} SET fieldId = ? WHERE fieldId = ?`, [heirId, partId]);
    }
    await deleteRow(db, 'fields', partId);
  }
}

/** Brings in the backup's groups, fields and parts. Returns the field that stands for each undone part. */
export async function mergeFields(
  db: Db,
  staged: Db,
  advance: (rows: number) => Promise<void>,
): Promise<FieldPlan['heirs']> {
  const groupOnPhone = await mergeGroups(db, staged);
  const [phone, backup] = [await readVersions(db), await readVersions(staged)];
  for (const field of backup.values()) field.groupId = groupOnPhone.get(field.groupId ?? '') ?? null;
  const plan = planFields(phone, backup, await findReshaped(db, staged, phone, backup));

  function columns(row: Row): Row {
    const { parentId } = phone.get(row.id) ?? row;
    // Figures are worked out from the shape, and never believed.
    return { ...row, ...derivedColumns(checked(FIELD_ROW, row)), parentId, groupId: plan.groups.get(row.id) ?? null };
  }
  await forEachPage(staged, 'fields', async (rows) => {
    const added: Row[] = [];
    for (const row of rows) {
      if (plan.taken.has(row.id)) {
        if (phone.has(row.id)) await updateRow(db, 'fields', row.id, columns(row));
        else added.push(columns(row));
      }
      await advance(1);
    }
    await insertRows(db, 'fields', added, (row) => row);
  });

  for (const { id, groupId: before } of phone.values()) {
    const groupId = plan.groups.get(id);
    if (groupId !== undefined && groupId !== before) await updateRow(db, 'fields', id, { groupId });
  }
  await foldParts(db, staged, phone, plan);
  return plan.heirs;
}
