// A sign-out is at once on the device, and reaches the server as soon as it can.
import { onlineManager } from '@tanstack/react-query';

import { sha256Base64Url } from '../platform/digest';
import { within } from '../platform/key-value-store';
import { durableStorage } from '../platform/storage';
import { call } from './call';
import { publicApi } from './public-api';
import { currentSession, endSession } from './session';

/** Keyed by the hash of a refresh token, which can end its session and do nothing else. */
const unsent = within(durableStorage, 'sign-out/');

const SEND_AGAIN_MS = 60_000;

export function signOut(): Promise<void> {
  return signOutBecause(undefined);
}

export async function signOutBecause(reason: string | undefined): Promise<void> {
  const session = currentSession();
  const hash = session && (await sha256Base64Url(session.tokens.refreshToken));
  // With no room to note it, there is only this one chance to tell the server.
  if (hash) await unsent.setItem(hash, 'unsent').catch(() => void send(hash));
  await endSession(reason);
  void sendUnsent();
}

/** Gives the way to stop. */
export function keepSendingSignOuts(): () => void {
  void sendUnsent();
  const timer = setInterval(() => void sendUnsent(), SEND_AGAIN_MS);
  const unsubscribe = onlineManager.subscribe(() => void sendUnsent());
  return () => {
    clearInterval(timer);
    unsubscribe();
  };
}

async function sendUnsent(): Promise<void> {
  if (onlineManager.isOnline()) await Promise.all((await unsent.keys().catch(() => [])).map(send));
}

function send(refreshTokenHash: string): Promise<void> {
  return call(publicApi.POST('/v1/auth/revoke', { body: { refreshTokenHash } }))
    .then(() => unsent.removeItem(refreshTokenHash))
    .catch(() => undefined);
}
