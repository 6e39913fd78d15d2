import type { paths } from '@mca/core/api';
import { Refusal } from '@mca/core/messages';
import createClient from 'openapi-fetch';

import { unattendedForMs } from '../platform/attention';
import { SERVER_ADDRESS } from '../platform/server-address';
import { passedWhenAsked } from './ask-again';
import { call } from './call';
import { isRefusal, isTemporary, messageOf, NoAnswer } from './errors';
import { publicApi } from './public-api';
import { currentSession, endSession, saveTokens, type Session } from './session';
import { signOutBecause } from './sign-out';
import { askServer, type Hold, type Init, toInit } from './transport';

const UNAUTHORIZED = 401;

/** Sends the user's token, and renews it silently. Use it as `call(api.GET('/v1/wallets'))`. */
export const api = createClient<paths>({
  baseUrl: SERVER_ADDRESS,
  fetch: (request) => fetchAsUser(request),
});

/** Spread into the options of a request that the server may keep open. */
export function heldOpen(hold: Hold): { fetch: (request: Request) => Promise<Response> } {
  return { fetch: (request) => fetchAsUser(request, hold) };
}

async function fetchAsUser(request: Request, hold?: Hold): Promise<Response> {
  const session = currentSession();
  if (session === null) throw signedOut();
  const init = { ...(await toInit(request)), hold };
  const response = await sendRenewing(session, request.url, init);
  return (await passedWhenAsked(response)) ? sendRenewing(session, request.url, init) : response;
}

async function sendRenewing(session: Session, url: string, init: Init): Promise<Response> {
  const { accessToken } = session.tokens;
  const response = await sendWithToken(session, url, init);
  if (response.status !== UNAUTHORIZED) return response;

  // Another call may have renewed the token while this one was out.
  if (session.tokens.accessToken === accessToken) await refreshOnce(session);
  return sendWithToken(session, url, init);
}

async function sendWithToken(session: Session, url: string, init: Init): Promise<Response> {
  const headers = new Headers(init.headers);
  headers.set('Authorization', `Bearer ${session.tokens.accessToken}`);
  checkStillCurrent(session);
  const response = await askServer(url, { ...init, headers });
  checkStillCurrent(session);
  return response;
}

const refreshes = new WeakMap<Session, Promise<void>>();

function refreshOnce(session: Session): Promise<void> {
  const running =
    refreshes.get(session) ?? refresh(session).finally(() => refreshes.delete(session));
  refreshes.set(session, running);
  return running;
}

/** No answer ends no session: after a lost reply the same token is good again. */
async function refresh(session: Session): Promise<void> {
  if (unattendedForMs() >= (session.tokens.idleSeconds ?? Infinity) * 1000) {
    const timedOut = new Refusal('invalid_grant.timed_out');
    await signOutBecause(messageOf(timedOut));
    throw timedOut;
  }
  const body = { grantType: 'refresh_token', refreshToken: session.tokens.refreshToken } as const;
  try {
    const tokens = await call(publicApi.POST('/v1/auth/token', { body }));
    checkStillCurrent(session);
    await saveTokens(session, tokens);
  } catch (error) {
    const rejected = isRefusal(error) && !isTemporary(error);
    if (rejected && currentSession() === session) await endSession(messageOf(error));
    throw error;
  }
}

function checkStillCurrent(session: Session): void {
  if (currentSession() !== session) throw signedOut();
}

function signedOut(): NoAnswer {
  return new NoAnswer('The session that made this request has ended');
}
