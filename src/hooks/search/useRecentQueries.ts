import { useMemo } from 'react';

import { queriesCleared, queryDeleted, queryMade } from '../../providers/store/recentQueries';
import { DEFAULT_TERMS, type SearchTerms } from '../../utils/search/searchTerms';
import { useAppDispatch, useAppSelector } from '../app/useStore';

interface RecentQueries {
  queries: SearchTerms[];
  remember: (terms: SearchTerms) => void;
  forget: (text: string) => void;
  forgetAll: () => void;
}

export function useRecentQueries(): RecentQueries {
  const dispatch = useAppDispatch();
  const stored = useAppSelector((state) => state.recentQueries.items);
  const queries = stored.map(({ text, at, ...choices }) => ({ ...DEFAULT_TERMS, ...choices, query: text }));
  const verbs = useMemo<Omit<RecentQueries, 'queries'>>(
    () => ({
      remember: ({ query, ...choices }) =>
        dispatch(queryMade({ ...choices, text: query.trim(), at: new Date().toISOString() })),
      forget: (text) => dispatch(queryDeleted(text)),
      forgetAll: () => dispatch(queriesCleared()),
    }),
    [dispatch],
  );
  return { queries, ...verbs };
}
