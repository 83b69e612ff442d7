import type { Middleware, ThunkDispatch, UnknownAction } from '@reduxjs/toolkit';

import { isUnconfirmed } from '../../utils/remote/outcome';
import { accountApi } from '../api/account';
import { api, type CachedReply, cardTags } from '../api/api';
import { requestsApi } from '../api/requests';
import { historyErased } from './savedPersonal';
import { cardOf, type Slot, slotOf, type Slots } from './slots';

interface State {
  api: ReturnType<typeof api.reducer>;
  slots: Slots;
}

const TAGS_WITH_TITLES = cardTags('History', 'Reservations', 'Requests', 'Messages');

/** A request to erase history got no reliable reply, so it may have succeeded. */
function mayHaveErased(action: unknown): boolean {
  if (!accountApi.endpoints.changeProfile.matchRejected(action)) return false;
  return (
    action.meta.arg.originalArgs.keepHistory === false && action.payload !== undefined && isUnconfirmed(action.payload)
  );
}

/** History was switched off, here or on another device, or a loan has ended while it is off. */
function hasErased(before: Slot, after: Slot): boolean {
  if (after.session.profile?.data.keepHistory !== false) return false;
  if (before.session.profile?.data.keepHistory) return true;
  const [had, has] = [before.savedPersonal.loans, after.savedPersonal.loans];
  if (!had || !has || had === has) return false;
  const current = new Set(has.data.items.map(({ id }) => id));
  return had.data.items.some(({ id }) => !current.has(id));
}

/** When the backend erases history, the device drops every cached reply that could name an erased title. */
export const erasureMiddleware: Middleware<object, State, ThunkDispatch<State, unknown, UnknownAction>> =
  (store) => (next) => (action) => {
    const card = cardOf(action as UnknownAction);
    const before = slotOf(store.getState(), card);
    const result = next(action);
    const after = slotOf(store.getState(), card);
    if (!card || !before || !after || !(mayHaveErased(action) || hasErased(before, after))) return result;

    const replies = api.util.selectInvalidatedBy(store.getState(), TAGS_WITH_TITLES(null, undefined, { card }));
    for (const { queryCacheKey } of replies)
      store.dispatch(api.internalActions.removeQueryResult({ queryCacheKey } as CachedReply));
    store.dispatch(historyErased({ card }));
    // Home's own subscriptions refetch the other lists.
    store.dispatch(requestsApi.util.prefetch('requests', { card }, { force: true }));
    return result;
  };
