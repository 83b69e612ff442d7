import { createAction } from '@reduxjs/toolkit';

import type { BrowseResults } from '../../../contract/schemas/search';
import { type NewTitles, newTitlesAddress } from '../../utils/home/newTitles';
import type { Saved } from '../../utils/remote/remote';
import { api } from './api';
import type { Session } from './baseQuery';
import { shapes } from './shapes';

const SHOWN = 12;

/** The new titles at the library of the member who is signed in now. */
export const homeShelfReceived = createAction<Saved<NewTitles>>('saved/homeShelfReceived');

export const newTitlesApi = api.injectEndpoints({
  endpoints: (build) => ({
    newTitles: build.query<NewTitles, string | undefined>({
      query: (libraryId) => ({ url: '/browse', expects: shapes.browsed, params: { ...newTitlesAddress(libraryId) } }),
      transformResponse: ({ items, copiesAsOf }: BrowseResults, _meta, libraryId) => ({
        libraryId,
        items: items.slice(0, SHOWN),
        copiesAsOf,
      }),
      // The call is public, so its reply still arrives after Sign out, when it would tell where the member borrows.
      async onQueryStarted(libraryId, { queryFulfilled, dispatch, getState }) {
        const reply = await queryFulfilled.catch(() => undefined);
        const { profile } = (getState() as unknown as { session: Session }).session;
        if (reply && profile && profile.data.homeLibraryId === libraryId) {
          dispatch(homeShelfReceived({ data: reply.data, savedAt: Date.now() }));
        }
      },
    }),
  }),
});

export const { useNewTitlesQuery } = newTitlesApi;
