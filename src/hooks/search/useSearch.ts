import { useMemo } from 'react';

import type { SearchResults } from '../../../contract/schemas/search';
import { catalogueApi, useSearchInfiniteQuery } from '../../providers/api/catalogue';
import { mapRemote, type PagedRemote } from '../../utils/remote/remote';
import { addressOf, asSearched, type SearchTerms, termsAt } from '../../utils/search/searchTerms';
import { useAppNavigation } from '../app/useAppNavigation';
import { useAppDispatch } from '../app/useStore';
import { useOffline } from '../remote/useOffline';
import { usePagedRemote } from '../remote/usePagedRemote';
import { useRecentQueries } from './useRecentQueries';

export function useSearch(terms: SearchTerms): PagedRemote<SearchResults> {
  const query = useSearchInfiniteQuery(asSearched(terms));
  const remote = usePagedRemote(query);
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
  const dispatch = useAppDispatch();
  const offline = useOffline();
  const { remember } = useRecentQueries();
  return (terms) => {
    if (offline || terms.query.trim() === '') return;
    const address = addressOf(terms);
    remember(terms);
    // Results may already be showing this search, and would not refetch it.
    const searched = asSearched(termsAt(address));
    void dispatch(catalogueApi.endpoints.search.initiate(searched, { subscribe: false, forceRefetch: true }));
    navigation.navigate('Results', address);
  };
}
