import uniqBy from 'lodash/uniqBy';
import { useMemo } from 'react';

import type { Page } from '../../../contract/schemas/common';
import type { MorePages, PagedRemote, RemoteState, Saved } from '../../utils/remote/remote';
import { type Query, remoteOf, useRemote } from './useRemote';

export interface PagedQuery<Data> extends Query<Data> {
  hasNextPage?: boolean;
  isFetchingNextPage?: boolean;
  isFetchNextPageError?: boolean;
  fetchNextPage: () => Promise<unknown>;
}

/** A row can arrive twice when the list shifts between one page and the next. */
function joinPages<Data extends Page<{ id: string }>>(pages: Data[]): Data | undefined {
  const [first] = pages;
  const items = pages.flatMap((page) => page.items);
  return first && { ...first, items: uniqBy(items, 'id') };
}

function moreStatus(query: PagedQuery<unknown>, shown: RemoteState<Page<unknown>>): MorePages['status'] {
  if (shown.status === 'saved' && query.currentData === undefined) {
    if (shown.data.items.length >= shown.data.total) return 'none';
    return shown.error ? 'cutShort' : 'loading';
  }
  if (!query.hasNextPage) return 'none';
  // A page that is asked for during a refresh would never be fetched.
  if (query.isFetching) return 'loading';
  return query.isFetchNextPageError ? 'failed' : 'available';
}

function asOneReply<Data>(query: PagedQuery<unknown>, currentData: Data | undefined): Query<Data> {
  // Trouble with a further page belongs at the foot of the list, and says nothing of the rows above.
  const aboutNextPage = query.isFetchingNextPage || query.isFetchNextPageError;
  return { ...query, currentData, ...(aboutNextPage && { isFetching: false, error: undefined }) };
}

/** `remoteOf` for an infinite query. `savedFirstPage` stands in until the query has pages of its own. */
export function pagedRemoteOf<Data extends Page<{ id: string }>>(
  query: PagedQuery<{ pages: Data[] }>,
  savedFirstPage: Saved<Data> | undefined,
  offline: boolean,
): PagedRemote<Data> {
  const currentData = query.currentData && joinPages(query.currentData.pages);
  const remote = remoteOf(asOneReply(query, currentData), currentData ? undefined : savedFirstPage, offline);
  return { ...remote, more: { status: moreStatus(query, remote), load: () => void query.fetchNextPage() } };
}

/** `pagedRemoteOf` for a screen, as `useRemote` is. */
export function usePagedRemote<Data extends Page<{ id: string }>>(
  query: PagedQuery<{ pages: Data[] }>,
  savedFirstPage?: Saved<Data>,
): PagedRemote<Data> {
  const pages = query.currentData?.pages;
  const currentData = useMemo(() => pages && joinPages(pages), [pages]);
  const { fetchNextPage } = query;
  const remote = useRemote(asOneReply(query, currentData), currentData ? undefined : savedFirstPage);
  const status = moreStatus(query, remote);
  return useMemo(
    () => ({ ...remote, more: { status, load: () => void fetchNextPage() } }),
    [remote, status, fetchNextPage],
  );
}
