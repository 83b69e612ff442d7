import { createAction } from '@reduxjs/toolkit';

import type { ForCard } from '../../utils/account/cards';

/** Assigns a storage slot to a card, or to none, and clears any other card's data from it. */
export const slotAssigned = createAction<Partial<ForCard> & { slot: number }>('slots/assigned');

/** Clears the personal data that is in no card's slot, such as recent searches. */
export const signedOut = createAction('slots/signedOut');

/** A slot's slices are stored separately, so each names its card. A crash between writes then cannot mix two cards. */
export function resetUnlessSameCard<State extends Partial<ForCard>>(
  state: State,
  { payload: { card } }: ReturnType<typeof slotAssigned>,
): State | Partial<ForCard> {
  return card !== undefined && state.card === card ? state : { card };
}
