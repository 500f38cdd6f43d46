import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useState } from 'react';
import { withDb } from '@/db/connection';
import type { Db } from '@/db/types';

const FIRST_ROWS = 20;

export interface LongList<Item> {
  query: UseQueryResult<Item[]>;
  /** Undefined once the whole list is there. */
  showMore?(): void;
}

/** The start of a list. Each `showMore` doubles it, so reaching the end reads each row about twice. */
export function useLongList<Item>(
  key: readonly string[],
  read: (db: Db, limit: number) => Promise<Item[]>,
): LongList<Item> {
  const list = JSON.stringify(key);
  const [grown, setGrown] = useState({ list, limit: FIRST_ROWS });
  const limit = grown.list === list ? grown.limit : FIRST_ROWS;
  const query = useQuery({
    queryKey: ['db', ...key, limit],
    queryFn: () => withDb((db) => read(db, limit)),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
  return { query, showMore: query.data?.length === limit ? () => setGrown({ list, limit: 2 * limit }) : undefined };
}
