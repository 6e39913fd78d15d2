import { sha256Base64 } from '../../../platform/digest';
import { randomBytes } from '../../../platform/random';

/** 32 random bytes as 43 characters, as RFC 7636 recommends. */
export function newVerifier(): string {
  return toBase64Url(btoa(String.fromCharCode(...randomBytes(32))));
}

export async function challengeOf(verifier: string): Promise<string> {
  return toBase64Url(await sha256Base64(verifier));
}

function toBase64Url(base64: string): string {
  return base64.replaceAll('+', '-').replaceAll('/', '_').replaceAll('=', '');
}
