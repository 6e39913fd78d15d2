import type { HeldFactors } from '@mca/core/messages';

import { query, type Queryable, selectOwn } from '../../platform/db';

export async function heldFactors(db: Queryable, userId: string): Promise<HeldFactors> {
  const held = await db.row(
    query.selectNoFrom((eb) => [
      eb.exists(selectOwn('authenticators', userId).select('userId')).as('authenticator'),
      eb.exists(selectOwn('passkeys', userId).select('userId')).as('passkey'),
    ]),
  );
  return { authenticator: Boolean(held?.authenticator), passkey: Boolean(held?.passkey) };
}
