import { AppState, type AppStateStatus } from 'react-native';

const listeners = new Set<(state: AppStateStatus) => void>();

/** Sends the app to the background, or brings it back. */
export function setAppState(state: AppStateStatus) {
  AppState.currentState = state;
  for (const listener of [...listeners]) listener(state);
}

beforeEach(() => {
  listeners.clear();
  AppState.currentState = 'active';
  jest.mocked(AppState.addEventListener).mockImplementation((event, listener) => {
    if (event === 'change') listeners.add(listener);
    return { remove: () => void listeners.delete(listener) };
  });
});

/** The member switches to another app and comes back. */
export function returnToApp() {
  setAppState('background');
  setAppState('active');
}
