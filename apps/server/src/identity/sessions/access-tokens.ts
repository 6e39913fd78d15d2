import { Refusal } from '@mca/core/messages';
import { createSigner, createVerifier } from 'fast-jwt';
import { LRUCache } from 'lru-cache';

import type { Context } from '../../context';
import { defineRead, loadByKey, query, wanted } from '../../platform/db';
import type { Authenticate } from '../../platform/http/handler';

export const ACCESS_TOKEN_LIFETIME_SECONDS = 15 * 60;

interface Claims {
  readonly sub: string;
  /** The session, which must still exist for the token to count. */
  readonly sid: string;
  readonly exp: number;
}

const sessionById = defineRead(
  query
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'userId')
    .select(['userId', 'authSubject', 'expiresAt'])
    .where('sessions.id', '=', wanted.id),
);

export function signAccessToken({ signingKey, clock }: Context, sub: string, sid: string): string {
  const sign = createSigner({
    key: signingKey,
    algorithm: 'HS256',
    clockTimestamp: clock.now().getTime(),
    expiresIn: ACCESS_TOKEN_LIFETIME_SECONDS * 1000,
  });
  return sign({ sub, sid });
}

/** Asks the database about every request, so that a sign-out holds at once on every server. */
export function createAuthenticator({ signingKey, clock, db }: Context): Authenticate {
  // Expiry is checked below, by our own clock.
  const verify = createVerifier({
    key: signingKey,
    algorithms: ['HS256'],
    ignoreExpiration: true,
  });
  // The verifier's own cache hashes each token, which costs nearly as much as verifying it.
  const verified = new LRUCache<string, Claims>({
    max: 10_000,
    memoMethod: (token) => verify(token) as Claims,
  });

  function claimsOf(authorization = ''): Claims {
    try {
      return verified.memo(authorization.replace(/^bearer /i, ''));
    } catch {
      throw new Refusal('unauthenticated');
    }
  }

  return async (authorization) => {
    const { sub, sid, exp } = claimsOf(authorization);
    const now = clock.now();
    if (exp * 1000 <= now.getTime()) throw new Refusal('unauthenticated');
    const [session] = await loadByKey(db, sessionById(sid));
    if (session?.authSubject !== sub || session.expiresAt <= now)
      throw new Refusal('unauthenticated');
    return { userId: session.userId, sessionId: sid };
  };
}
