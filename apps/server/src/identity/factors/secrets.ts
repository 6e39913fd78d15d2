import { createHmac, hash, randomBytes } from 'node:crypto';

import type { Context } from '../../context';

export function newSecret(): string {
  return randomBytes(32).toString('base64url');
}

/** How secrets are stored. It is also PKCE's S256 transform (RFC 7636). */
export function sha256(secret: string): string {
  return hash('sha256', secret, 'base64url');
}

/** For guessable things, such as an address: without the signing key, the hash gives nothing away. */
export function keyedHash({ signingKey }: Context, ...parts: (string | undefined)[]): string {
  return createHmac('sha256', signingKey).update(JSON.stringify(parts)).digest('base64url');
}
