import {
  hashKey,
  QueryClient,
  useMutation,
  useQuery,
  type UseMutationResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useMemo } from 'react';
import { withDb } from '@/db/connection';
import type { Db } from '@/db/types';
import { showSaveFailure } from '@/store/notice';

// Everything is read from the phone, so nothing waits for a network or goes stale by itself.
export const queryClient = new QueryClient({
  defaultOptions: {
    queries: { networkMode: 'always', staleTime: Infinity, retry: false },
    mutations: { networkMode: 'always' },
  },
});

/**
 * A read that is repeated after every write. A screen that is open keeps its value meanwhile. One that opens gets
 * none until the new value is there, since a form or a warning would start from what was true before the write.
 */
export function useDbQuery<Value>(key: readonly unknown[], read: (db: Db) => Promise<Value>): UseQueryResult<Value> {
  const queryKey = ['db', ...key];
  const query = useQuery({ queryKey, queryFn: () => withDb(read) });
  const hash = hashKey(queryKey);
  const opensOutdated = useMemo(() => queryClient.getQueryCache().get(hash)?.state.isInvalidated, [hash]);
  if (!opensOutdated || (query.isFetchedAfterMount && !query.isError)) return query;
  return { ...query, data: undefined } as UseQueryResult<Value>;
}

export function refreshDbQueries(): Promise<void> {
  return queryClient.invalidateQueries({ queryKey: ['db'] });
}

/** A write. Its failure is shown to the user, and its success refreshes every read. */
export function useDbMutation<Input, Value>(
  write: (input: Input) => Promise<Value>,
): UseMutationResult<Value, Error, Input> {
  return useMutation<Value, Error, Input>({
    mutationFn: write,
    onSuccess: () => void refreshDbQueries(),
    onError: showSaveFailure,
  });
}
