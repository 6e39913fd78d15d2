import { createPublicKey, verify } from 'node:crypto';
import { promisify } from 'node:util';

import { Refusal } from '@mca/core/messages';

import { coalesceCommits, type Database, query, type Row, rowsOf } from '../../platform/db';

type Nonce = Row<'spentNonces'>;

const nameOf = ({ sessionId, nonce }: Nonce): string => `${sessionId} ${nonce}`;

/** Says of each nonce whether this was its first use. */
const spend = coalesceCommits(
  () => 'nonce',
  async (tx, nonces: Nonce[]) => {
    const ofLiveSessions = query
      .selectFrom(rowsOf('spentNonces', nonces).as('given'))
      .innerJoin('sessions', 'sessions.id', 'given.sessionId')
      .select(['given.sessionId', 'given.nonce'])
      .where('deviceKey', 'is not', null)
      .forKeyShare('sessions');
    const spent = await tx.rows(
      query
        .insertInto('spentNonces')
        .columns(['sessionId', 'nonce'])
        .expression(ofLiveSessions)
        .onConflict((used) => used.doNothing())
        .returningAll(),
    );
    const fresh = new Set(spent.map(nameOf));
    // Of two copies in one batch, only the first counts.
    return nonces.map((nonce) => fresh.delete(nameOf(nonce)));
  },
);

/** It stays spent even if the payment is refused, so that a signature can't be used later. */
export async function spendNonce(db: Database, sessionId: string, nonce: string): Promise<void> {
  if (!(await spend(db, { sessionId, nonce }))) throw new Refusal('wrong_signature');
}

/** With a callback, Node verifies on another thread. */
const verifyAside = promisify(verify);

export function isSignedBy(
  deviceKey: string,
  message: Uint8Array,
  signature: string,
): Promise<boolean> {
  const x = Buffer.from(deviceKey, 'hex').toString('base64url');
  const key = createPublicKey({ format: 'jwk', key: { kty: 'OKP', crv: 'Ed25519', x } });
  return verifyAside(null, message, key, Buffer.from(signature, 'hex'));
}
