import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { Linking, RefreshControl } from 'react-native';

import { App } from '../../../App';
import { preloadPages } from '../../../src/pages/PageStack';
import { api } from '../../../src/providers/api/api';
import { sessionsOf } from '../../../src/providers/api/sessions';
import { BACKEND_ORIGIN } from '../../../src/providers/device/backend';
import { signIn } from '../../../src/providers/store/membership';
import * as stores from '../../../src/providers/store/store';
import type { TestMember } from '../../browser/support/backOffice';
import { afterThisTest } from './cleanUp';
import { abandonCalls } from './network';

const { createAppStore } = stores;
let running: (stores.AppStore & { unmount: () => void }) | undefined;

/** Leaves a session on the device, as an earlier run of the app would have. */
async function signInBeforehand({ cardNo, password }: TestMember) {
  const { store, persistor } = createAppStore();
  await waitFor(() => expect(persistor.getState().bootstrapped).toBe(true));
  const replaced = sessionsOf(store.getState())[0]?.card;
  expect(await (store.dispatch as stores.AppDispatch)(signIn({ cardNo, password }, replaced))).toMatchObject({
    ok: true,
  });
  await persistor.flush();
}

/** Quits the app. What it has stored on the device stays. */
export async function quitApp() {
  abandonCalls();
  running?.unmount();
  await running?.persistor.flush();
  running?.persistor.pause();
  running?.store.dispatch(api.util.resetApiState());
  // A write that the reset cut short goes on to read its list, whose cache timer would keep Jest alive for a minute.
  running?.store.replaceReducer((state) => state);
  running = undefined;
}

/** Starts the whole app, at Home or by a link such as `/items/42`. Called again in one test, it restarts the app. */
export async function launchApp({ path, member }: { path?: string; member?: TestMember } = {}) {
  await quitApp();
  afterThisTest(quitApp);
  if (member) await signInBeforehand(member);
  jest.mocked(Linking.getInitialURL).mockResolvedValue(path ? `${BACKEND_ORIGIN}${path}` : null);

  // Or a file's first launch alone would open on a page's placeholder.
  await preloadPages();
  const appStore = createAppStore();
  jest.spyOn(stores, 'createAppStore').mockReturnValue(appStore);
  running = { ...appStore, unmount: render(<App />).unmount };
  await screen.findAllByRole('heading');
  return appStore;
}

/** Taps the control with this accessible name, once it is there and enabled. */
export async function tap(name: string | RegExp, role = 'button') {
  fireEvent.press(await screen.findByRole(role, { name, disabled: false }));
}

export async function typeInto(label: string | RegExp, text: string) {
  fireEvent.changeText(await screen.findByLabelText(label), text);
}

/** Waits until the screen with this title is on top. */
export function seeScreen(title: string | RegExp) {
  return screen.findByRole('heading', { name: title });
}

export async function signInThroughForm({ cardNo, password }: Pick<TestMember, 'cardNo' | 'password'>) {
  await typeInto('Card number', cardNo);
  await typeInto('Password', password);
  await tap('Sign in');
}

/** Pulls down on the screen that is on top. */
export function pullToRefresh() {
  act(() => screen.UNSAFE_getAllByType(RefreshControl).at(-1)?.props.onRefresh());
}

/** Waits until no such text is on the screen. */
export function seeGone(text: string | RegExp) {
  return waitFor(() => expect(screen.queryAllByText(text).length).toBe(0));
}

export const buttons = (name: string | RegExp) => screen.queryAllByRole('button', { name });
