import type { BrowseResults } from '../../../contract/schemas/search';
import type { ForCard } from '../../utils/account/cards';
import { type NewTitles, newTitlesAddress } from '../../utils/home/newTitles';
import { api } from './api';
import { shapes } from './shapes';

const SHOWN = 12;

export const newTitlesApi = api.injectEndpoints({
  endpoints: (build) => ({
    newTitles: build.query<NewTitles, Partial<ForCard> & { libraryId?: string }>({
      query: ({ libraryId }) => ({
        url: '/browse',
        expects: shapes.browsed,
        params: { ...newTitlesAddress(libraryId) },
      }),
      transformResponse: ({ items, copiesAsOf }: BrowseResults, _meta, { libraryId }) => ({
        libraryId,
        items: items.slice(0, SHOWN),
        copiesAsOf,
      }),
    }),
  }),
});

export const { useNewTitlesQuery } = newTitlesApi;
