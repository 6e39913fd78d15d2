import { focusManager } from '@tanstack/react-query';
import Constants from 'expo-constants';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Linking, Switch } from 'react-native';

import { advance, openApp, press, restartApp, typeInto } from '../../../../test/app';
import { device } from '../../../../test/device';
import { notifications } from '../../../../test/notifications';
import { PROFILE } from '../../../../test/samples';
import { problem, server } from '../../../../test/server';

const ALLOWED = { granted: true, canAskAgain: false };
const REFUSED = { granted: false, canAskAgain: false };
const SAVE_THRESHOLD = 'PUT /v1/alert-thresholds/large-transaction';

const savedTokens = () => server.requests('PUT /v1/push-token').map(({ body }) => body.token);

const buildWith = (extra: object) => Object.assign(Constants.expoConfig, { extra });

async function returnToApp() {
  act(() => focusManager.setFocused(false));
  act(() => focusManager.setFocused(true));
  await advance(0);
}

beforeEach(() => {
  notifications.reset();
  buildWith({ eas: { projectId: 'project' } });
  server.on('GET /v1/alert-channels', () => ({ push: true, email: true, pushAvailable: true }));
  server.on('PUT /v1/push-token', () => undefined);
  server.on('DELETE /v1/push-token', () => undefined);
  server.on(SAVE_THRESHOLD, ({ body }) => ({ lowBalance: [], largeTransaction: [body] }));
});

describe('permission for push', () => {
  it('is asked for when the first alert is saved, and not before', async () => {
    await openApp('/alerts');
    await press(/Euro/);
    await typeInto('Alert me above', '250,5');
    expect(notifications.permission.granted).toBe(false);
    await press('Save alert');
    expect(await screen.findByText('Above €250.50')).toBeOnTheScreen();
    expect(savedTokens()).toEqual(['ExponentPushToken[this-phone]']);
  });

  it('once refused leads to Settings, and is picked up on return', async () => {
    const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
    notifications.willAllow = false;
    await openApp('/alerts');
    await press('Allow');
    await press('Settings');
    expect(openSettings).toHaveBeenCalled();
    expect(savedTokens()).toEqual([]);

    notifications.permission = ALLOWED;
    await returnToApp();
    expect(savedTokens()).toHaveLength(1);
    expect(screen.queryByText(/Notifications are off/)).toBeNull();
  });

  it('once withdrawn takes the token off the server, so that email takes over', async () => {
    notifications.permission = ALLOWED;
    await openApp();
    await advance(0);
    expect(server.requests('DELETE /v1/push-token')).toHaveLength(0);
    notifications.permission = REFUSED;
    await returnToApp();
    expect(server.requests('DELETE /v1/push-token')).toHaveLength(1);
  });
});

describe('the device token', () => {
  beforeEach(() => void (notifications.permission = ALLOWED));

  it('offers Retry when it could not be saved', async () => {
    server.on('PUT /v1/push-token', () => problem(500, 'fault'));
    await openApp('/alerts');
    expect(await screen.findByText(/Push couldn't be set up/)).toBeOnTheScreen();
    server.on('PUT /v1/push-token', () => undefined);
    await press('Retry');
    expect(screen.queryByText(/Push couldn't be set up/)).toBeNull();
  });

  it('is given up on signing out, even offline', async () => {
    await openApp('/profile');
    await advance(0);
    expect(notifications.registered).toBe(true);
    act(() => device.setConnected(false));
    await press('Sign out');
    expect(notifications.registered).toBe(false);
  });

  it('is given up on signing out at the biometric gate', async () => {
    await openApp();
    await advance(0);
    device.keychain.set(`biometrics.${PROFILE.id}`, JSON.stringify({ state: 'lapsed' }));
    await restartApp();
    expect(notifications.registered).toBe(true);
    await press('Sign out');
    expect(notifications.registered).toBe(false);
  });

  it('is not asked of Expo when the server sends no push', async () => {
    server.on('GET /v1/alert-channels', () => ({ push: true, email: true, pushAvailable: false }));
    await openApp('/alerts');
    expect(await screen.findByText(/doesn't send push/)).toBeOnTheScreen();
    expect(notifications.registered).toBe(false);
  });

  it('is not asked of Expo by a build with no project id', async () => {
    buildWith({});
    await openApp('/alerts');
    expect(await screen.findByText(/doesn't work on this device/)).toBeOnTheScreen();
    expect(notifications.registered).toBe(false);
  });
});

describe('a failed save', () => {
  it('keeps the typed threshold', async () => {
    server.on(SAVE_THRESHOLD, () => problem(429, 'busy', 'Try again shortly'));
    await openApp('/alerts');
    await press(/Euro/);
    await typeInto('Alert me above', '250');
    await press('Save alert');
    expect(await screen.findByText('Try again shortly')).toBeOnTheScreen();
    expect(screen.getByLabelText('Alert me above')).toHaveDisplayValue('250');
  });

  it('puts a switch back', async () => {
    server.on('PATCH /v1/alert-channels', () => problem(429, 'busy', 'Try again shortly'));
    await openApp('/alerts');
    fireEvent(await screen.findByLabelText('Email'), 'valueChange', false);
    expect(await screen.findByText('Try again shortly')).toBeOnTheScreen();
    expect(screen.UNSAFE_getAllByType(Switch).map(({ props }) => props.value)).not.toContain(false);
  });
});
