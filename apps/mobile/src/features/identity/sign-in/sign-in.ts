import type { Schemas } from '@mca/core/api';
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
  secondFactor?: Schemas['FactorProof'];
}

type Proof = Credentials | { passkey: Schemas['PasskeyProof'] };

let justSignedIn: { userId: string; password: string | undefined } | undefined;

/** Hands over, once, the sign-in that has just been made. One by passkey has no password. */
export function takeSignIn(userId: string): typeof justSignedIn {
  const taken = justSignedIn;
  justSignedIn = undefined;
  return taken?.userId === userId ? taken : undefined;
}

async function authorize(proof: Proof, codeVerifier: string): Promise<{ code: string }> {
  const source = { codeChallenge: await challengeOf(codeVerifier), ...(await deviceIdentity()) };
  if ('passkey' in proof) {
    return call(publicApi.POST('/v1/auth/authorize-passkey', { body: { ...proof, ...source } }));
  }
  const { email, password, secondFactor } = proof;
  const body = { email, password, secondFactor, ...source };
  return call(publicApi.POST('/v1/auth/authorize', { body }));
}

/** Whether the server knows this email and password. It starts no session. */
export async function opensAccount(credentials: Credentials): Promise<boolean> {
  try {
    await authorize(credentials, newVerifier());
    return true;
  } catch (error) {
    if (isRefusal(error, 'second_factor_needed')) return true;
    if (isRefusal(error, 'wrong_credentials')) return false;
    throw error;
  }
}

/** `isWanted` is asked at the last moment, since the user may have gone on without waiting. */
export async function signIn(proof: Proof, isWanted = (): boolean => true): Promise<void> {
  const password = 'password' in proof ? proof.password : undefined;
  const codeVerifier = newVerifier();
  try {
    const { code } = await authorize(proof, codeVerifier);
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
