import { sha256Base64Url, toBase64Url } from '../../../platform/digest';
import { randomBytes } from '../../../platform/random';

/** 32 random bytes as 43 characters, as RFC 7636 recommends. */
export function newVerifier(): string {
  return toBase64Url(btoa(String.fromCharCode(...randomBytes(32))));
}

export function challengeOf(verifier: string): Promise<string> {
  return sha256Base64Url(verifier);
}
