// RFC 6238 as every authenticator app reads it: SHA-1, six digits, a new code each 30 seconds.
import { Secret, TOTP } from 'otpauth';

export function newTotp(issuer: string, email: string): { secret: string; uri: string } {
  const secret = new Secret({ size: 20 });
  const uri = new TOTP({ issuer, label: email, secret }).toString();
  return { secret: secret.base32, uri };
}

/** The six digits, without the space that apps show. Undefined for any other kind of code. */
export function digitsOf(typed: string): string | undefined {
  const plain = typed.normalize('NFKC').replace(/[\s-]/g, '');
  return /^\d{6}$/.test(plain) ? plain : undefined;
}

/** The step that the code belongs to. One either way is allowed, for slow typing and clocks. */
export function stepOf(secret: string, typed: string, now: Date): number | undefined {
  const token = digitsOf(typed);
  if (token === undefined) return undefined;
  const totp = new TOTP({ secret });
  const timestamp = now.getTime();
  const drift = totp.validate({ token, timestamp, window: 1 });
  return drift === null ? undefined : totp.counter({ timestamp }) + drift;
}
