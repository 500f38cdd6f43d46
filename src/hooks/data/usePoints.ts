import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import type { NewPoint, Point, Unsaved } from '@/core/records/types';
import { withDb } from '@/db/connection';
import { getAllPoints, getPoint, getPoints, savePoint } from '@/db/points';
import { deleteRow } from '@/db/rows';
import { useDbMutation, useDbQuery } from './queries';

/** A field's points and those of its parts. A null field gives the points that belong to none. */
export function usePoints(fieldId: string | null): UseQueryResult<Point[]> {
  return useDbQuery(['points', fieldId], (db) => getPoints(db, fieldId));
}

export function useAllPoints(): UseQueryResult<Point[]> {
  return useDbQuery(['allPoints'], getAllPoints);
}

export function usePoint(id: string): UseQueryResult<Point | null> {
  return useDbQuery(['point', id], (db) => getPoint(db, id));
}

export function useSavePoint(): UseMutationResult<void, Error, Unsaved<NewPoint>> {
  return useDbMutation((point) => withDb((db) => savePoint(db, point)));
}

export function useDeletePoint(): UseMutationResult<void, Error, string> {
  return useDbMutation((id) => withDb((db) => deleteRow(db, 'points', id)));
}
