import { generateKeyPairSync, hash, randomBytes, sign } from 'node:crypto';

import { isoCBOR } from '@simplewebauthn/server/helpers';
import { TOTP } from 'otpauth';

import { keptCodes, PASSWORD, type User } from './client';
import type { TestServer } from './server';

export function codeAt(secret: string, time: Date) {
  return new TOTP({ secret }).generate({ timestamp: time.getTime() });
}

export async function enrolAuthenticator(server: Pick<TestServer, 'clock'>, user: User) {
  const { secret } = await user.ok('POST', '/v1/security/totp', { password: PASSWORD });
  const code = () => codeAt(secret, server.clock.now());
  const { recoveryCodes } = await user.ok('POST', '/v1/security/totp/confirm', { code: code() });
  return { secret: secret as string, recoveryCodes: recoveryCodes as string[], code };
}

/** For tests of other things, whose live customer needs a factor to pay. */
export async function enrolAndKeepCodes(server: Pick<TestServer, 'clock'>, user: User) {
  keptCodes.set(user.email, (await enrolAuthenticator(server, user)).recoveryCodes);
}

const FLAGS = { present: 1, verified: 4, hasKey: 64 };

/** A passkey in software, which can also misbehave. The browser tests use Chromium's own. */
export function newPasskey(siteOrigin: string) {
  const id = randomBytes(16);
  const keys = generateKeyPairSync('ed25519');
  const rpIdHash = hash('sha256', new URL(siteOrigin).hostname, 'buffer');
  const header = (flags: number) => Buffer.concat([rpIdHash, Buffer.of(flags, 0, 0, 0, 0)]);
  const clientData = (type: string, challenge: string, origin = siteOrigin) =>
    Buffer.from(JSON.stringify({ type, challenge, origin }));
  const credential = (parts: Record<string, Uint8Array>) => ({
    id: id.toString('base64url'),
    response: Object.fromEntries(
      Object.entries(parts).map(([name, bytes]) => [
        name,
        Buffer.from(bytes).toString('base64url'),
      ]),
    ),
  });

  return {
    async addTo(user: User) {
      const options = { password: PASSWORD };
      const { challenge } = await user.ok('POST', '/v1/security/passkeys/options', options);
      const x = Buffer.from(keys.publicKey.export({ format: 'jwk' }).x ?? '', 'base64url');
      const coseKey = new Map<number, number | Uint8Array>([
        [1, 1],
        [3, -8],
        [-1, 6],
        [-2, x],
      ]);
      const authData = Buffer.concat([
        header(FLAGS.present | FLAGS.verified | FLAGS.hasKey),
        Buffer.alloc(16),
        Buffer.of(0, id.length),
        id,
        isoCBOR.encode(coseKey),
      ]);
      const attestation = Object.entries({ fmt: 'none', attStmt: new Map(), authData });
      return user.post('/v1/security/passkeys', {
        challenge,
        credential: credential({
          clientDataJSON: clientData('webauthn.create', challenge),
          attestationObject: isoCBOR.encode(new Map(attestation)),
        }),
      });
    },
    prove(challenge: string, { signed = challenge, origin = siteOrigin, verified = true } = {}) {
      const authenticatorData = header(FLAGS.present | (verified ? FLAGS.verified : 0));
      const clientDataJSON = clientData('webauthn.get', signed, origin);
      const message = Buffer.concat([authenticatorData, hash('sha256', clientDataJSON, 'buffer')]);
      const signature = sign(null, message, keys.privateKey);
      return {
        challenge,
        credential: credential({ authenticatorData, clientDataJSON, signature }),
      };
    },
  };
}
