import AsyncStorage from '@react-native-async-storage/async-storage';
import { reloadAppAsync } from 'expo';
import noop from 'lodash/noop';
import { I18nManager } from 'react-native';

import type { Language } from '../../../contract/rules/translator';
import { storageKey } from './textStorage';

/** Guards against a restart loop. Only a member's choice of language clears it. */
const RESTARTED = storageKey('restartedForDirection');

export function allowRestart(): Promise<void> {
  return AsyncStorage.removeItem(RESTARTED).catch(noop);
}

async function restartOnce(flush: () => Promise<unknown>): Promise<void> {
  if ((await AsyncStorage.getItem(RESTARTED)) !== null) return;
  await AsyncStorage.setItem(RESTARTED, '1');
  await flush();
  await reloadAppAsync('The language has another direction');
}

/**
 * React Native stores these two switches, and reads them only as it starts. Without the restart the app's own layout
 * is still mirrored, and third-party components follow at the next start.
 */
export async function adoptLanguage({ direction }: Language, flush: () => Promise<unknown>): Promise<void> {
  const isRTL = direction === 'rtl';
  I18nManager.allowRTL(isRTL);
  I18nManager.forceRTL(isRTL);
  if (I18nManager.isRTL !== isRTL) await restartOnce(flush).catch(noop);
}
