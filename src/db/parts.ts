import { removeFromRelatives, sameBoundary } from '@/core/records/exclusions';
import { inheritedMarginM2 } from '@/core/records/margin';
import { joinNotes, partsUnder } from '@/core/records/parts';
import type { Field, Measured } from '@/core/records/types';
import type { Polygon, Shape } from '@/core/shapes/types';
import { storeExclusions } from './exclusions';
import {
  deleteParts,
  getField,
  getParts,
  insertFields,
  RECORD_TABLES,
  updateFieldShape,
  updateFieldText,
  WITH_FAMILY,
} from './fields';
import type { Db } from './types';

export interface NewPart {
  name: string;
  shape: Polygon;
}

async function requireField(db: Db, id: string): Promise<Field> {
  const field = await getField(db, id);
  if (!field) throw new Error(`No field has the id ${id}`);
  return field;
}

/** Removes a field's parts, and theirs. Their notes and records move to the field, which is returned as it was. */
async function mergeParts(db: Db, id: string): Promise<Field> {
  const field = await requireField(db, id);
  const notes = joinNotes(field.notes, partsUnder(await getParts(db, id), id));
  if (notes !== field.notes) await updateFieldText(db, id, field.name, notes);
  for (const table of RECORD_TABLES) {
    await db.runAsync(`${WITH_FAMILY} UPDATE ${table} SET fieldId = ?1 WHERE fieldId IN family`, id);
  }
  await deleteParts(db, id);
  return field;
}

/** Stores the parts of a split in place of any earlier ones. Call it inside a transaction. */
export async function replaceParts(db: Db, { id }: Pick<Field, 'id'>, parts: readonly NewPart[]): Promise<void> {
  const field = await mergeParts(db, id);
  const shared = { notes: '', source: field.source, groupId: field.groupId, parentId: id };
  await insertFields(
    db,
    parts.map((part) => ({ ...part, ...shared, marginM2: inheritedMarginM2(field, part.shape) })),
  );
}

/** The whole field that `field` is, or is a part of, and all its parts. */
async function getFamily(db: Db, field: Field): Promise<Field[]> {
  if (field.parentId) return getFamily(db, await requireField(db, field.parentId));
  return [field, ...(await getParts(db, field.id))];
}

/**
 * Changes a field's shape. An exclusion that goes is removed from its wholes and parts too. A new boundary removes the
 * parts, which would no longer add up to it. Without `how`, the field keeps its source and its margin is carried over.
 * Call it inside a transaction.
 */
export async function replaceShape(db: Db, id: string, shape: Shape, how?: Omit<Measured, 'shape'>): Promise<void> {
  const field = await requireField(db, id);
  if (!sameBoundary(field.shape, shape)) await mergeParts(db, id);
  const relatives = (await getFamily(db, field)).filter((member) => member.id !== id);
  await storeExclusions(db, removeFromRelatives(field.shape, shape, relatives));
  await updateFieldShape(db, id, shape, how ?? { source: field.source, marginM2: inheritedMarginM2(field, shape) });
}

/** 0 for a whole field, 1 for a part of one, and so on. */
export async function getPartDepth(db: Db, id: string): Promise<number> {
  const row = await db.getFirstAsync<{ depth: number }>(
    `WITH RECURSIVE wholes (id) AS (SELECT ? UNION SELECT parentId FROM fields JOIN wholes USING (id))
     SELECT count(id) - 1 AS depth FROM wholes`,
    id,
  );
  return row?.depth ?? 0;
}
