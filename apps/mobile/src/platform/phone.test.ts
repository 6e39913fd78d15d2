import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen, within } from 'expo-router/testing-library';
import { AppState, Modal, Platform } from 'react-native';

import config from '../../app.json';
import { advance, openApp, press, restartApp, TOKENS, typeInto } from '../../test/app';
import { device } from '../../test/device';
import { PROFILE } from '../../test/samples';
import { currentSession } from '../api';

afterEach(() => jest.restoreAllMocks());

it('covers an open sheet for the app switcher on iOS, and keeps what was typed in it', async () => {
  const listeners = new Set<(state: string) => void>();
  jest.spyOn(AppState, 'addEventListener').mockImplementation((_type, listener) => {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  });
  const become = (state: string) => act(() => listeners.forEach((listener) => listener(state)));
  const isCovered = () =>
    within(screen.UNSAFE_getByType(Modal)).queryByTestId('sheet-cover') !== null;
  await openApp('/deposit');
  await press(/^Currency:/);
  await typeInto('Search', 'yen');

  become('inactive');
  expect(isCovered()).toBe(Platform.OS === 'ios');
  become('active');
  expect(isCovered()).toBe(false);
  expect(screen.getByLabelText('Search')).toHaveDisplayValue('yen');
});

it('is signed out after a reinstall, which spares the keychain on iOS', async () => {
  await openApp();
  await advance(2_000);
  await AsyncStorage.clear();
  await restartApp();

  expect(currentSession()).toBeNull();
  expect(device.keychain.has('session')).toBe(false);
});

it('stays signed in after an upgrade from a version that kept only its offline copy', async () => {
  device.keychain.set('session', JSON.stringify({ userId: PROFILE.id, tokens: TOKENS }));
  await AsyncStorage.setItem(`private/cache/${PROFILE.id}`, '{}');
  await openApp('/', { signedIn: false });
  expect(currentSession()?.userId).toBe(PROFILE.id);

  // The copy is discarded, and the app is closed before it has saved another.
  await AsyncStorage.removeItem(`private/cache/${PROFILE.id}`);
  await restartApp();
  expect(currentSession()?.userId).toBe(PROFILE.id);
});

it('is built not to mirror itself on a right-to-left phone', () => {
  expect(config.expo.plugins).toContainEqual(['expo-localization', { supportsRTL: false }]);
});
