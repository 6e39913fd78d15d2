// Encrypts the secrets that the server must be able to read again.
import { createCipheriv, createDecipheriv, hkdfSync, randomBytes } from 'node:crypto';

import type { Context } from '../../context';

const CIPHER = 'aes-256-gcm';
const IV_BYTES = 12;
const TAG_BYTES = 16;

/** Each user has a key of their own, so a secret that is copied to another's row doesn't open. */
function keyOf(signingKey: string, userId: string): Buffer {
  return Buffer.from(hkdfSync('sha256', signingKey, userId, 'sealed secret', 32));
}

export function seal({ signingKey }: Context, userId: string, secret: string): string {
  const iv = randomBytes(IV_BYTES);
  const cipher = createCipheriv(CIPHER, keyOf(signingKey, userId), iv);
  const encrypted = [cipher.update(secret), cipher.final()];
  return Buffer.concat([iv, ...encrypted, cipher.getAuthTag()]).toString('base64url');
}

/** Undefined if it was sealed under a signing key that the server doesn't have. */
export function unseal(context: Context, userId: string, sealed: string): string | undefined {
  const bytes = Buffer.from(sealed, 'base64url');
  const openWith = (signingKey: string | undefined): string | undefined =>
    signingKey && decrypt(keyOf(signingKey, userId), bytes);
  return openWith(context.signingKey) ?? openWith(context.config.PREVIOUS_SIGNING_KEY);
}

function decrypt(key: Buffer, bytes: Buffer): string | undefined {
  const decipher = createDecipheriv(CIPHER, key, bytes.subarray(0, IV_BYTES));
  decipher.setAuthTag(bytes.subarray(-TAG_BYTES));
  try {
    const encrypted = bytes.subarray(IV_BYTES, -TAG_BYTES);
    return Buffer.concat([decipher.update(encrypted), decipher.final()]).toString();
  } catch {
    return undefined;
  }
}
