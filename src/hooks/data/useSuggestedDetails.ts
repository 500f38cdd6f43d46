import type { UseQueryResult } from '@tanstack/react-query';
import { getLastGroup } from '@/db/groups';
import { getUnusedName } from '@/db/suggestedName';
import { useDbQuery } from './queries';
import type { FieldDetails } from './useFields';

/** What a new field's form starts with, so that it can be saved with no typing: a numbered `word`, and the last group. */
export function useSuggestedDetails(word: string): UseQueryResult<FieldDetails> {
  return useDbQuery(['suggestedDetails', word], async (db) => ({
    name: await getUnusedName(db, word),
    notes: '',
    group: await getLastGroup(db),
  }));
}
