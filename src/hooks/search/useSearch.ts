import { useMemo } from 'react';

import type { SearchResults } from '../../../contract/schemas/search';
import { useSearchInfiniteQuery } from '../../providers/api/catalogue';
import { mapRemote, type PagedRemote } from '../../utils/remote/remote';
import { addressOf, type SearchTerms } from '../../utils/search/searchTerms';
import { useAppNavigation } from '../app/useAppNavigation';
import { useOffline } from '../remote/useOffline';
import { usePagedRemote } from '../remote/usePagedRemote';
import { useRecentQueries } from './useRecentQueries';

export function useSearch(terms: SearchTerms): PagedRemote<SearchResults> {
  // A refresh goes back to the first page, which would lose the place of someone who glanced at a title or another app.
  const query = useSearchInfiniteQuery(terms, { refetchOnFocus: false });
  const remote = usePagedRemote(query, undefined, Infinity);
  const pages = query.currentData?.pages;

  return useMemo(() => {
    // A library can answer for one page and not for the next.
    const unreachableLibraryIds = [...new Set(pages?.flatMap((page) => page.unreachableLibraryIds))];
    const partial = pages?.some((page) => page.partial) ?? false;
    return { ...mapRemote(remote, (first) => ({ ...first, partial, unreachableLibraryIds })), more: remote.more };
  }, [remote, pages]);
}

/** Keeps a search among the recent ones and shows its results. Offline, or with no query, it does nothing. */
export function useOpenResults(): (terms: SearchTerms) => void {
  const navigation = useAppNavigation();
  const offline = useOffline();
  const { remember } = useRecentQueries();
  return (terms) => {
    const { query, field, mode, libraryIds } = terms;
    const text = query.trim();
    if (offline || text === '') return;
    remember({ text, field, mode, libraryIds });
    navigation.navigate('Results', addressOf(terms));
  };
}
