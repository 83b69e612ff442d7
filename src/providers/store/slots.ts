import { combineReducers, type Reducer, type UnknownAction } from '@reduxjs/toolkit';
import range from 'lodash/range';
import { createTransform, REHYDRATE } from 'redux-persist';

import { MAX_CARDS } from '../../../contract/rules/limits';
import type { Profile } from '../../../contract/schemas/members';
import { type CardId, cardIn } from '../../utils/account/cards';
import type { Saved } from '../../utils/remote/remote';
import { storages } from '../device/storages';
import { MAX_LONE_ENTRY_LENGTH, persisted } from './persisted';
import { type SavedForLater, savedForLaterSlice } from './savedForLater';
import { type SavedPersonal, savedPersonalSlice } from './savedPersonal';
import { fitProfile } from './secureFit';
import { sessionSlice, type SessionState } from './session';
import { slotAssigned } from './slotActions';

/** Everything that the device stores for one card. */
export interface Slot {
  session: SessionState;
  savedPersonal: SavedPersonal;
  savedForLater: SavedForLater;
}

export type Slots = Record<number, Slot>;

export const SLOTS = range(MAX_CARDS);

const FIT_PROFILE = createTransform((saved?: Saved<Profile>) => saved && fitProfile(saved), null, {
  whitelist: ['profile'],
});

/** The card that an action is about. For a reply, that is the card in the request, never one in the response. */
export function cardOf({ type, meta, payload }: UnknownAction): CardId | undefined {
  // Stored values load in any order, and redux-persist routes them by storage key.
  if (type === REHYDRATE) return undefined;
  const request = (meta as { arg?: { originalArgs?: unknown } } | undefined)?.arg;
  return cardIn(request ? request.originalArgs : payload);
}

function slotReducer(slot: number): Reducer<Slot> {
  const reducer = combineReducers({
    session: persisted(sessionSlice, storages.secret, { slot, unsaved: ['signInWanted'], transforms: [FIT_PROFILE] }),
    savedPersonal: persisted(savedPersonalSlice, storages.personal, { slot }),
    savedForLater: persisted(savedForLaterSlice, storages.personal, { slot, maxEntryLength: MAX_LONE_ENTRY_LENGTH }),
  });
  return (state, action) => {
    const isForThisSlot = slotAssigned.match(action)
      ? action.payload.slot === slot
      : [undefined, state?.session.card].includes(cardOf(action));
    return isForThisSlot || !state ? reducer(state, action) : state;
  };
}

/** Each slot gets the actions about its own card, and those that name no card. */
export function slotsReducer(): Reducer<Slots> {
  return combineReducers(Object.fromEntries(SLOTS.map((slot) => [slot, slotReducer(slot)])));
}

export function slotOf({ slots }: { slots: Slots }, card: CardId | undefined): Slot | undefined {
  return card === undefined ? undefined : Object.values(slots).find(({ session }) => session.card === card);
}
