import AsyncStorage from '@react-native-async-storage/async-storage';
import * as SecureStore from 'expo-secure-store';

import type { Storages, TextStorage } from './textStorage';

const INSTALL_MARKER = 'library.installed';
const THIS_DEVICE = { keychainAccessible: SecureStore.WHEN_UNLOCKED_THIS_DEVICE_ONLY };

const keychain: TextStorage = {
  getItem: (key) => SecureStore.getItemAsync(key, THIS_DEVICE),
  setItem: (key, value) => SecureStore.setItemAsync(key, value, THIS_DEVICE),
  removeItem: (key) => SecureStore.deleteItemAsync(key, THIS_DEVICE),
};

const secret: TextStorage = {
  ...keychain,
  // The iOS keychain outlives the app. The marker does not, so a fresh install starts signed out.
  async getItem(key) {
    if ((await AsyncStorage.getItem(INSTALL_MARKER)) !== null) return keychain.getItem(key);
    await keychain.removeItem(key);
    await AsyncStorage.setItem(INSTALL_MARKER, '1');
    return null;
  },
};

export const storages: Storages = { shared: AsyncStorage, personal: AsyncStorage, secret, lasting: keychain };
