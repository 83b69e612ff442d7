import { createSlice } from '@reduxjs/toolkit';

import type { ForLaterPage } from '../../../contract/schemas/forLater';
import type { ForCard } from '../../utils/account/cards';
import type { Saved } from '../../utils/remote/remote';
import { forLaterApi } from '../api/forLater';
import { copyOf, savedDataDropped } from './savedCopy';
import { resetUnlessSameCard, slotAssigned } from './slotActions';

export interface SavedForLater extends Partial<ForCard> {
  list?: Saved<ForLaterPage>;
}

const initialState: SavedForLater = {};

const { forLater, saveForLater, removeFromForLater } = forLaterApi.endpoints;

/** The member's whole list. It is stored apart from their other replies, since it can outweigh them all. */
export const savedForLaterSlice = createSlice({
  name: 'savedForLater',
  initialState,
  reducers: {},
  extraReducers: (builder) =>
    builder
      .addCase(slotAssigned, resetUnlessSameCard)
      .addCase(savedDataDropped, ({ card }) => ({ card }))
      .addMatcher(forLater.matchFulfilled, (state, reply) => {
        state.list = copyOf(reply);
      })
      .addMatcher(saveForLater.matchFulfilled, ({ list }, { payload: row }) => {
        if (list?.data.items.every(({ id }) => id !== row.id)) list.data.items.unshift(row);
      })
      .addMatcher(removeFromForLater.matchFulfilled, ({ list }, { meta }) => {
        if (list) list.data.items = list.data.items.filter(({ id }) => id !== meta.arg.originalArgs.itemId);
      }),
});
