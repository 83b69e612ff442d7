import { skipToken } from '@reduxjs/toolkit/query';
import compact from 'lodash/compact';
import uniqBy from 'lodash/uniqBy';
import zip from 'lodash/zip';
import { useEffect, useState } from 'react';

import type { SearchRow } from '../../../contract/schemas/search';
import { useSearchInfiniteQuery } from '../../providers/api/catalogue';
import { DEFAULT_TERMS, type SearchTerms } from '../../utils/search/searchTerms';

const PAUSE_MS = 200;
const SHOWN = 4;

/** The last answer stays up while the next is on its way, so that the list does not blink at each letter. */
function useRows(query: string | undefined, how: Partial<SearchTerms>): SearchRow[] {
  // Other libraries' own servers are too slow for this, and should not be sent every half-typed word.
  const terms = query === undefined ? skipToken : { ...DEFAULT_TERMS, ...how, query, localOnly: true };
  const { data, isError } = useSearchInfiniteQuery(terms, { refetchOnFocus: false });
  return (!isError && data?.pages[0]?.items) || [];
}

/** The best few titles for what has been typed so far, asked for at each pause. */
export function useTitleSuggestions(typed: string): SearchRow[] {
  const [query, setQuery] = useState<string>();
  useEffect(() => {
    const timer = setTimeout(() => setQuery(typed), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [typed]);

  // Keywords find "hobbit" in "The Hobbit", but only a title's start finds a word that is half typed.
  const byWords = useRows(query, {});
  const byStart = useRows(query, { field: 'title', mode: 'startsWith' });
  return uniqBy(compact(zip(byWords, byStart).flat()), 'id').slice(0, SHOWN);
}
