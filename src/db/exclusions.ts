import { boxAround } from '@/core/geometry/box';
import { excludeFromFamily, fieldToExcludeFrom, type ExclusionFault } from '@/core/records/exclusions';
import type { Field } from '@/core/records/types';
import type { Result } from '@/core/result';
import { canBeExcluded, insidePoint } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import { getFieldsMeeting } from './bounds';
import { getField, getParts, updateFieldShape } from './fields';
import type { Db } from './types';

export interface ExclusionPlan {
  /** The whole field, as it is now. */
  field: Field;
  /** The field and then its parts that change, as they would be. */
  changed: Result<Field[], ExclusionFault>;
}

/** What excluding `shape` from the field round it would do. Null if it is in none, or is of a kind that cannot be. */
export async function planExclusion(db: Db, shape: Shape): Promise<ExclusionPlan | null> {
  if (!canBeExcluded(shape)) return null;
  const around = fieldToExcludeFrom(shape, await getFieldsMeeting(db, boxAround([insidePoint(shape)])));
  const field = around && (await getField(db, around.id));
  if (!field) return null;
  return { field, changed: excludeFromFamily(shape, { ...field, shape: around.shape }, await getParts(db, field.id)) };
}

/** Stores new exclusions. The boundaries are as they were, so each keeps its margin. Call it inside a transaction. */
export async function storeExclusions(db: Db, changed: readonly Field[]): Promise<void> {
  for (const { id, shape, source, marginM2 } of changed) await updateFieldShape(db, id, shape, { source, marginM2 });
}
