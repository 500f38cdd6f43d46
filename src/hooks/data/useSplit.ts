import type { UseMutationResult } from '@tanstack/react-query';
import type { Shape } from '@/core/shapes/types';
import type { Field, Measured } from '@/core/records/types';
import { inTransaction } from '@/db/connection';
import { replaceParts, replaceShape, type NewPart } from '@/db/parts';
import { useDbMutation } from './queries';

export function useSplitField(field: Field): UseMutationResult<void, Error, NewPart[]> {
  return useDbMutation((parts) => inTransaction((db) => replaceParts(db, field, parts)));
}

/** Gives a field another shape for the same measurement, which keeps its source and margin. */
export function useReplaceShape(fieldId: string): UseMutationResult<void, Error, Shape> {
  return useDbMutation((shape) => inTransaction((db) => replaceShape(db, fieldId, shape)));
}

/** Saves all that an editor finished with: the shape, its source and its margin. */
export function useSaveEdit(fieldId: string): UseMutationResult<void, Error, Measured> {
  return useDbMutation(({ shape, ...how }) => inTransaction((db) => replaceShape(db, fieldId, shape, how)));
}
