import { focusManager } from '@tanstack/react-query';
import { useEffect } from 'react';
import { create } from 'zustand';

import { api, call, useOnline } from '../../../api';
import { devicePush, type PushPermission } from '../../../platform/push';
import { useChannels } from './queries';

/** Failed: permitted, but the token couldn't be had or saved. */
export type PushStatus = PushPermission | 'failed';

export const usePushStatus = create<{ status?: PushStatus }>(() => ({}));

/** Without permission the server must hold no token, since that is what makes it send email. */
export async function registerDevice(): Promise<void> {
  try {
    const status = await devicePush.permission();
    if (status === 'granted') {
      await call(api.PUT('/v1/push-token', { body: { token: await devicePush.token() } }));
    } else if (status !== 'unsupported') {
      await call(api.DELETE('/v1/push-token'));
    }
    usePushStatus.setState({ status });
  } catch {
    usePushStatus.setState({ status: 'failed' });
  }
}

export async function askForPush(): Promise<void> {
  await devicePush.ask();
  await registerDevice();
}

/** Call it when the user has just set up an alert, so the system's question has a plain reason. */
export function useOfferPush(): () => void {
  const channels = useChannels().data;
  const unasked = usePushStatus(({ status }) => status === 'unasked');
  return () => {
    if (unasked && channels?.pushAvailable && channels.push) void askForPush();
  };
}

/** Mounted once. Looks again on each return to the app, as permission changes in Settings. */
export function usePushRegistration(): void {
  const wanted = useChannels().data?.pushAvailable === true;
  const online = useOnline();

  useEffect(() => {
    if (!wanted || !online) return undefined;
    void registerDevice();
    return focusManager.subscribe((focused) => {
      if (focused) void registerDevice();
    });
  }, [wanted, online]);
}
