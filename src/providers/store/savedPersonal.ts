import { createSlice, isAnyOf, type PayloadAction } from '@reduxjs/toolkit';

import { OPEN_REQUEST_STATES, OPEN_RESERVATION_STATES } from '../../../contract/rules/vocabulary';
import type { Loan, Reservation } from '../../../contract/schemas/circulation';
import type { List, Page } from '../../../contract/schemas/common';
import type { ForCard } from '../../utils/account/cards';
import { staysListed } from '../../utils/account/reservations';
import type { NewTitles } from '../../utils/home/newTitles';
import { isNotFound, type Saved } from '../../utils/remote/remote';
import { loansApi } from '../api/loans';
import { applyChange, messagesApi, type OwnMessagePage } from '../api/messages';
import { newTitlesApi } from '../api/newTitles';
import { type OwnRequest, requestsApi } from '../api/requests';
import { reservationsApi } from '../api/reservations';
import { copyOf, firstPageOf, savedDataDropped } from './savedCopy';
import { resetUnlessSameCard, slotAssigned } from './slotActions';

export interface SavedPersonal extends Partial<ForCard> {
  loans?: Saved<List<Loan>>;
  history?: Saved<Page<Loan>>;
  reservations?: Saved<List<Reservation>>;
  requests?: Saved<List<OwnRequest>>;
  messages?: Saved<OwnMessagePage>;
  homeShelf?: Saved<NewTitles>;
  /** The ids of messages that were read here, until the backend confirms it. */
  unsentReads?: string[];
}

const initialState: SavedPersonal = {};

const { loans, history, renew, renewAll } = loansApi.endpoints;
const { reservations, reserve, changeReservation, cancelReservation } = reservationsApi.endpoints;
const { requests, submitRequest, deleteRequest } = requestsApi.endpoints;
const { messages, setHidden, markRead } = messagesApi.endpoints;

/** Shows the result of a write at once, and keeps it if the refresh that follows should fail. */
function putRow<Row extends { id: string }>(list: Saved<List<Row>> | undefined, row: Row): void {
  if (!list) return;
  const at = list.data.items.findIndex(({ id }) => id === row.id);
  if (at === -1) list.data.items.unshift(row);
  else list.data.items[at] = row;
}

function keepRows<Row>(list: Saved<List<Row>> | undefined, keep: (row: Row) => boolean): void {
  if (list) list.data.items = list.data.items.filter(keep);
}

function forgetRead(state: SavedPersonal, id: string): void {
  state.unsentReads = state.unsentReads?.filter((unsent) => unsent !== id);
}

/** One card's latest replies, without the card number. */
export const savedPersonalSlice = createSlice({
  name: 'savedPersonal',
  initialState,
  reducers: {
    messageRead(state, { payload: { id } }: PayloadAction<ForCard & { id: string }>) {
      state.unsentReads = [...(state.unsentReads ?? []), id];
    },
    /** Only open rows are sure to survive an erasure. Any message might name an erased title, so all go. */
    historyErased(state, _whose: PayloadAction<ForCard>) {
      delete state.history;
      delete state.messages;
      keepRows(state.reservations, (reservation) => OPEN_RESERVATION_STATES.includes(reservation.state));
      keepRows(state.requests, (request) => OPEN_REQUEST_STATES.includes(request.state));
    },
  },
  extraReducers: (builder) =>
    builder
      .addCase(slotAssigned, resetUnlessSameCard)
      .addCase(savedDataDropped, ({ card }) => ({ card }))
      .addMatcher(newTitlesApi.endpoints.newTitles.matchFulfilled, (state, reply) => {
        if (reply.payload.libraryId !== undefined) state.homeShelf = copyOf(reply);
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
      .addMatcher(messages.matchFulfilled, (state, reply) => {
        state.messages = firstPageOf(reply) ?? state.messages;
      })
      .addMatcher(renew.matchFulfilled, (state, { payload }) => putRow(state.loans, payload))
      .addMatcher(renewAll.matchFulfilled, (state, { payload }) => {
        for (const loan of payload.renewed) putRow(state.loans, loan);
      })
      .addMatcher(isAnyOf(reserve.matchFulfilled, changeReservation.matchFulfilled), (state, { payload }) =>
        putRow(state.reservations, payload),
      )
      .addMatcher(cancelReservation.matchFulfilled, (state, { payload }) => {
        if (staysListed(payload)) putRow(state.reservations, payload);
        else keepRows(state.reservations, ({ id }) => id !== payload.id);
      })
      .addMatcher(cancelReservation.matchRejected, (state, { payload: error, meta }) => {
        if (error && isNotFound(error)) keepRows(state.reservations, ({ id }) => id !== meta.arg.originalArgs.id);
      })
      .addMatcher(submitRequest.matchFulfilled, (state, { payload }) => putRow(state.requests, payload))
      .addMatcher(deleteRequest.matchFulfilled, (state, { meta }) =>
        keepRows(state.requests, ({ id }) => id !== meta.arg.originalArgs.id),
      )
      .addMatcher(
        isAnyOf(setHidden.matchFulfilled, markRead.matchFulfilled),
        (state, { payload: { id, read, hidden } }) => {
          if (state.messages) applyChange([state.messages.data], id, { read, hidden });
          if (read) forgetRead(state, id);
        },
      )
      .addMatcher(markRead.matchRejected, (state, { payload: error, meta }) => {
        if (error && isNotFound(error)) forgetRead(state, meta.arg.originalArgs.id);
      }),
});

export const { messageRead, historyErased } = savedPersonalSlice.actions;
