import { planOf, type FieldPlan, type PlanArea } from '@/core/records/plan';
import type { Field } from '@/core/records/types';
import { Container } from '@/core/records/within';
import { readList } from './bounds';
import type { Db } from './types';

/**
 * The circles in a field, oldest first, with those in the areas that lie in it. What lies in a part is stored as in
 * its whole, so a part has those of the whole's circles that lie on it.
 */
export async function getCirclesIn(db: Db, field: Pick<Field, 'id' | 'parentId' | 'shape'>): Promise<PlanArea[]> {
  const circles = await readList<PlanArea>(
    db,
    `WITH RECURSIVE
       wholes (id) AS (SELECT $id UNION SELECT parentId FROM fields JOIN wholes USING (id)),
       inside (id) AS (
         SELECT id FROM fields WHERE withinId IN wholes
         UNION SELECT fields.id FROM inside JOIN fields ON withinId = inside.id)
     SELECT json_group_array(json_object('id', id, 'name', name, 'shape', json(shape)) ORDER BY createdAt, fields.rowid) AS list
     FROM inside CROSS JOIN fields USING (id) WHERE radiusM IS NOT NULL`,
    { $id: field.id },
  );
  const part = field.parentId && new Container(field.shape);
  return part ? circles.filter(({ shape }) => part.contains(shape)) : circles;
}

export async function getPlan(db: Db, field: Pick<Field, 'id' | 'parentId' | 'shape'>): Promise<FieldPlan> {
  return planOf(field.shape, await getCirclesIn(db, field));
}
