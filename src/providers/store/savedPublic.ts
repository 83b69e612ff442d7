import { createSlice } from '@reduxjs/toolkit';

import type { City } from '../../../contract/schemas/city';
import type { List } from '../../../contract/schemas/common';
import type { EResource, EventPage, NoticePage } from '../../../contract/schemas/content';
import type { Library } from '../../../contract/schemas/libraries';
import type { NewTitles } from '../../utils/home/newTitles';
import type { Saved } from '../../utils/remote/remote';
import { contentApi } from '../api/content';
import { directoryApi } from '../api/directory';
import { newTitlesApi } from '../api/newTitles';
import { copyOf, firstPageOf, savedDataDropped } from './savedCopy';

export interface SavedPublic {
  city?: Saved<City>;
  libraries?: Saved<List<Library>>;
  notices?: Saved<NoticePage>;
  events?: Saved<EventPage>;
  /** In any library. Those at a member's own are saved with what is personal. */
  newTitles?: Saved<NewTitles>;
  eresources?: Saved<List<EResource>>;
}

const initialState: SavedPublic = {};

/** The latest replies that anyone may see, which let screens draw at once and offline. */
export const savedPublicSlice = createSlice({
  name: 'savedPublic',
  initialState,
  reducers: {},
  extraReducers: (builder) =>
    builder
      .addCase(savedDataDropped, () => initialState)
      .addMatcher(directoryApi.endpoints.city.matchFulfilled, (state, reply) => {
        state.city = copyOf(reply);
      })
      .addMatcher(directoryApi.endpoints.libraries.matchFulfilled, (state, reply) => {
        state.libraries = copyOf(reply);
      })
      .addMatcher(contentApi.endpoints.notices.matchFulfilled, (state, reply) => {
        state.notices = firstPageOf(reply) ?? state.notices;
      })
      .addMatcher(contentApi.endpoints.events.matchFulfilled, (state, reply) => {
        const isFiltered = reply.meta.arg.originalArgs !== undefined;
        if (!isFiltered) state.events = firstPageOf(reply) ?? state.events;
      })
      .addMatcher(newTitlesApi.endpoints.newTitles.matchFulfilled, (state, reply) => {
        if (reply.payload.libraryId === undefined) state.newTitles = copyOf(reply);
      })
      .addMatcher(contentApi.endpoints.eresources.matchFulfilled, (state, reply) => {
        state.eresources = copyOf(reply);
      }),
});
