import AsyncStorage from '@react-native-async-storage/async-storage';
import * as SecureStore from 'expo-secure-store';

import { type KeyValueStore, type ListableStore, within } from './key-value-store';

const THIS_DEVICE_ONLY = { keychainAccessible: SecureStore.WHEN_UNLOCKED_THIS_DEVICE_ONLY };

const device: ListableStore = {
  getItem: (key) => AsyncStorage.getItem(key),
  setItem: (key, value) => AsyncStorage.setItem(key, value),
  removeItem: (key) => AsyncStorage.removeItem(key),
  keys: () => AsyncStorage.getAllKeys(),
};

const INSTALLED_KEY = 'installed';

/**
 * Whether the secrets are an earlier install's: iOS keeps the keychain when an app is deleted, and
 * nothing else. Any key says no, since versions that wrote no mark still left an offline copy.
 */
export async function areSecretsLeftOver(): Promise<boolean> {
  if ((await device.keys()).length === 0) return true;
  // That copy may be about to be discarded.
  await markInstalled();
  return false;
}

/** A full disk must not fail a sign-in. At worst the next start asks for another. */
function markInstalled(): Promise<void> {
  return device.setItem(INSTALLED_KEY, 'yes').catch(() => undefined);
}

/** For tokens. */
export const secretStorage: KeyValueStore = {
  getItem: (key) => SecureStore.getItemAsync(key, THIS_DEVICE_ONLY),
  setItem: async (key, value) => {
    await SecureStore.setItemAsync(key, value, THIS_DEVICE_ONLY);
    await markInstalled();
  },
  removeItem: (key) => SecureStore.deleteItemAsync(key, THIS_DEVICE_ONLY),
};

/** For the signed-in user's data. Wiped at sign-out. */
export const privateStorage = within(device, 'private/');

/** Outlives sign-out, so it holds nothing personal. */
export const durableStorage = within(device, 'durable/');
