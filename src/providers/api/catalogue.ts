import type { Cover, ItemDetail } from '../../../contract/schemas/catalogue';
import type { PageQuery } from '../../../contract/schemas/common';
import type { SearchResults } from '../../../contract/schemas/search';
import type { SearchTerms } from '../../utils/search/searchTerms';
import { api } from './api';
import { PAGED } from './paging';
import { shapes } from './shapes';

export const catalogueApi = api.injectEndpoints({
  endpoints: (build) => ({
    search: build.infiniteQuery<SearchResults, SearchTerms, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: ({ queryArg: { libraryIds, ...terms }, pageParam }) => ({
        url: '/search',
        expects: shapes.results,
        params: { ...terms, libraryIds: libraryIds.join(',') || undefined, ...pageParam },
      }),
    }),
    item: build.query<ItemDetail, string>({
      query: (id) => ({ url: `/items/${encodeURIComponent(id)}`, expects: shapes.item }),
      providesTags: ['Item'],
    }),
    cover: build.query<Cover, string>({
      query: (isbn) => ({ url: `/covers/${encodeURIComponent(isbn)}`, expects: shapes.cover }),
      keepUnusedDataFor: 600,
    }),
  }),
});

export const { useSearchInfiniteQuery, useItemQuery, useCoverQuery } = catalogueApi;
