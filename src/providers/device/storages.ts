import AsyncStorage from '@react-native-async-storage/async-storage';
import * as SecureStore from 'expo-secure-store';
import times from 'lodash/times';

import { MAX_CARDS } from '../../../contract/rules/limits';
import { storageKey, type Storages, type TextStorage } from './textStorage';

const INSTALL_MARKER = 'library.installed';
const THIS_DEVICE = { keychainAccessible: SecureStore.WHEN_UNLOCKED_THIS_DEVICE_ONLY };

const keychain: TextStorage = {
  getItem: (key) => SecureStore.getItemAsync(key, THIS_DEVICE),
  setItem: (key, value) => SecureStore.setItemAsync(key, value, THIS_DEVICE),
  removeItem: (key) => SecureStore.deleteItemAsync(key, THIS_DEVICE),
};

/** The iOS keychain outlives the app. The marker does not, so a fresh install starts signed out. */
async function forgetEarlierInstall(): Promise<void> {
  if ((await AsyncStorage.getItem(INSTALL_MARKER)) !== null) return;
  await Promise.all(times(MAX_CARDS, (slot) => keychain.removeItem(storageKey('session', slot))));
  await AsyncStorage.setItem(INSTALL_MARKER, '1');
}

/** Shared by the reads that start together. */
let checking: Promise<void> | undefined;

const secret: TextStorage = {
  ...keychain,
  async getItem(key) {
    await (checking ??= forgetEarlierInstall().finally(() => (checking = undefined)));
    return keychain.getItem(key);
  },
};

export const storages: Storages = { shared: AsyncStorage, personal: AsyncStorage, secret, lasting: keychain };
