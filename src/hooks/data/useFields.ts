import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import { finalParts } from '@/core/records/parts';
import type { PlanArea } from '@/core/records/plan';
import type { Field, FieldOrder, FieldSummary, Measured, NewPhoto } from '@/core/records/types';
import { inTransaction } from '@/db/connection';
import { getFieldSummary, getLatestField, getOtherAreasIn, getPartSummaries, searchFields } from '@/db/fieldLists';
import {
  countBelongings,
  deleteField,
  getField,
  getParts,
  insertFields,
  moveFieldToGroup,
  updateFieldText,
  type Belongings,
} from '@/db/fields';
import { ensureGroup } from '@/db/groups';
import { getPartDepth } from '@/db/parts';
import { getCirclesIn } from '@/db/plans';
import { deleteWithPhotos, saveWithPhotos } from '@/services/photos/album';
import { useDbMutation, useDbQuery } from './queries';
import { useLongList, type LongList } from './useLongList';

/** Null for no field, and for one that has been deleted. */
export function useField(id: string | null): UseQueryResult<Field | null> {
  return useDbQuery(['field', id], async (db) => (id ? getField(db, id) : null));
}

export function useFieldSummary(id: string | null): UseQueryResult<FieldSummary | null> {
  return useDbQuery(['fieldSummary', id], async (db) => (id ? getFieldSummary(db, id) : null));
}

/** The one saved or changed last. */
export function useLatestField(): UseQueryResult<FieldSummary | null> {
  return useDbQuery(['latestField'], getLatestField);
}

/** A field's parts at any depth that are not split again, with their shapes. */
export function useFinalParts(id: string): UseQueryResult<Field[]> {
  return useDbQuery(['finalParts', id], async (db) => finalParts(await getParts(db, id), id));
}

/** Oldest first. */
export function useCirclesIn(
  field: Pick<Field, 'id' | 'parentId' | 'updatedAt' | 'shape'>,
): UseQueryResult<PlanArea[]> {
  return useDbQuery(['circlesOnPlan', field.id, field.updatedAt], (db) => getCirclesIn(db, field));
}

/** The areas that lie in a field and are not circles. */
export function useOtherAreasIn(id: string): LongList<FieldSummary> {
  return useLongList(['otherAreas', id], (db, limit) => getOtherAreasIn(db, id, limit));
}

export function usePartDepth(id: string): UseQueryResult<number> {
  return useDbQuery(['partDepth', id], (db) => getPartDepth(db, id));
}

export function usePartSummaries(id: string): UseQueryResult<FieldSummary[]> {
  return useDbQuery(['partSummaries', id], (db) => getPartSummaries(db, id));
}

export function useFieldSearch(text: string, order: FieldOrder): LongList<FieldSummary> {
  return useLongList(['fieldSearch', text, order], (db, limit) => searchFields(db, { text, order, limit }));
}

export function useBelongings(id: string): UseQueryResult<Belongings | null> {
  return useDbQuery(['belongings', id], (db) => countBelongings(db, id));
}

export interface FieldDetails {
  name: string;
  notes: string;
  /** A group's name, old or new. Null for no group. */
  group: string | null;
}

type FieldToSave = FieldDetails & Measured & { photos: readonly NewPhoto[] };

/** Gives the new field's id. */
export function useCreateField(): UseMutationResult<string, Error, FieldToSave> {
  return useDbMutation(async ({ photos, group, ...field }) => {
    const { fieldId } = await saveWithPhotos(photos, async (db) => {
      const [id] = await insertFields(db, [{ ...field, groupId: await ensureGroup(db, group) }]);
      return id;
    });
    return fieldId;
  });
}

export function useEditField(id: string): UseMutationResult<void, Error, FieldDetails> {
  return useDbMutation(({ name, notes, group }) =>
    inTransaction(async (db) => {
      await updateFieldText(db, id, name, notes);
      await moveFieldToGroup(db, id, await ensureGroup(db, group));
    }),
  );
}

export function useMoveField(id: string): UseMutationResult<void, Error, string | null> {
  return useDbMutation((group) => inTransaction(async (db) => moveFieldToGroup(db, id, await ensureGroup(db, group))));
}

export function useDeleteField(): UseMutationResult<void, Error, string> {
  return useDbMutation((id) => deleteWithPhotos((db) => deleteField(db, id)));
}
