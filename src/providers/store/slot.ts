import { createAction } from '@reduxjs/toolkit';

import type { ForCard } from '../../utils/account/cards';

/** Gives one of the device's slots to a card, or to none. Whatever it held of another card goes. */
export const slotAssigned = createAction<Partial<ForCard> & { slot: number }>('slots/assigned');

/** Sign-out: what belongs to no one card goes too. */
export const householdForgotten = createAction('slots/householdForgotten');

/** Each of a slot's values is stored by itself and names its card, so none can be taken for another's after a crash. */
export function keptIfOwn<State extends Partial<ForCard>>(
  state: State,
  { payload: { card } }: ReturnType<typeof slotAssigned>,
): State | Partial<ForCard> {
  return card !== undefined && state.card === card ? state : { card };
}
