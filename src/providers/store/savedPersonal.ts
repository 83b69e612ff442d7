import { createSlice, isAnyOf } from '@reduxjs/toolkit';

import type { Loan, Reservation } from '../../../contract/schemas/circulation';
import type { List, Page } from '../../../contract/schemas/common';
import type { Saved } from '../../utils/remote/remote';
import { accountApi } from '../api/account';
import { loansApi } from '../api/loans';
import { messagesApi, type OwnMessagePage } from '../api/messages';
import { type OwnRequest, requestsApi } from '../api/requests';
import { reservationsApi } from '../api/reservations';
import { copyOf, firstPageOf, savedDataDropped } from './savedCopy';
import { memberForgotten, signedIn } from './session';

export interface SavedPersonal {
  loans?: Saved<List<Loan>>;
  history?: Saved<Page<Loan>>;
  reservations?: Saved<List<Reservation>>;
  requests?: Saved<List<OwnRequest>>;
  messages?: Saved<OwnMessagePage>;
}

const initialState: SavedPersonal = {};

const { loans, history, renew, renewAll } = loansApi.endpoints;
const { reservations, reserve, cancelReservation } = reservationsApi.endpoints;
const { requests, submitRequest, deleteRequest } = requestsApi.endpoints;

/** Shows the result of a write at once, and keeps it if the refresh that follows should fail. */
function putRow<Row extends { id: string }>(list: Saved<List<Row>> | undefined, row: Row): void {
  if (!list) return;
  const at = list.data.items.findIndex(({ id }) => id === row.id);
  if (at === -1) list.data.items.unshift(row);
  else list.data.items[at] = row;
}

/** The member's latest replies, without the card number. */
export const savedPersonalSlice = createSlice({
  name: 'savedPersonal',
  initialState,
  reducers: { savedPersonalDropped: () => initialState },
  extraReducers: (builder) =>
    builder
      .addCase(savedDataDropped, () => initialState)
      .addCase(memberForgotten, () => initialState)
      .addCase(signedIn, (state, { payload }) => {
        if (!payload.member.keepHistory) delete state.history;
      })
      .addMatcher(loans.matchFulfilled, (state, reply) => {
        state.loans = copyOf(reply);
      })
      .addMatcher(history.matchFulfilled, (state, reply) => {
        state.history = firstPageOf(reply) ?? state.history;
      })
      .addMatcher(reservations.matchFulfilled, (state, reply) => {
        state.reservations = copyOf(reply);
      })
      .addMatcher(requests.matchFulfilled, (state, reply) => {
        state.requests = copyOf(reply);
      })
      .addMatcher(messagesApi.endpoints.messages.matchFulfilled, (state, reply) => {
        state.messages = firstPageOf(reply) ?? state.messages;
      })
      .addMatcher(renew.matchFulfilled, (state, { payload }) => putRow(state.loans, payload))
      .addMatcher(renewAll.matchFulfilled, (state, { payload }) => {
        for (const loan of payload.renewed) putRow(state.loans, loan);
      })
      .addMatcher(isAnyOf(reserve.matchFulfilled, cancelReservation.matchFulfilled), (state, { payload }) =>
        putRow(state.reservations, payload),
      )
      .addMatcher(submitRequest.matchFulfilled, (state, { payload }) => putRow(state.requests, payload))
      .addMatcher(deleteRequest.matchFulfilled, (state, { meta }) => {
        const list = state.requests?.data;
        if (list) list.items = list.items.filter(({ id }) => id !== meta.arg.originalArgs);
      })
      .addMatcher(
        isAnyOf(accountApi.endpoints.profile.matchFulfilled, accountApi.endpoints.changeProfile.matchFulfilled),
        (state, { payload }) => {
          if (!payload.keepHistory) delete state.history;
        },
      ),
});

export const { savedPersonalDropped } = savedPersonalSlice.actions;
