import type { Cover, ItemDetail } from '../../../contract/schemas/catalogue';
import type { List, PageQuery } from '../../../contract/schemas/common';
import type { BrowseResults, CatalogueLanguage, SearchResults } from '../../../contract/schemas/search';
import type { BrowseTerms } from '../../utils/search/browseTerms';
import type { Filters } from '../../utils/search/filters';
import type { SearchTerms } from '../../utils/search/searchTerms';
import { api } from './api';
import { PAGED } from './paging';
import { shapes } from './shapes';

function listParams({ queryArg, pageParam }: { queryArg: Filters; pageParam: PageQuery }): Record<string, unknown> {
  return { ...queryArg, libraryIds: queryArg.libraryIds.join(',') || undefined, ...pageParam };
}

export const catalogueApi = api.injectEndpoints({
  endpoints: (build) => ({
    search: build.infiniteQuery<SearchResults, SearchTerms, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: (asked) => ({ url: '/search', expects: shapes.results, params: listParams(asked) }),
    }),
    browse: build.infiniteQuery<BrowseResults, BrowseTerms, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: (asked) => ({ url: '/browse', expects: shapes.browsed, params: listParams(asked) }),
    }),
    languages: build.query<List<CatalogueLanguage>, undefined>({
      query: () => ({ url: '/catalogue/languages', expects: shapes.languages }),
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

export const { useSearchInfiniteQuery, useBrowseInfiniteQuery, useLanguagesQuery, useItemQuery, useCoverQuery } =
  catalogueApi;
