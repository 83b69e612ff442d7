import { nanoid } from '@reduxjs/toolkit';

import { MAX_CARDS } from '../../../contract/rules/limits';
import type { Credentials, Member } from '../../../contract/schemas/members';
import { type CardId, cardIn } from '../../utils/account/cards';
import { t } from '../../utils/app/language';
import { type Outcome, refusalCode, type ApiError } from '../../utils/remote/remote';
import { accountApi } from '../api/account';
import { api, type CachedReply } from '../api/api';
import { send } from '../api/http';
import { sessionOf, sessionsOf } from '../api/sessions';
import { settle } from '../api/settle';
import { shapes } from '../api/shapes';
import { forgetCovers } from '../device/coverCache';
import { cardRanked, signedIn } from './session';
import { signInRefused } from './signInLock';
import { signedOut, slotAssigned } from './slotActions';
import { SLOTS } from './slots';
import type { AppDispatch, AppState } from './store';

type Thunk<Result> = (dispatch: AppDispatch, getState: () => AppState) => Result;

const tooManyCards = (): ApiError => ({
  kind: 'refused',
  status: 409,
  code: 'too_many_cards',
  message: t('cards.full', { count: MAX_CARDS }),
});

/** Best effort: the device forgets the token even if the backend cannot be reached. */
function endSession(token: string | undefined): void {
  if (token !== undefined) void send({ method: 'DELETE', url: '/session', expects: shapes.nothing }, token);
}

/** The slot of this card. With none, an empty slot. */
function findSlot({ slots }: AppState, card: CardId | undefined): number | undefined {
  return SLOTS.find((slot) => slots[slot]?.session.card === card);
}

function emptySlot(card: CardId): Thunk<void> {
  return (dispatch, getState) => {
    const slot = findSlot(getState(), card);
    endSession(sessionOf(getState(), card)?.token);
    if (slot !== undefined) dispatch(slotAssigned({ slot }));
  };
}

/** Wipes every card from the device at once. */
export function signOut(): Thunk<void> {
  return (dispatch, getState) => {
    for (const { card } of sessionsOf(getState())) dispatch(emptySlot(card));
    dispatch(signedOut());
    dispatch(api.util.resetApiState());
    forgetCovers();
  };
}

/** Wipes one card, and leaves the others alone. */
export function removeCard(card: CardId): Thunk<void> {
  return (dispatch, getState) => {
    if (sessionsOf(getState()).every((session) => session.card === card)) return dispatch(signOut());
    dispatch(emptySlot(card));
    const { queries, mutations } = getState().api;
    for (const [queryCacheKey, query] of Object.entries(queries)) {
      if (cardIn(query?.originalArgs) === card)
        dispatch(api.internalActions.removeQueryResult({ queryCacheKey } as CachedReply));
    }
    // A cached mutation does not name its card, so every finished one goes.
    for (const [requestId, write] of Object.entries(mutations)) {
      if (write?.status !== 'pending') dispatch(api.internalActions.removeMutationResult({ requestId }));
    }
    forgetCovers();
  };
}

export function makeMain(card: CardId): Thunk<void> {
  return (dispatch, getState) => void dispatch(cardRanked({ card, rank: (sessionsOf(getState())[0]?.rank ?? 0) - 1 }));
}

/** A card that is already on the device gets the new session. Any other replaces `replaced`, or takes a free slot. */
function addCard(member: Member, replaced: CardId | undefined): Thunk<Outcome<null>> {
  return (dispatch, getState) => {
    const sessions = sessionsOf(getState());
    const known = sessions.find(({ profile }) => profile.data.cardNo === member.cardNo);
    const leaving = known ? undefined : sessionOf(getState(), replaced);
    if (leaving) dispatch(removeCard(leaving.card));
    const slot = findSlot(getState(), known?.card);
    if (slot === undefined) {
      endSession(member.token);
      return { ok: false, error: tooManyCards() };
    }

    const { card, rank } = known ?? {
      card: nanoid(10),
      rank: leaving ? leaving.rank : (sessions.at(-1)?.rank ?? 0) + 1,
    };
    dispatch(slotAssigned({ slot, card }));
    dispatch(signedIn({ card, rank, member, at: Date.now() }));
    endSession(known?.token);
    return { ok: true, data: null };
  };
}

export function signIn(credentials: Credentials, replaced?: CardId): Thunk<Promise<Outcome<null>>> {
  return async (dispatch) => {
    // Untracked, or the token would sit in the cache.
    const outcome = await settle(dispatch(accountApi.endpoints.signIn.initiate(credentials, { track: false })));
    if (outcome.ok) return dispatch(addCard(outcome.data, replaced));
    if (refusalCode(outcome.error) === 'sign_in_refused') dispatch(signInRefused({ at: Date.now() }));
    return outcome;
  };
}
