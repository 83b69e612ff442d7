import AsyncStorage from '@react-native-async-storage/async-storage';
import { reloadAppAsync } from 'expo';
import noop from 'lodash/noop';
import { I18nManager } from 'react-native';

import type { Language } from '../../../contract/rules/translator';
import { storageKey } from './textStorage';

/** Only a member's choice clears it, so the app can never restart itself twice running. */
const RESTARTED = storageKey('restartedForDirection');

export function allowRestart(): Promise<void> {
  return AsyncStorage.removeItem(RESTARTED).catch(noop);
}

async function restartOnce(save: () => Promise<unknown>): Promise<void> {
  if ((await AsyncStorage.getItem(RESTARTED)) !== null) return;
  await AsyncStorage.setItem(RESTARTED, '1');
  await save();
  await reloadAppAsync('The language has another direction');
}

/**
 * React Native stores these two switches, and reads them only as it starts. Without the restart the app's own layout
 * still turns, and the libraries' parts follow at the next start.
 */
export async function adoptLanguage({ direction }: Language, save: () => Promise<unknown>): Promise<void> {
  const isRTL = direction === 'rtl';
  I18nManager.allowRTL(isRTL);
  I18nManager.forceRTL(isRTL);
  if (I18nManager.isRTL !== isRTL) await restartOnce(save).catch(noop);
}
