import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { CardId } from '../../utils/account/cards';
import { signedOut } from './slotActions';

export interface PushState {
  wanted?: boolean;
  /** What the backend may have registered. It is kept after Sign out, until the backend confirms its removal. */
  registered?: { token: string; cards: CardId[] };
  /** Whether the last sync with the backend failed. */
  failed?: boolean;
}

const initialState: PushState = {};

export const pushSlice = createSlice({
  name: 'push',
  initialState,
  reducers: {
    pushChanged: (state, { payload }: PayloadAction<PushState>) => ({ ...state, ...payload }),
  },
  // The next member has not opted in to push.
  extraReducers: (builder) => builder.addCase(signedOut, ({ registered }) => ({ registered })),
});

export const { pushChanged } = pushSlice.actions;
