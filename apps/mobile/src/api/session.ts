import { create } from 'zustand';

import { forgetSavedFiles } from '../platform/files';
import { devicePush } from '../platform/push';
import { areSecretsLeftOver, privateStorage, secretStorage } from '../platform/storage';

export interface Tokens {
  readonly accessToken: string;
  readonly refreshToken: string;
  /** How long the session lasts unused. One saved by an earlier version doesn't say. */
  readonly idleSeconds?: number;
}

/** One sign-in. Its identity never changes, which is how a late reply is told from a current one. */
export interface Session {
  readonly userId: string;
  tokens: Tokens;
}

interface SessionState {
  /** False until the device's saved session has been read. */
  readonly restored: boolean;
  readonly session: Session | null;
  /** Why the last session ended, when the user didn't end it. */
  readonly endedBecause?: string;
}

const STORAGE_KEY = 'session';

export const useSession = create<SessionState>(() => ({
  restored: false,
  session: null,
}));

export function currentSession(): Session | null {
  return useSession.getState().session;
}

export async function restoreSession(): Promise<void> {
  // A keychain that can't be read, as after restoring a backup, means signing in again.
  const session = await savedSession().catch(() => null);
  useSession.setState({ restored: true, session });
}

async function savedSession(): Promise<Session | null> {
  const saved = await secretStorage.getItem(STORAGE_KEY);
  if (saved === null) return null;
  if (!(await areSecretsLeftOver())) return JSON.parse(saved) as Session;
  await endSession();
  return null;
}

export async function startSession(userId: string, tokens: Tokens): Promise<void> {
  const session = { userId, tokens };
  await saveTokens(session, tokens);
  useSession.setState({ session, endedBecause: undefined });
}

export async function saveTokens(session: Session, tokens: Tokens): Promise<void> {
  const { accessToken, refreshToken, idleSeconds } = tokens;
  session.tokens = { accessToken, refreshToken, idleSeconds };
  await secretStorage.setItem(STORAGE_KEY, JSON.stringify(session));
}

/** Forgets the user on this device. `signOut` also tells the server. */
export async function endSession(endedBecause?: string): Promise<void> {
  useSession.setState({ session: null, endedBecause });
  // The server drops the push token with the session, but hears late of a sign-out made offline.
  devicePush.forget().catch(() => undefined);
  await secretStorage.removeItem(STORAGE_KEY);
  await Promise.all((await privateStorage.keys()).map(privateStorage.removeItem));
  forgetSavedFiles();
}
