import {
  combineReducers,
  configureStore,
  type Reducer,
  type Store,
  type ThunkDispatch,
  type UnknownAction,
} from '@reduxjs/toolkit';
import { type Persistor, persistStore } from 'redux-persist';

import { api } from '../api/api';
import { storages } from '../device/storages';
import { connectionSlice } from './connection';
import { erasureMiddleware } from './erasure';
import { persisted } from './persisted';
import { preferencesSlice } from './preferences';
import { pushSlice } from './push';
import { recentQueriesSlice } from './recentQueries';
import { savedPublicSlice } from './savedPublic';
import { signInLockSlice } from './signInLock';
import { slotAssigned } from './slotActions';
import { SLOTS, type Slots, slotsReducer } from './slots';

type StateOf<Slice extends { reducer: unknown }> = Slice['reducer'] extends Reducer<infer State> ? State : never;

export interface AppState {
  api: StateOf<typeof api>;
  connection: StateOf<typeof connectionSlice>;
  preferences: StateOf<typeof preferencesSlice>;
  push: StateOf<typeof pushSlice>;
  recentQueries: StateOf<typeof recentQueriesSlice>;
  savedPublic: StateOf<typeof savedPublicSlice>;
  signInLock: StateOf<typeof signInLockSlice>;
  slots: Slots;
}

export type AppDispatch = ThunkDispatch<AppState, unknown, UnknownAction>;

export interface AppStore {
  store: Store<AppState>;
  persistor: Persistor;
}

/** Builds the store, and starts filling it from the device. */
export function createAppStore(): AppStore {
  const store = configureStore({
    reducer: combineReducers({
      api: api.reducer,
      connection: connectionSlice.reducer,
      preferences: persisted(preferencesSlice, storages.shared),
      push: persisted(pushSlice, storages.shared, { unsaved: ['failed'] }),
      recentQueries: persisted(recentQueriesSlice, storages.personal),
      savedPublic: persisted(savedPublicSlice, storages.shared),
      signInLock: persisted(signInLockSlice, storages.shared),
      slots: slotsReducer(),
    }),
    // redux-persist's actions carry functions, and both checks walk the whole state at every action.
    middleware: (defaults) =>
      defaults({ serializableCheck: false, immutableCheck: false }).concat(api.middleware, erasureMiddleware),
    devTools: __DEV__,
  });

  const persistor = persistStore(store, null, () => {
    // Secure storage can be wiped on its own. Data left without its session must not pass to the next member.
    for (const slot of SLOTS) {
      const session = store.getState().slots[slot]?.session;
      store.dispatch(slotAssigned({ slot, card: session?.profile && session.card }));
    }
  });
  return { store, persistor };
}
