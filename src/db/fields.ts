import { measureShape } from '@/core/shapes';
import { thumbnailPath } from '@/core/projection/thumbnail';
import type { Shape } from '@/core/shapes/types';
import { searchableText, sortKey } from '@/core/records/names';
import { roundSizeOf } from '@/core/records/roundSize';
import type { Field, Measured, NewField } from '@/core/records/types';
import { boundsColumns } from './bounds';
import type { Db } from './types';
import { deleteRow, insertRows, updateRow, type Columns } from './rows';

type FieldRow = Omit<Field, 'shape' | 'lengthM'> & { shape: string; lengthM: number | null };

const SELECT_FIELD = `SELECT id, name, notes, groupId, parentId, source, areaM2, perimeterM, lengthM, marginM2,
  createdAt, updatedAt, shape, withinId, countedM2, (SELECT name FROM fields w WHERE w.id = fields.withinId) AS within
  FROM fields`;

/** Names `family`: the field whose id is the first value, its parts, and theirs. */
export const WITH_FAMILY = `WITH RECURSIVE family (id) AS (
  SELECT ?1 UNION SELECT fields.id FROM fields JOIN family ON parentId = family.id)`;

/** SQL for whether a record belongs to the field whose id is the first value, or to a part of it. Null is no field. */
export function isFiledUnder(fieldId: string | null): string {
  return fieldId === null ? 'fieldId IS ?1' : `fieldId IN (${WITH_FAMILY} SELECT id FROM family)`;
}

function toField({ shape, lengthM, ...row }: FieldRow): Field {
  return { ...row, shape: JSON.parse(shape) as Shape, lengthM: lengthM ?? undefined };
}

function textColumns(name: string, notes: string): Columns {
  return { name, notes, searchKey: `${searchableText(name)} ${searchableText(notes)}`, sortKey: sortKey(name) };
}

function shapeColumns(shape: Shape): Columns {
  const { areaM2, perimeterM, lengthM = null } = measureShape(shape);
  return {
    geometryType: shape.type,
    areaM2,
    perimeterM,
    lengthM,
    ...roundSizeOf(shape),
    ...boundsColumns(shape),
    thumbnail: thumbnailPath(shape),
    shape: JSON.stringify(shape),
  };
}

/** A field's name, notes and shape, with every column that follows from them. */
export function derivedColumns({ name, notes, shape }: Pick<NewField, 'name' | 'notes' | 'shape'>): Columns {
  return { ...textColumns(name, notes), ...shapeColumns(shape) };
}

/** Returns the new ids, in order. */
export function insertFields(db: Db, fields: readonly NewField[]): Promise<string[]> {
  const now = new Date().toISOString();
  return insertRows(db, 'fields', fields, (field) => {
    const { source, groupId = null, parentId = null, marginM2 = null } = field;
    return { ...derivedColumns(field), source, groupId, parentId, marginM2, createdAt: now, updatedAt: now };
  });
}

/** `measured` says how the new shape was got. Without it, the field keeps its source and has no margin. */
export function updateFieldShape(db: Db, id: string, shape: Shape, measured?: Omit<Measured, 'shape'>): Promise<void> {
  const how = { ...(measured && { source: measured.source }), marginM2: measured?.marginM2 ?? null };
  return updateRow(db, 'fields', id, { ...shapeColumns(shape), ...how, updatedAt: new Date().toISOString() });
}

export function updateFieldText(db: Db, id: string, name: string, notes: string): Promise<void> {
  return updateRow(db, 'fields', id, { ...textColumns(name, notes), updatedAt: new Date().toISOString() });
}

/** Its parts move with it. */
export async function moveFieldToGroup(db: Db, id: string, groupId: string | null): Promise<void> {
  await db.runAsync(
    `${WITH_FAMILY} UPDATE fields SET groupId = ?2 WHERE id IN family AND (SELECT groupId FROM fields WHERE id = ?1) IS NOT ?2`,
    [id, groupId],
  );
}

/** Deletes a field's parts and theirs, with their records. Call it inside a transaction. */
export async function deleteParts(db: Db, id: string): Promise<void> {
  // SQLite follows a cascade only 1,000 levels down, so all of them first become the field's own parts.
  await db.runAsync(`${WITH_FAMILY} UPDATE fields SET parentId = ?1 WHERE parentId IN family`, id);
  await db.runAsync('DELETE FROM fields WHERE parentId = ?', id);
}

/** Call it inside a transaction. */
export async function deleteField(db: Db, id: string): Promise<void> {
  await deleteParts(db, id);
  await deleteRow(db, 'fields', id);
}

export async function getField(db: Db, id: string): Promise<Field | null> {
  const row = await db.getFirstAsync<FieldRow>(`${SELECT_FIELD} WHERE id = ?`, id);
  return row && toField(row);
}

export async function getAllFields(db: Db): Promise<Field[]> {
  return (await db.getAllAsync<FieldRow>(`${SELECT_FIELD} ORDER BY rowid`)).map(toField);
}

/** A field's parts and theirs, in the order in which they were stored. */
export async function getParts(db: Db, id: string): Promise<Field[]> {
  const sql = `${WITH_FAMILY} ${SELECT_FIELD} WHERE parentId IN family ORDER BY rowid`;
  return (await db.getAllAsync<FieldRow>(sql, id)).map(toField);
}

/** The records that can be filed under a field. */
export const RECORD_TABLES = ['points', 'activities', 'reminders', 'photos'] as const;
export type Belongings = Record<'parts' | (typeof RECORD_TABLES)[number], number>;

/** What deleting the field would take with it. */
export function countBelongings(db: Db, id: string): Promise<Belongings | null> {
  const counts = RECORD_TABLES.map((table) => `(SELECT count(*) FROM ${table} WHERE fieldId IN family) AS ${table}`);
  return db.getFirstAsync(`${WITH_FAMILY} SELECT (SELECT count(*) - 1 FROM family) AS parts, ${counts.join()}`, id);
}
