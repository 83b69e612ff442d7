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
import { followErasure } from './erasure';
import { MAX_LONE_ENTRY_LENGTH, persisted } from './persisted';
import { preferencesSlice } from './preferences';
import { recentQueriesSlice } from './recentQueries';
import { savedForLaterSlice } from './savedForLater';
import { savedPersonalDropped, savedPersonalSlice } from './savedPersonal';
import { savedPublicSlice } from './savedPublic';
import { sessionSlice } from './session';
import { signInLockSlice } from './signInLock';

type StateOf<Slice extends { reducer: unknown }> = Slice['reducer'] extends Reducer<infer State> ? State : never;

export interface AppState {
  api: StateOf<typeof api>;
  connection: StateOf<typeof connectionSlice>;
  preferences: StateOf<typeof preferencesSlice>;
  recentQueries: StateOf<typeof recentQueriesSlice>;
  savedForLater: StateOf<typeof savedForLaterSlice>;
  savedPersonal: StateOf<typeof savedPersonalSlice>;
  savedPublic: StateOf<typeof savedPublicSlice>;
  session: StateOf<typeof sessionSlice>;
  signInLock: StateOf<typeof signInLockSlice>;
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
      recentQueries: persisted(recentQueriesSlice, storages.personal),
      savedForLater: persisted(savedForLaterSlice, storages.personal, [], MAX_LONE_ENTRY_LENGTH),
      savedPersonal: persisted(savedPersonalSlice, storages.personal),
      savedPublic: persisted(savedPublicSlice, storages.shared),
      session: persisted(sessionSlice, storages.secret, ['signInWanted']),
      signInLock: persisted(signInLockSlice, storages.shared),
    }),
    // redux-persist's actions carry functions, and both checks walk the whole state at every action.
    middleware: (defaults) =>
      defaults({ serializableCheck: false, immutableCheck: false }).concat(api.middleware, followErasure),
    devTools: __DEV__,
  });

  const persistor = persistStore(store, null, () => {
    // Secure storage can be lost by itself. Loans that belong to nobody known must not pass to the next member.
    if (!store.getState().session.profile) store.dispatch(savedPersonalDropped());
  });
  return { store, persistor };
}
