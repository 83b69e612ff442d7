import { Platform } from 'react-native';

const OWN_LEVEL = 0.4;

/** iOS has one level, for the whole phone. Android has the system's, and the app window's override of it. */
const mockScreen: { system: number; window?: number; android: boolean } = {
  system: OWN_LEVEL,
  android: Platform.OS === 'android',
};

jest.mock('expo-brightness', () => ({
  // As on an Android phone with adaptive brightness that lacks the setting screen_auto_brightness_adj.
  async getBrightnessAsync() {
    if (mockScreen.android && mockScreen.window === undefined) throw new Error('SettingNotFoundException');
    return mockScreen.window ?? mockScreen.system;
  },
  setBrightnessAsync: async (level: number) => void (mockScreen[mockScreen.android ? 'window' : 'system'] = level),
  restoreSystemBrightnessAsync: async () => void delete mockScreen.window,
}));

export const brightness = {
  isFull: () => (mockScreen.window ?? mockScreen.system) === 1,
  isMembersOwn: () => mockScreen.system === OWN_LEVEL && mockScreen.window === undefined,
};

beforeEach(() => {
  mockScreen.system = OWN_LEVEL;
  delete mockScreen.window;
});
