import { useMemo } from 'react';

import { queriesCleared, queryDeleted, queryMade, type RecentQuery } from '../../providers/store/recentQueries';
import { useAppDispatch, useAppSelector } from '../app/useStore';

export interface RecentQueries {
  queries: RecentQuery[];
  remember: (query: Omit<RecentQuery, 'at'>) => void;
  forget: (text: string) => void;
  forgetAll: () => void;
}

export function useRecentQueries(): RecentQueries {
  const dispatch = useAppDispatch();
  const queries = useAppSelector((state) => state.recentQueries.items);
  const verbs = useMemo<Omit<RecentQueries, 'queries'>>(
    () => ({
      remember: (query) => dispatch(queryMade({ ...query, at: new Date().toISOString() })),
      forget: (text) => dispatch(queryDeleted(text)),
      forgetAll: () => dispatch(queriesCleared()),
    }),
    [dispatch],
  );
  return { queries, ...verbs };
}
