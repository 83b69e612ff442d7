import { createSlice, isAnyOf, type PayloadAction } from '@reduxjs/toolkit';

import type { Member } from '../../../contract/schemas/members';
import type { ForCard } from '../../utils/account/cards';
import { accountApi } from '../api/account';
import { type Session, sessionExpired } from '../api/sessions';
import { resetUnlessSameCard, slotAssigned } from './slotActions';

export interface SessionState extends Session {
  /** A call got a 401, and Sign-in has not been opened for it yet. */
  signInWanted?: boolean;
}

const { profile, changeProfile } = accountApi.endpoints;

const initialState: SessionState = {};

/** One card's sign-in. */
export const sessionSlice = createSlice({
  name: 'session',
  initialState,
  reducers: {
    signedIn(_state, { payload }: PayloadAction<ForCard & { member: Member; at: number; rank?: number }>) {
      const { token, tokenExpiresAt, ...data } = payload.member;
      return { card: payload.card, rank: payload.rank, profile: { data, savedAt: payload.at }, token };
    },
    cardRanked(state, { payload }: PayloadAction<ForCard & { rank: number }>) {
      state.rank = payload.rank;
    },
    signInOffered(state) {
      delete state.signInWanted;
    },
  },
  extraReducers: (builder) =>
    builder
      .addCase(slotAssigned, resetUnlessSameCard)
      .addCase(sessionExpired, (state, { payload }) => {
        delete state.token;
        state.signInWanted ||= payload.offerSignIn;
      })
      .addMatcher(isAnyOf(profile.matchFulfilled, changeProfile.matchFulfilled), (state, { payload, meta }) => {
        if (state.profile?.data.cardNo === payload.cardNo)
          state.profile = { data: payload, savedAt: meta.fulfilledTimeStamp };
      }),
});

export const { signedIn, cardRanked, signInOffered } = sessionSlice.actions;
