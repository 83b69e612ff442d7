import { setupListeners } from '@reduxjs/toolkit/query';
import { createContext, type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { Provider } from 'react-redux';
import { PersistGate } from 'redux-persist/integration/react';

import { watchOffline } from '../device/connection';
import { connectionChanged } from './connection';
import { type AppStore, createAppStore } from './store';

/** Refetches what is on screen when the network comes back, and when the app returns to the foreground. */
function listenToDevice({ store }: AppStore): () => void {
  return setupListeners(store.dispatch, (dispatch, { onFocus, onFocusLost, onOnline, onOffline }) => {
    const appState = AppState.addEventListener('change', (state) =>
      dispatch(state === 'active' ? onFocus() : onFocusLost()),
    );
    const stopWatching = watchOffline((offline) => {
      if (offline === store.getState().connection.offline) return;
      dispatch(connectionChanged({ offline }));
      dispatch(offline ? onOffline() : onOnline());
    });
    return () => {
      appState.remove();
      stopWatching();
    };
  });
}

/** Flushes pending writes to storage. */
export const FlushContext = createContext<() => Promise<unknown>>(async () => {});

/** Draws its children once the saved data has been read. */
export function StoreProvider({ children }: { children: ReactNode }): ReactElement {
  const [appStore] = useState(createAppStore);
  useEffect(() => listenToDevice(appStore), [appStore]);
  return (
    <Provider store={appStore.store}>
      <PersistGate persistor={appStore.persistor}>
        <FlushContext value={appStore.persistor.flush}>{children}</FlushContext>
      </PersistGate>
    </Provider>
  );
}
