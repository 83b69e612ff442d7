import { skipToken } from '@reduxjs/toolkit/query';
import compact from 'lodash/compact';
import uniqBy from 'lodash/uniqBy';
import zip from 'lodash/zip';
import { useEffect, useState } from 'react';

import type { SearchRow } from '../../../contract/schemas/catalogue';
import { useSearchInfiniteQuery } from '../../providers/api/catalogue';
import { DEFAULT_TERMS, type SearchTerms } from '../../utils/search/searchTerms';

const PAUSE_MS = 200;
const SHOWN = 4;
const BY_START = { field: 'title', mode: 'startsWith' } as const;

interface Answer {
  rows: SearchRow[];
  /** The rows, if any, answer earlier letters. */
  loading: boolean;
}

export interface Suggestions extends Answer {
  /** A half-typed word finds a title only as its start, so that is the search to keep. */
  searchThatFound: (id: string) => SearchTerms;
}

/** The last answer stays up while the next is on its way, so that the list does not blink at each letter. */
function useRows(query: string, how: Partial<SearchTerms>): Answer {
  // Other libraries' own servers are too slow for this, and should not be sent every half-typed word.
  const terms = query === '' ? skipToken : { ...DEFAULT_TERMS, ...how, query, localOnly: true };
  const { currentData, isError, isFetching } = useSearchInfiniteQuery(terms, { refetchOnFocus: false });
  const [lastAnswer, setLastAnswer] = useState<SearchRow[]>();
  const answer = currentData?.pages[0]?.items ?? (query === '' || isError ? undefined : lastAnswer);
  if (answer !== lastAnswer) setLastAnswer(answer);
  return { rows: answer ?? [], loading: isFetching };
}

/** The best few titles for what has been typed so far, asked for at each pause. */
export function useTitleSuggestions(typed: string): Suggestions {
  const [query, setQuery] = useState('');
  if (typed === '' && query !== '') setQuery('');
  useEffect(() => {
    const timer = setTimeout(() => setQuery(typed), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [typed]);

  // Keywords find "hobbit" in "The Hobbit", but only a title's start finds a word that is half typed.
  const byWords = useRows(query, {});
  const byStart = useRows(query, BY_START);
  return {
    rows: uniqBy(compact(zip(byWords.rows, byStart.rows).flat()), 'id').slice(0, SHOWN),
    loading: query !== typed || byWords.loading || byStart.loading,
    searchThatFound: (id) => ({
      ...DEFAULT_TERMS,
      ...(!byWords.rows.some((row) => row.id === id) && BY_START),
      query: typed,
    }),
  };
}
