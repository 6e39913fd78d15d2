import { Refusal } from '@mca/core/messages';

import {
  call,
  currentSession,
  isRefusal,
  NoAnswer,
  publicApi,
  signOut,
  startSession,
} from '../../../api';
import { deviceIdentity } from '../../../platform/device-identity';
import { challengeOf, newVerifier } from './pkce';

export interface Credentials {
  email: string;
  password: string;
}

let justSignedIn: { userId: string; password: string } | undefined;

/** Hands over, once, the password of the sign-in that has just been made. */
export function takeSignInPassword(userId: string): string | undefined {
  const taken = justSignedIn;
  justSignedIn = undefined;
  return taken?.userId === userId ? taken.password : undefined;
}

async function authorize(
  { email, password }: Credentials,
  codeVerifier: string,
): Promise<{ code: string }> {
  const codeChallenge = await challengeOf(codeVerifier);
  const body = { email, password, codeChallenge, ...(await deviceIdentity()) };
  return call(publicApi.POST('/v1/auth/authorize', { body }));
}

/** Whether the server knows this email and password. It starts no session. */
export async function opensAccount(credentials: Credentials): Promise<boolean> {
  try {
    await authorize(credentials, newVerifier());
    return true;
  } catch (error) {
    if (isRefusal(error, 'wrong_credentials')) return false;
    throw error;
  }
}

/** `isWanted` is asked at the last moment, since the user may have gone on without waiting. */
export async function signIn(
  credentials: Credentials,
  isWanted = (): boolean => true,
): Promise<void> {
  const { password } = credentials;
  const codeVerifier = newVerifier();
  try {
    const { code } = await authorize(credentials, codeVerifier);
    const tokens = await call(
      publicApi.POST('/v1/auth/token', {
        body: { grantType: 'authorization_code', code, codeVerifier },
      }),
    );
    const headers = { Authorization: `Bearer ${tokens.accessToken}` };
    const profile = await call(publicApi.GET('/v1/profile', { headers }));
    if (!isWanted()) return;
    // At the biometric gate there is a session already, and it may be someone else's.
    if (currentSession()) await signOut();
    justSignedIn = { userId: profile.id, password };
    await startSession(profile.id, tokens);
  } catch (error) {
    justSignedIn = undefined;
    if (!(error instanceof NoAnswer)) throw error;
    throw new Refusal('sign_in_unavailable');
  }
}
