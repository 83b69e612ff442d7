import { skipToken } from '@reduxjs/toolkit/query';
import { useEffect, useState } from 'react';

import type { SearchRow } from '../../../contract/schemas/catalogue';
import type { SearchResults } from '../../../contract/schemas/search';
import { useSearchInfiniteQuery } from '../../providers/api/catalogue';
import { DEFAULT_TERMS } from '../../utils/search/searchTerms';

const PAUSE_MS = 200;
const SHOWN = 4;

export interface Suggestions {
  hits: SearchRow[];
  /** Near matches, for the rows that the hits leave free. A half-typed word finds its title here. */
  closest: SearchRow[];
  /** While true, any rows are those for earlier text. */
  loading: boolean;
}

/** The best few titles for what has been typed so far, asked for at each pause. */
export function useTitleSuggestions(typed: string): Suggestions {
  const [query, setQuery] = useState('');
  if (typed === '' && query !== '') setQuery('');
  useEffect(() => {
    const timer = setTimeout(() => setQuery(typed), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [typed]);

  // Other libraries' own servers are too slow for this, and should not be sent every half-typed word.
  const terms = query === '' ? skipToken : { ...DEFAULT_TERMS, query, localOnly: true };
  const { currentData, isError, isFetching } = useSearchInfiniteQuery(terms, { refetchOnFocus: false });

  // The last answer stays up while the next is on its way, so that the list does not blink at each letter.
  const [lastAnswer, setLastAnswer] = useState<SearchResults>();
  const answer = currentData?.pages[0] ?? (query === '' || isError ? undefined : lastAnswer);
  if (answer !== lastAnswer) setLastAnswer(answer);

  const hits = answer?.items.slice(0, SHOWN) ?? [];
  return {
    hits,
    closest: answer?.closest?.slice(0, SHOWN - hits.length) ?? [],
    loading: query !== typed || isFetching,
  };
}
