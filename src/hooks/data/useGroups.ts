import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import type { Group } from '@/core/records/types';
import { withDb } from '@/db/connection';
import { getGroups, renameGroup } from '@/db/groups';
import { deleteRow } from '@/db/rows';
import { useDbMutation, useDbQuery } from './queries';

export function useGroups(): UseQueryResult<Group[]> {
  return useDbQuery(['groups'], getGroups);
}

export function useRenameGroup(id: string): UseMutationResult<void, Error, string> {
  return useDbMutation((name) => withDb((db) => renameGroup(db, id, name)));
}

/** Its fields stay, with no group. */
export function useDeleteGroup(): UseMutationResult<void, Error, string> {
  return useDbMutation((id) => withDb((db) => deleteRow(db, 'groups', id)));
}
