import { I18nManager } from 'react-native';

const fresh = () => ({ readsRightToLeft: false, allowsRTL: true, forcesRTL: false });

/** The phone's own direction, and the two switches that React Native keeps between starts (RCTI18nUtil, I18nUtil). */
export const phoneDirection = fresh();

export const reloadApp = jest.fn(async () => {});

/** React Native works this out only as it starts. */
export function startReactNative() {
  const { readsRightToLeft, allowsRTL, forcesRTL } = phoneDirection;
  I18nManager.isRTL = forcesRTL || (allowsRTL && readsRightToLeft);
}

beforeEach(() => {
  Object.assign(phoneDirection, fresh());
  I18nManager.allowRTL = (allows) => void (phoneDirection.allowsRTL = allows);
  I18nManager.forceRTL = (forces) => void (phoneDirection.forcesRTL = forces);
  globalThis.expo.reloadAppAsync = reloadApp.mockReset();
  startReactNative();
});
