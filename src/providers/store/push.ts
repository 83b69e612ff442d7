import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { CardId } from '../../utils/account/cards';
import { householdForgotten } from './slot';

export interface PushState {
  wanted?: boolean;
  /** What the backend may have been told. It outlives Sign out until the backend has forgotten it. */
  registered?: { token: string; cards: CardId[] };
  /** Whether the last attempt to bring the backend in step fell short. */
  failed?: boolean;
}

const initialState: PushState = {};

export const pushSlice = createSlice({
  name: 'push',
  initialState,
  reducers: {
    pushChanged: (state, { payload }: PayloadAction<PushState>) => ({ ...state, ...payload }),
  },
  // Whoever signs in next has not asked for it.
  extraReducers: (builder) => builder.addCase(householdForgotten, ({ registered }) => ({ registered })),
});

export const { pushChanged } = pushSlice.actions;
