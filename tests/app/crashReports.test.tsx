import { screen, waitFor } from '@testing-library/react-native';
import { TurboModuleRegistry } from 'react-native';

import { reportApiFailure, reportError, startCrashReports } from '../../src/providers/device/crashReports';
import { launchApp, signInThroughForm } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';

/** What Crashlytics would upload: an error's message and its stack. */
const mockUploads = [];
const mockLoaded = jest.fn();

jest.mock('@react-native-firebase/crashlytics', () => {
  mockLoaded();
  const upload = (error) => mockUploads.push(error instanceof Error ? `${error.message}\n${error.stack}` : `${error}`);
  return {
    // As in the real module, the first call takes over uncaught errors.
    getCrashlytics: () => (globalThis.ErrorUtils.setGlobalHandler(upload), {}),
    recordError: (_crashlytics, error) => upload(error),
  };
});

const firstLines = () => mockUploads.map((upload) => upload.split('\n')[0]);

function startWithFirebase() {
  jest.spyOn(TurboModuleRegistry, 'get').mockReturnValueOnce({});
  return startCrashReports();
}

test('a build without Firebase never loads it, and reports nothing', async () => {
  await startCrashReports();
  reportError(new Error('Lost'));
  reportApiFailure({ endpoint: 'loans', kind: 'unreachable' });
  expect(mockLoaded).not.toHaveBeenCalled();
});

describe('in a build with Firebase', () => {
  const usualHandler = ErrorUtils.getGlobalHandler();
  beforeEach(async () => {
    mockUploads.length = 0;
    await startWithFirebase();
  });
  afterEach(() => {
    ErrorUtils.setGlobalHandler(usualHandler);
    globalThis.__DEV__ = true;
    delete globalThis.HermesInternal;
  });

  test('failed calls are reported with no card number, token, password, query or server text', async () => {
    const city = await openCity();
    const member = await city.addMember();
    const echo = { code: 'fault', message: `Failed for ${member.cardNo} looking for divorce` };

    network.drop('POST /session', 1);
    await launchApp({ path: '/sign-in' });
    await signInThroughForm(member);
    await screen.findByText(/did not answer/);

    network.answer('GET /me/loans', 500, echo);
    network.answer('GET /search', 502, echo);
    const { store } = await launchApp({ path: '/results?query=divorce', member });

    await waitFor(() =>
      expect(firstLines()).toEqual(
        expect.arrayContaining([
          'signIn failed: unreachable',
          'loans failed: fault (HTTP 500)',
          'search failed: fault (HTTP 502)',
        ]),
      ),
    );
    for (const secret of [member.cardNo, member.password, store.getState().slots[0].session.token, 'divorce']) {
      expect(mockUploads.join()).not.toContain(secret);
    }
  });

  test('an uncaught error keeps its type and its frames, and loses its message', () => {
    globalThis.__DEV__ = false;
    const crash = ErrorUtils.getGlobalHandler();
    crash(new TypeError('No card 20000000000006\n    at Divorce for Beginners (shelf:1:2)'), true);
    crash('token abc123', true);

    expect(firstLines()).toEqual(['TypeError', 'A value of type string was thrown']);
    expect(mockUploads[0]).toContain('crashReports.test.tsx');
    expect(mockUploads.join()).not.toMatch(/20000000000006|Divorce|abc123/);
  });

  test('a rejection that nothing handles is reported in the same way', async () => {
    const enablePromiseRejectionTracker = jest.fn();
    Object.assign(globalThis, { __DEV__: false, HermesInternal: { enablePromiseRejectionTracker } });
    await startWithFirebase();

    enablePromiseRejectionTracker.mock.lastCall[0].onUnhandled(1, new RangeError('Divorce for Beginners'));
    expect(firstLines()).toEqual(['RangeError']);
    expect(mockUploads[0]).not.toContain('Divorce');
  });

  test('a screen that crashes is reported, without what it was showing', async () => {
    const city = await openCity();
    jest.spyOn(console, 'error').mockImplementation(() => undefined);
    const item = await city.call('GET', `/items/${(await city.addItem('Emma')).id}`);
    network.answer(/^GET \/items/, 200, { ...item, subtitle: { secret: 'Divorce for Beginners' } });
    await launchApp({ path: `/items/${item.id}` });

    await screen.findByText('Something went wrong');
    expect(mockUploads).toHaveLength(1);
    expect(mockUploads[0]).not.toMatch(/secret|Divorce/);
  });
});
