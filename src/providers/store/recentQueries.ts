import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { SearchField, SearchMode } from '../../../contract/rules/vocabulary';
import type { Filters } from '../../utils/search/filters';
import { signedOut } from './slotActions';

const KEPT = 10;

export interface RecentQuery extends Partial<Filters> {
  text: string;
  field: SearchField;
  mode: SearchMode;
  at: string;
}

const initialState: { items: RecentQuery[] } = { items: [] };

function without(queries: RecentQuery[], text: string): RecentQuery[] {
  return queries.filter((query) => query.text.toLowerCase() !== text.toLowerCase());
}

/** Newest first. The same words searched again replace their earlier entry. */
export const recentQueriesSlice = createSlice({
  name: 'recentQueries',
  initialState,
  reducers: {
    queryMade(state, { payload }: PayloadAction<RecentQuery>) {
      state.items = [payload, ...without(state.items, payload.text)].slice(0, KEPT);
    },
    queryDeleted(state, { payload: text }: PayloadAction<string>) {
      state.items = without(state.items, text);
    },
    queriesCleared: () => initialState,
  },
  extraReducers: (builder) => builder.addCase(signedOut, () => initialState),
});

export const { queryMade, queryDeleted, queriesCleared } = recentQueriesSlice.actions;
